import { describe, expect, test } from 'vitest';
import { signIn } from '../support/client';
import { HOME, north } from '../support/reports';
import { theftScene } from '../support/theft';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

const CARRIED_WITH_A_STOP = 'N3600@5000 N3900@5000 N4500@5000 N7000@10000 N7005@10050';

// Settings, reports, the incidents they lead to, and whether the bike is guarded afterwards.
const ROWS = [
  [{}, 'N0 N300 N600@900 N605@950', [], false],
  [{}, 'N0 guard N300@400 N600 N900@140 N1200@140', [], true],
  [{}, 'N0 guard N300@200+ N305@240+', ['moved 305 open'], true],
  [{}, 'N0 guard N300@22000 N600@22000', ['moved 600 open'], true],
  [{}, 'N0 guard M300', ['moved 300 open'], true],
  [{}, 'N0+~ guard N60@300 N360@300', [], true],
  [{}, 'N0+~ guard N30@170+~ M35@200+~ M60@300', [], true],
  [{}, 'N0 guard N300@200 N305@240 ack N310@300 N315@600 N320@900', ['moved 305 cleared'], false],
  [{}, 'N0 guard N300@200 N302? N305@240', ['moved 305 open'], true],
  [{}, 'N0 guard N600 N300@200 N305@240', ['moved 305 open'], true],
  [{}, 'N600 guard N300@200 N305@240', [], true],
  [{}, 'N0 guard N600? N300@200 N305@240', ['moved 305 open'], true],
  [{}, 'N0 guard N300@200 N300@200', [], true],
  [{}, 'N0 guard unguard M300 N305@200 N310@240', [], false],
  [{}, 'guard N0@5000 N5@5000 N300@200 N305@240', ['moved 305 open'], true],
  [{}, 'N600 guard M300', [], true],
  [{}, 'N0 guard N600 M300', ['moved 300 open'], true],
  [{}, 'N0 guard M300 M350 M400 ack M405 N410', ['moved 300 cleared'], true],
  [{}, 'N0 guard M300 ack M305@200 M310@240', ['moved 300 cleared', 'moved 310 open'], true],
  [{}, 'N0 guard T10 N300@170 N305@190', ['tamper 10 open'], true],
  // A fix is a circle.
  [{}, 'N0±20 guard N300@400±120 N305@420±120', [], true],
  [{}, 'N0 guard N300@1500±600 N305@1520±600', ['moved 305 open'], true],
  [{}, 'N0±900 guard N100@700±10 N300@1000±10 N305@1040±10', ['moved 305 open'], true],
  [{}, 'N0+~ N100+? N105? guard N300@1200 N305@1240', [], true],
  // A blip jumps away or repeats itself, and is soon over.
  [{}, 'N0 guard N5@900 N30@910 N65@920 N70', [], true],
  [{}, 'N0 guard N5@900 N30@910 N66@920', ['moved 66 open'], true],
  [{}, 'N0 guard N300@200 N330@200 N335', [], true],
  [{}, 'N0 guard N300@200 N361@200', ['moved 361 open'], true],
  // The automatic guard judges a motion by the report three minutes on.
  [{ autoGuard: true }, 'N0 N300 M600? N700? N790?', ['moved 790 open'], true],
  [{ autoGuard: true }, 'N0 N300 M600? N790', [], true],
  [{ autoGuard: true }, 'N0 N300? M600? N790?', [], true],
  [{ autoGuard: true }, 'N0 N300 M600? N1300?', [], true],
  [{ autoGuard: true }, 'N0 N300 N900? M600?', ['moved 600 open'], true],
  [{ autoGuard: true }, 'N0 N300 N600@200 N605@240', ['moved 605 open'], true],
  [{ autoGuard: true }, 'N0 N20000@900 N20005@950', ['moved 20005 open'], true],
  [{ autoGuard: true }, 'N0 N100@200~ N105@240~', [], false],
  [{ autoGuard: true }, 'N0 N300 M600 N900', [], true],
  [{ autoGuard: true }, 'N0 N300 N600@10+~ N650@280+~ N655@310+~', [], false],
  [{ autoGuard: true }, 'N0 N300 N3000@5000 N2000@2500+~ N3005@5000', [], false],
  [
    { autoGuard: true },
    `N0 N300 N600@200 N605@240 ack ${CARRIED_WITH_A_STOP}`,
    ['moved 605 cleared'],
    false,
  ],
  [{ autoGuard: true }, 'N0 N300 unguard N600 N900 N905@200 N910@240', [], false],
  [
    { autoGuard: true },
    'N0 N300 unguard N600+~ N605 N905 N910@200 N915@240',
    ['moved 915 open'],
    true,
  ],
  [
    { autoGuard: true },
    'N0+ P5+ ack P305+ P600@170+ P605@190+',
    ['powerCut 5 cleared', 'moved 605 open'],
    true,
  ],
];

describe.each([
  ['sent at once', false],
  ['as they happen', true],
])('%s', (_, live) => {
  test.each(ROWS)('%j %s', async (settings, script, incidents, guarded) => {
    const bike = await theftScene(world, { live, ...settings });
    await bike.play(script);
    // After a silence, the guard waits for the backlog.
    if (live) await world.advance(30);
    expect(await bike.incidents()).toEqual(incidents);
    const view = await bike.view();
    expect(view.guarded).toBe(guarded);
    expect(view.state === 'tampered').toBe(incidents.some((each) => each.endsWith('open')));
  });
});

test('a bike carried away tells where it was taken, by mail too', async () => {
  const bike = await theftScene(world);
  await bike.play('N0 guard N200@20 N300@22000 N600@22000');
  await world.advance(1);
  const [alert] = await bike.alerts('tamper');
  expect(alert).toMatchObject({ lat: north(22000).lat, takenFrom: HOME, stolenAt: null });
  expect(bike.secondOf(alert.takenFrom.at)).toBe(200);
  expect(await bike.phone.take()).toMatchObject([{ reason: 'raised', urgent: true }]);
  expect(world.smtp.to(bike.owner.email, /moved while guarded/)).toHaveLength(1);
});

test('the guard by hand waits for a riding bike, also if the tracker says no more', async () => {
  const bike = await theftScene(world, { live: true });
  await bike.play('N0+~');
  expect(await bike.guard()).toMatchObject({
    guarded: true,
    guard: { byHand: true, around: null },
  });
  await world.advance(300);
  expect((await bike.view()).guard).toMatchObject({ byHand: true, around: HOME, radiusM: 3900 });
});

test('the automatic guard goes on by the server’s clock, and follows its setting', async () => {
  const bike = await theftScene(world, { live: true, autoGuard: true });
  await bike.play('N0');
  await world.advance(119);
  expect((await bike.view()).guarded).toBe(false);
  await world.restart();
  await world.advance(1);
  expect((await bike.view()).guard).toEqual({
    byHand: false,
    around: HOME,
    radiusM: 150,
    since: new Date(world.now),
  });
  expect(await bike.update({ autoGuard: false })).toMatchObject({
    guarded: false,
    autoGuardChosen: true,
  });
  expect(await bike.update({ autoGuard: true })).toMatchObject({ guarded: true });
});

test('riding away from the automatic guard is a trip', async () => {
  const bike = await theftScene(world, { autoGuard: true });
  await bike.send([bike.parked(-300), bike.parked(-5), ...bike.ride(0, 120)]);
  await world.advance(300);
  expect(await bike.incidents()).toEqual([]);
  expect(await bike.trips()).toHaveLength(1);
});

test('the owner’s own ride without coverage, sent newest first, raises nothing', async () => {
  const bike = await theftScene(world, { live: true, autoGuard: true });
  await bike.play('N0 N300');
  await world.advance(1500);
  await bike.send([bike.parked(1500, north(3000)), bike.parked(1800, north(3010))]);
  await world.advance(20);
  await bike.send(bike.ride(600, 1200));
  await world.advance(120);
  expect([await bike.incidents(), (await bike.view()).guard.around]).toEqual([[], north(3010)]);
});

test('a coordinate of exactly 0, far from the last fix, is no fix', async () => {
  const bike = await theftScene(world);
  await bike.play('N0 guard');
  await bike.send([bike.parked(300, { lat: 0 }), bike.parked(600, { lat: 0, lon: 48 })]);
  expect([await bike.alerts(), (await bike.live()).position]).toMatchObject([[], HOME]);
});

test('the bike says what its guard waits for', async () => {
  const bike = await theftScene(world, { autoGuard: true });
  const waits = [];
  for (const script of ['resume', 'N0?+', 'N10?', 'N130?', 'N140']) {
    await bike.play(script);
    waits.push((await bike.view()).guardWaitsFor);
  }
  expect(waits).toEqual(['ignition', 'switchOff', 'standstill', 'fix', null]);
});

test('a tracker without an ignition gets no automatic guard and no Battery out', async () => {
  const bike = await theftScene(world, { autoGuard: true, charging: true });
  await bike.send([0, 300, 600].map((second) => bike.parked(second, { ignition: undefined })));
  expect(await bike.view()).toMatchObject({
    guarded: false,
    tracker: { missing: expect.arrayContaining(['ignition']) },
  });
  await bike.send(bike.powerCut(605, { ignition: undefined }));
  expect(await bike.incidents()).toEqual(['powerCut 605 open']);
});

test.each([
  ['by hand', {}, 'N0 guard N5', true],
  ['by hand, of a tracker that was already out of reach', {}, 'N0 guard', false],
  ['automatic', { autoGuard: true }, 'N0 N300', false],
  ['automatic, after a motion', { autoGuard: true }, 'N0 N300 M600', true],
])('silence under the guard %s, with offline alerts off', async (_, settings, script, told) => {
  const bike = await theftScene(world, { ...settings, alertToggles: { offline: false } });
  const { api, email } = bike.owner;
  await api.preferences.update.mutate({ bikeId: bike.bikeId, muted: true });
  await bike.play(script);
  await world.advance(900);
  await world.advance(3600);
  expect(await bike.state()).toBe('offline');
  const count = told ? 1 : 0;
  expect(await bike.alerts()).toMatchObject(told ? [{ type: 'offline', guarded: true }] : []);
  expect(await api.alerts.summary.query()).toMatchObject({ unread: count, lastSevenDays: count });
  expect((await bike.phone.take()).map(({ urgent }) => urgent)).toEqual(told ? [true] : []);
  expect(world.smtp.to(email, /No signal/)).toHaveLength(count);
});

test('a rider sees the guard, and not the frame number', async () => {
  const [bike, rider] = [await theftScene(world), await signIn(world)];
  await bike.invite(rider);
  await bike.play('N0 guard');
  expect((await bike.update({ frameNumber: ' WTU 123\n' })).frameNumber).toBe('WTU 123');
  expect(await rider.api.bikes.list.query()).toMatchObject([{ guarded: true, frameNumber: null }]);
  expect((await bike.update({ frameNumber: '' })).frameNumber).toBeNull();
});
