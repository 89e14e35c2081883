import superjson from 'superjson';
import { expect } from 'vitest';
import { steady } from '../support/browser';
import { browserPerFile, browserTest } from '../support/browser-per-file';
import { north, range } from '../support/reports';

const { world, open } = browserPerFile();

const card = (app, title) => app.button(new RegExp(`^${title}.*Commuter ·`));

/** Half a kilometre, with an overspeed and a harsh-braking alert on the way. */
const eventfulRide = (bike, from = 0) => [
  ...bike.ride(from, from + 100, (second) => ({
    speedKph: second - from >= 20 && second - from <= 30 ? 31 : 18,
    accelMs2: second - from === 80 ? -5 : 0,
  })),
  bike.parked(from + 105, north((from + 100) * 5)),
];

async function reopenOffline(app, path) {
  await app.context.setOffline(true);
  await app.visit(path);
  await app.see('Showing saved data');
}

browserTest('a change to one bike fetches nothing of another', async () => {
  const changed = await world.newBike();
  const other = await world.newBike({ owner: changed.owner, name: 'Cargo' });
  await Promise.all([changed, other].map((bike) => bike.send(bike.parked(0))));
  const app = await open({ user: other.owner, path: `/bikes/${other.bikeId}` });
  await app.see('Parked');
  await app.settled();

  const asked = [];
  app.page.on('request', (request) => asked.push(request.url()));
  await changed.send(changed.tamper(5));
  await app.see('Tampered: Commuter');
  await app.saved('timeline');
  await app.settled();
  expect(asked.filter((url) => url.includes(changed.bikeId))).not.toEqual([]);
  expect(asked.filter((url) => url.includes(other.bikeId) || url.includes('account'))).toEqual([]);
});

browserTest('a ride that was only watched can be read offline, on every screen', async () => {
  const bike = await world.newBike({ ago: 110 });
  const app = await open({ user: bike.owner, path: `/bikes/${bike.bikeId}` });
  await app.settled();
  const [start, ...rest] = eventfulRide(bike);
  await bike.send(start);
  await app.see('Riding');
  await bike.send(rest);
  await app.see('Parked');
  await world.advance(360);
  await app.saved('penalties');

  await reopenOffline(app, `/bikes/${bike.bikeId}/trips`);
  await app.see('By week');
  await app.tap(/Distance 0.5 km/);
  await app.see('Uneven speed');
  for (const path of [`/bikes/${bike.bikeId}/alerts`, '/alerts']) {
    await app.visit(path);
    await card(app, 'Harsh braking').waitFor();
    await app.named('radio', 'Overspeed').click();
    await card(app, 'Harsh braking').waitFor({ state: 'hidden' });
    await card(app, 'Overspeed').waitFor();
    await app.named('radio', 'Low battery').click();
    await app.see('No saved alerts');
  }

  await app.named('radio', 'All types').click();
  await card(app, 'Overspeed').click();
  await app.named('img', /^Speed graph/).waitFor();
  await app.saved('unsent-reads');
  await app.settled();
  await app.visit('/alerts');
  await app.page.getByRole('tab', { name: /1.*Alerts/ }).waitFor();
  expect(await steady(() => card(app, 'Overspeed').textContent())).not.toContain('New');
  await app.context.setOffline(false);
  await expect.poll(async () => (await bike.alerts('overspeed'))[0].readBy).toHaveLength(1);
  expect((await bike.alerts('harshBrake'))[0].readBy).toEqual([]);
});

browserTest('what is deleted, here or elsewhere, does not come back offline', async () => {
  const bike = await world.newBike({ ago: 2000 });
  const { api } = bike.owner;
  await bike.send([...eventfulRide(bike), ...eventfulRide(bike, 600)]);
  await world.advance(300);
  const [here, elsewhere] = await bike.trips();
  const [alert] = await bike.alerts('harshBrake');
  const app = await open({ user: bike.owner, path: `/trips/${here.id}` });
  await app.saved(elsewhere.id);
  await app.tap('Delete trip');
  await app.confirm('Delete');
  await app.see('Yours, and shared with you');
  await api.trips.delete.mutate({ tripId: elsewhere.id });
  await api.alerts.delete.mutate({ alertId: alert.id });
  for (const { id } of [here, elsewhere, alert]) await app.forgotten(id);

  await reopenOffline(app, `/bikes/${bike.bikeId}/trips`);
  await app.see('No saved trips');
  await app.visit(`/trips/${elsewhere.id}`);
  await app.see('Not saved on this device');
});

browserTest('an older trip or alert opens offline, and says what is missing', async () => {
  const bike = await world.newBike({ ago: 5000 });
  await bike.send(range(0, 3000, 600).flatMap((from) => eventfulRide(bike, from)));
  await world.advance(300);
  const [[trip], [alert]] = [await bike.trips(), await bike.alerts('overspeed')];
  const app = await open({ user: bike.owner });
  await app.saved('penalties');

  await reopenOffline(app, `/trips/${trip.id}`);
  await app.see('0.5 km');
  await app.see('Its graph, pins and eco breakdown are not saved on this device.');
  await app.visit(`/alerts/${alert.id}`);
  await app.see('Its route and graph are not saved on this device.');
});

/** The saved copy without the fields that release 0.1.0 did not have. */
function asRelease010(saved) {
  const added = new Set([
    ...['tracker', 'lastSeenAt', 'packEmptyV', 'packFullV', 'since', 'offlineAfterMin'],
    ...['energyKnown', 'replacedBy', 'counted', 'afterGap'],
    ...['guard', 'guardWaitsFor', 'pausedUntil', 'nightGuard', 'phase'],
  ]);
  function strip(value) {
    if (typeof value !== 'object' || !value) return;
    if ('counted' in value) delete value.limitKph;
    for (const key of added) delete value[key];
    Object.values(value).forEach(strip);
  }
  const client = JSON.parse(saved);
  for (const { state } of client.clientState.queries) {
    const data = superjson.parse(state.data);
    strip(data);
    state.data = superjson.stringify(data);
  }
  return JSON.stringify(client);
}

browserTest('a copy saved by release 0.1.0 opens offline, on every screen', async () => {
  const bike = await world.newBike({ ago: 1000 });
  await bike.send(eventfulRide(bike));
  await world.advance(300);
  await bike.send(bike.tamper(600));
  const [[trip], [overspeed], [tamper]] = await Promise.all([
    bike.trips(),
    bike.alerts('overspeed'),
    bike.alerts('tamper'),
  ]);
  const app = await open({ user: bike.owner });
  await app.saved('penalties');
  await app.settled();
  await app.visit('/health');
  const old = asRelease010(await app.page.evaluate(() => localStorage.cache));
  await app.page.addInitScript((copy) => (localStorage.cache = copy), old);

  const ofBike = `/bikes/${bike.bikeId}`;
  for (const [path, shown, notShown] of [
    ['/', 'Tap to follow the bike'],
    [ofBike, /^Last fix \d+ min ago/],
    [`${ofBike}/trips`, /^\d+ Wh/],
    [`/trips/${trip.id}`, /^\d+ Wh/],
    [`${ofBike}/places`, 'No places yet'],
    ['/alerts', 'Harsh braking'],
    [`/alerts/${overspeed.id}`, 'Limit 25 km/h', /^Amber/],
    [`/alerts/${tamper.id}`, 'Timeline, newest first', 'Replaced'],
    ['/account', 'Delete account'],
    [`${ofBike}/settings`, 'Firmware', /does not send|^Format/],
  ]) {
    await reopenOffline(app, path);
    await app.see(shown);
    if (notShown) expect(await app.text(notShown).count()).toBe(0);
  }
  expect(await app.named('textbox', 'Offline after (minutes)').inputValue()).toBe('15');
});

browserTest('a change that comes while the copy is being fetched does not stop it', async () => {
  const bike = await world.newBike({ ago: 1000 });
  await bike.send(eventfulRide(bike));
  await world.advance(300);
  const app = await open({
    user: bike.owner,
    async prepare(page, context) {
      const socket = page.waitForEvent('websocket');
      const interrupt = async (route) => {
        const heard = (await socket).waitForEvent('framereceived', ({ payload }) =>
          payload.includes(bike.bikeId),
        );
        await bike.update({ name: 'Renamed' });
        await heard;
        await route.continue();
      };
      await context.route(/trips\.list/, interrupt, { times: 1 });
    },
  });
  await app.saved('polyline');
  await reopenOffline(app, `/bikes/${bike.bikeId}/trips`);
  await app.see('0.5 km');
});
