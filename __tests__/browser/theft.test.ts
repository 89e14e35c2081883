import { expect, vi } from 'vitest';
import { browserPerFile, browserTest } from '../support/browser-per-file';
import { signIn } from '../support/client';
import { inspector } from '../support/inspector';
import { HOME, north } from '../support/reports';

const { world, open } = browserPerFile();

vi.setConfig({ testTimeout: 240_000 });

/** The owner's. The rider has the other, so one run covers both, and pictures need two. */
const SCHEMES = process.env.SCREENSHOTS ? ['light', 'dark'] : ['light'];
const OFFER = 'Guard automatically when parked?';
const CHARGING = 'I take the battery out here';

const stored = async (bike) => (await bike.live()).bike;
const guardSwitch = (app) => app.named('switch', /^Guard/);
const expectNo = (locator) => expect.poll(() => locator.count()).toBe(0);
const placesOf = ({ owner, bikeId }) => owner.api.places.list.query({ bikeId });
const clipboard = ({ page }) => page.evaluate(() => navigator.clipboard.readText());

const addHome = ({ owner, bikeId }, fields) =>
  owner.api.places.create.mutate({
    ...{ bikeId, name: 'Home', ...HOME, radiusM: 200, onEnter: false, onExit: false },
    ...fields,
  });

/** The same screen on the owner's phone and on a rider's. */
async function openBoth(bike, scheme, path) {
  const rider = await signIn(world);
  await bike.invite(rider);
  const openAs = async (user, role, colorScheme) => {
    const app = await open({
      ...{ user, path, colorScheme },
      viewport: { width: 360, height: 756 },
      reducedMotion: 'reduce',
      permissions: ['clipboard-read', 'clipboard-write'],
    });
    return { ...app, inspect: inspector(app, `${colorScheme}-${role}`) };
  };
  return [
    await openAs(bike.owner, 'owner', scheme),
    await openAs(rider, 'rider', scheme === 'light' ? 'dark' : 'light'),
  ];
}

const inspectEach = async (apps, ...screen) => {
  for (const app of apps) await app.inspect(...screen);
};
const visitEach = (apps, path) => Promise.all(apps.map((app) => app.visit(path)));

async function bikeWithATrip(fields) {
  const bike = await world.newBike({ ago: 500 });
  const stood = [105, 500].map((second) => bike.parked(second, { ...north(500), ...fields }));
  await bike.send([...bike.ride(0, 100, () => fields), ...stood]);
  await world.advance(0);
  await expect.poll(bike.trips).toHaveLength(1);
  return bike;
}

browserTest.each(SCHEMES)('one tap guards, and a rider only sees it (%s)', async (scheme) => {
  const bike = await world.newBike({ ago: 10 });
  await bike.send(bike.moving(0, 20));
  const apps = await openBoth(bike, scheme, `/bikes/${bike.bikeId}`);
  const [owner, rider] = apps;
  await inspectEach(apps, 'guard-off', 'Guard is off');
  await owner.tap('Copy');
  await expect.poll(() => clipboard(owner)).toBe('51.50100, -0.14200');

  await guardSwitch(owner).click();
  await inspectEach(apps, 'guard-waiting', 'Guard starts when the bike stops');
  await bike.send(bike.parked(5));
  await Promise.all(apps.map((app) => app.see('Guard')));
  await inspectEach(apps, 'guard-on', 'Guard is on');
  await expectNo(guardSwitch(rider).or(rider.button('Report stolen')));
  await rider.visit('/');
  await rider.inspect('card-guarded', 'Guarded');

  await guardSwitch(owner).click();
  await Promise.all([owner.gone('Guard'), rider.gone('Guarded')]);
  expect((await stored(bike)).guarded).toBe(false);

  await bike.update({ alertToggles: { offline: false } });
  await guardSwitch(owner).click();
  await owner.see('Guard is on');
  // Silence is urgent only from a tracker that was heard under guard.
  await bike.send(bike.parked(10));
  await world.advance(16 * 60);
  await owner.inspect('guard-silent', 'Guard is on, but the tracker is silent');
  await visitEach(apps, '/alerts');
  await inspectEach(apps, 'guarded-offline', 'Guarded bike offline');
  await expectNo(owner.button('Acknowledge'));
});

browserTest.each([
  ['Turn on', true, 'light'],
  ['No thanks', false, 'dark'],
])('the offer follows the first trip, and “%s” holds everywhere', async (answer, on, scheme) => {
  const bike = await bikeWithATrip();
  const path = `/bikes/${bike.bikeId}`;
  const apps = await openBoth(bike, scheme, `${path}/settings`);
  const [owner, rider] = apps;
  await owner.type('Frame number (optional)', 'WBK 123456');
  await rider.text('Guard automatically when parked').scrollIntoViewIfNeeded();
  await inspectEach(apps, 'settings-theft', 'Guard automatically when parked');
  await expectNo(rider.named('textbox', /^Frame number/));
  await owner.tap('Save');
  await owner.see('Settings saved');
  expect(await stored(bike)).toMatchObject({ frameNumber: 'WBK 123456', autoGuardChosen: false });

  await visitEach(apps, path);
  const second = await open({ user: bike.owner, path });
  await second.see(OFFER);
  await owner.inspect('offer', OFFER);
  await rider.see('Guard is off');
  await expectNo(rider.text(OFFER));
  await owner.tap(answer);
  await Promise.all([owner.gone(OFFER), second.gone(OFFER)]);
  expect(await stored(bike)).toMatchObject({ autoGuard: on, autoGuardChosen: true });

  if (!on) {
    await second.tap('Settings');
    await second.named('switch', /^Guard automatically/).click();
    await second.tap('Save');
    await second.see('Settings saved');
  }
  await bike.send([505, 810].map((second) => bike.parked(second, north(500))));
  await inspectEach(apps, 'guard-automatic', 'Guard is on automatically');
});

browserTest('nothing is offered before a trip, or to a tracker with no ignition', async () => {
  const unridden = await world.newBike();
  await unridden.send(unridden.parked(0));
  const bare = await bikeWithATrip({ ignition: undefined });
  for (const { owner, bikeId } of [unridden, bare]) {
    const app = await open({ user: owner, path: `/bikes/${bikeId}` });
    await app.saved('trips');
    await app.settled();
    await app.see('Guard is off');
    await expectNo(app.text(OFFER));
  }
  const app = await open({ user: bare.owner });
  for (const [screen, name] of [
    ['settings', /^Guard automatically.*needs an ignition signal/],
    ['place', /^I take the battery out here.*needs an ignition signal/],
  ]) {
    await app.visit(`/bikes/${bare.bikeId}/${screen}`);
    await expect.poll(() => app.named('switch', name).isDisabled()).toBe(true);
  }
});

browserTest.each(SCHEMES)('a theft is reported, followed and recovered (%s)', async (scheme) => {
  const bike = await world.newBike({ ago: 2000 });
  const at = (second, metres) => bike.parked(second, north(metres));
  await bike.update({ model: 'City step-through', frameNumber: 'WBK 123456' });
  await bike.send(at(0, 0));
  await bike.owner.api.bikes.guard.mutate({ bikeId: bike.bikeId, on: true });
  await bike.send([at(300, 200), at(305, 240)]);
  const [{ id }] = await bike.alerts('tamper');
  const apps = await openBoth(bike, scheme, `/alerts/${id}`);
  const [owner, rider] = apps;
  await inspectEach(apps, 'moved', 'The bike was moved while guarded');
  await expectNo(rider.button('It’s stolen'));
  await owner.tap('Acknowledge');
  await owner.inspect('acknowledge', /Acknowledging means that the bike is safe/);
  await owner.confirm('Cancel');
  await owner.tap('It’s stolen');
  await owner.inspect('report-stolen', 'Report Commuter stolen?');
  await owner.confirm('Report stolen');
  await inspectEach(apps, 'stolen-stale', /^Last seen \d+ min ago$/);

  await bike.send([at(600, 2000), at(1200, 2000), at(1500, 5000), at(1980, 5000)]);
  await inspectEach(apps, 'stolen', 'Stopped for 8 min so far');
  for (const app of apps) {
    await app.see(/^Where it is now, seen/);
    await app.see('Stopped for 10 min');
    await app.see('Call the police. Do not go after it alone.');
    await app.tap('Police report');
  }
  await inspectEach(apps, 'police-report', /^Stolen electric bike/);
  await rider.see(/Frame number: not given/);
  await owner.tap('Copy');
  await expect
    .poll(() => clipboard(owner))
    .toMatch(
      /City step-through\nFrame number: WBK 123456\n[^]*From: 51.50100, [^]*\n2. 51.54597, [^]*Latest position: 51.54597, -0.14200, at .* UTC\+00:00\n/,
    );
  for (const [screen, path, words] of [
    ['stolen-live-map', `/bikes/${bike.bikeId}`, 'Stolen'],
    ['stolen-card', '/', 'Stolen'],
    ['stolen-feed', '/alerts', 'Theft'],
  ]) {
    await visitEach(apps, path);
    await inspectEach(apps, screen, words);
  }
  await expectNo(rider.button('Recovered'));

  await owner.tap('Recovered');
  await owner.inspect('recover', 'Is Commuter back with you?');
  await owner.confirm('Recovered');
  await owner.gone('Stolen: Commuter');
  await owner.inspect('recovered-unguarded', 'Guard is off');
  await owner.tap('Back');
  await bike.send(at(2000, 5000));
  await expect.poll(bike.state).toBe('parked');
  await owner.gone('Tampered: Commuter');
  await owner.button(/^Theft Recovered/).waitFor();
  await expectNo(owner.text('Cleared'));
  await visitEach(apps, `/alerts/${id}`);
  await inspectEach(apps, 'recovered', /^Reported stolen at .*, and recovered at /);
  await owner.tap('Police report');
  await owner.see(/\sRecovered: \d/);
  expect(owner.complaints).toEqual([]);
});

browserTest(
  'after a lost answer the guard shows as it is, and a theft is reported once',
  async () => {
    const bike = await world.newBike();
    await bike.send(bike.parked(0));
    const path = `/bikes/${bike.bikeId}`;
    const app = await open({ user: bike.owner, path, serviceWorkers: 'block' });
    for (const call of ['guard', 'reportStolen']) {
      const loseAnswer = (route) => route.fetch().then(() => route.abort());
      await app.page.route(`**/bikes.${call}*`, loseAnswer, { times: 1 });
    }
    await guardSwitch(app).click();
    await app.see('Guard is on');

    await app.tap('Report stolen');
    await app.confirm('Report stolen');
    await app.page
      .getByRole('dialog')
      .getByText(/^Cannot reach/)
      .waitFor();
    await app.confirm('Report stolen');
    await app.see('No stops recorded');
    expect(await bike.alerts()).toMatchObject([{ event: 'reported', status: 'open' }]);
    await app.tap('Police report');
    await app.tap(/^Add the frame number/);
    await app.type('Frame number (optional)', 'WBK 1');
    await app.tap('Save');
    await app.see('Settings saved');
    await app.tap('Back');
    await app.see(/Frame number: WBK 1/);
  },
);

/** The colours of all that is drawn, to find an alarm's reds among them. */
const redsOn = ({ page }) =>
  page.evaluate(() =>
    [...document.querySelectorAll('[role=main] *')]
      .filter((element) => element.checkVisibility({ visibilityProperty: true }))
      .filter((element) => !element.closest('[role=tablist]'))
      .map((element) => getComputedStyle(element))
      .flatMap((style) => [style.color, style.backgroundColor, style.borderColor, style.stroke])
      .filter((colour) => /\((185, 28, 28|220, 38, 38|248, 113, 113)/.test(colour)),
  );

browserTest.each(SCHEMES)('an acknowledged power cut offers Battery out (%s)', async (scheme) => {
  const bike = await world.newBike({ ago: 1000 });
  await bike.send([bike.moving(0, 15), bike.powerCut(5)]);
  const apps = await openBoth(bike, scheme, '/alerts');
  const [owner, rider] = apps;
  await expect.poll(() => redsOn(owner)).not.toEqual([]);
  await owner.tap('Acknowledge');
  await owner.confirm('Acknowledge');
  await owner.inspect('battery-offer', 'Was that you?');
  await rider.tap(/^Tampered: /);
  await rider.see(/^Acknowledged by/);
  await expectNo(rider.button(CHARGING));

  await owner.tap(CHARGING);
  await owner.type('Name', 'Home');
  await owner.text(CHARGING).scrollIntoViewIfNeeded();
  await owner.inspect('charging-place', /^For an hour after a ride/);
  await owner.tap('Save');
  await expect.poll(() => placesOf(bike)).toMatchObject([{ ...HOME, charging: true }]);
  await owner.see(/^Acknowledged by/);
  await owner.gone('Was that you?');

  await bike.send(bike.moving(900, 15));
  await bike.owner.api.alerts.delete.mutate({ alertId: (await bike.alerts('tamper'))[0].id });
  await visitEach(apps, '/');
  await Promise.all(apps.map((app) => app.settled()));
  await bike.send(bike.powerCut(990));
  // So soon after a ride its notice is silent, and the banner says all.
  await Promise.all(apps.map((app) => app.see('Battery out: Commuter')));
  await owner.settled();
  expect(await owner.text('Commuter: The battery was taken out').count()).toBe(0);
  expect(await redsOn(owner)).toEqual([]);
  const [{ id }] = await bike.alerts('tamper');
  for (const [screen, path, words] of [
    ['battery-card', null, 'Battery out: Commuter'],
    ['battery-live-map', `/bikes/${bike.bikeId}`, 'Guard is on automatically'],
    ['battery-feed', '/alerts', 'Expected'],
    ['battery-incident', `/alerts/${id}`, 'Power to the tracker was cut'],
  ]) {
    if (path) await visitEach(apps, path);
    await inspectEach(apps, screen, words);
    for (const app of apps) {
      expect(await redsOn(app), screen).toEqual([]);
      await expectNo(
        app.text(/Tampered|Tamper alert$/).and(app.page.locator(':not([role=radio] *)')),
      );
    }
  }

  const other = await world.newBike({ owner: bike.owner, name: 'Cargo' });
  await other.send(other.tamper(0));
  await expect
    .poll(() => owner.text(/^(Tampered|Battery out): \w+$/).allTextContents())
    .toEqual(['Tampered: Cargo', 'Battery out: Commuter']);
  await owner.picture(`${scheme}-owner-battery-and-alarm`);
  await bike.send(bike.tamper(1000));
  await owner.see('Tampered: Commuter');
});

browserTest('inside a place, the offer marks that place', async () => {
  const bike = await world.newBike();
  await addHome(bike, { name: 'Town', radiusM: 5000 });
  await addHome(bike);
  await bike.send(bike.powerCut(0));
  const { id } = await bike.acknowledge();
  const app = await open({ user: bike.owner, path: `/alerts/${id}` });
  await app.see('Was that you, at Home?');
  await app.tap(CHARGING);
  await app.gone('Was that you, at Home?');
  expect((await placesOf(bike)).filter(({ charging }) => charging)).toMatchObject([
    { name: 'Home' },
  ]);
});

browserTest('a tamper toast comes to rest whole, inside the window', async () => {
  const bike = await world.newBike();
  const app = await open({ user: bike.owner });
  await expect.poll(async () => (await bike.owner.api.push.health.query()).app.devices).toBe(1);
  await bike.send(bike.tamper(0));
  // Measured in the page, since a slow machine could outlast the toast.
  await app.page.waitForFunction(
    () => document.querySelector('[aria-live=assertive]')?.getBoundingClientRect().top === 8,
  );
});
