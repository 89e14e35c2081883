import { expect } from 'vitest';
import { steady } from '../support/browser';
import { browserPerFile, browserTest } from '../support/browser-per-file';
import { north } from '../support/reports';
import { burstOfSpeed } from '../support/speeding';

const { world, open } = browserPerFile();

const toastOf = (name) => `${name}: The tracker was tampered with`;

async function readyForAlerts(app, { api }) {
  await expect.poll(async () => (await api.push.health.query()).app.devices).toBe(1);
  await app.saved('Commuter');
}

browserTest('two thefts: both are announced, and the banner leads to each', async () => {
  const first = await world.newBike();
  const second = await world.newBike({ owner: first.owner, name: 'Cargo' });
  const app = await open({ user: first.owner });
  await readyForAlerts(app, first.owner);
  const expectBanner = (...names) =>
    expect
      .poll(() => app.text(/^Tampered: /).allTextContents())
      .toEqual(names.map((name) => `Tampered: ${name}`));

  await first.send(first.tamper(0));
  world.now += 1000;
  await second.send(second.tamper(1));
  await app.see(toastOf('Cargo'));
  expect(await app.text(toastOf('Commuter')).count()).toBe(1);
  await expectBanner('Cargo', 'Commuter');

  for (const name of ['Commuter', 'Cargo']) {
    await app.text(`Tampered: ${name}`).click();
    await app.named('img', `${name}, current position`).waitFor();
    const banner = app.text(/^Tampered: /).first();
    expect(await steady(() => banner.textContent())).toBe(`Tampered: ${name}`);
  }
  await app.visit(`/bikes/${first.bikeId}/settings`);
  await expectBanner('Commuter', 'Cargo');
  await app.visit('/');
  await second.acknowledge();
  await expectBanner('Commuter', 'Cargo');
});

browserTest('a toast covers nothing, and none points at the open screen', async () => {
  const bike = await world.newBike();
  await bike.send(bike.moving(0, 20));
  const app = await open({ user: bike.owner, path: `/bikes/${bike.bikeId}` });
  await readyForAlerts(app, bike.owner);
  await bike.send(bike.tamper(5));
  const toast = await app.box(app.button(new RegExp(toastOf('Commuter'))));
  const banner = await app.box(app.button(/^Tampered: /));
  expect(toast.y + toast.height).toBeLessThanOrEqual(banner.y);

  await app.text('Tampered: Commuter').click();
  await app.see('Timeline, newest first');
  expect(await app.text(toastOf('Commuter')).count()).toBe(0);
  await bike.send([10, 15].map((second) => bike.moving(second, 20, north(second * 50))));
  await expect.poll(app.notifications).toHaveLength(2);
  expect(await app.text((await app.notifications())[1]).count()).toBe(0);
});

browserTest('a summary opens the whole feed, whatever its filter was', async () => {
  const bike = await world.newBike({ ago: 200 });
  const braking = (...seconds) => seconds.map((at) => bike.moving(at, 10, { accelMs2: -5 }));
  const app = await open({ user: bike.owner, path: '/alerts' });
  await readyForAlerts(app, bike.owner);
  await app.named('radio', 'Low battery').click();
  await bike.send(braking(0, 20));
  await app.text('2 new alerts').click();
  await expect.poll(() => app.button(/^Harsh braking/).count()).toBe(2);

  await bike.send(braking(40, 60, 80));
  await expect.poll(app.notifications).toHaveLength(2);
  expect(await app.text('3 new alerts').count()).toBe(0);
});

browserTest('a journey is one notification that grows, mostly in silence', async () => {
  const bike = await world.newBike({ ago: 100 });
  const app = await open({ user: bike.owner });
  await readyForAlerts(app, bike.owner);
  const bodies = [
    'Commuter: 30 km/h in a 25 km/h limit',
    'Commuter: 2 times over 25 km/h, up to 32 km/h',
    'Commuter: 3 times over 25 km/h, up to 46 km/h',
  ];
  const toasts = [];
  for (const [index, kph] of [30, 32, 46].entries()) {
    await bike.send(burstOfSpeed(bike, index * 60, kph));
    await expect.poll(async () => (await app.notifications()).at(-1)).toBe(bodies[index]);
    toasts.push(await app.text(bodies[index]).count());
  }
  expect(toasts).toEqual([1, 0, 1]);
  const shown = await app.notificationOptions();
  expect(shown).toMatchObject([
    { silent: false, renotify: true },
    { silent: true, renotify: false },
    { silent: false, renotify: true },
  ]);
  expect(new Set(shown.map(({ tag }) => tag)).size).toBe(1);

  await app.tab('Alerts');
  await expect.poll(() => app.button(/^Overspeed/).count()).toBe(3);
});
