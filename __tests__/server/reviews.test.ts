import { expect, test } from 'vitest';
import { SINGLE_REQUESTS } from '@/src/cli/senders/http-requests';
import { normalise } from '@/src/server/ingest/formats/normalise';
import { bearer } from '../support/client';
import { north, range } from '../support/reports';
import { theftScene } from '../support/theft';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

/** "10..40:30" is 30 km/h every 5 s. Gives the reports outside the seconds without coverage, and those inside. */
function rideOf(bike, script, [from, to] = []) {
  const reports = script.split(' ').flatMap((stretch) => {
    const [first, last, kph] = stretch.split(/\.\.|:/).map(Number);
    return range(first, last, 5).map((second) => ({
      second,
      report: bike.moving(second, kph, north(second * 5)),
    }));
  });
  return [false, true].map((held) =>
    reports.flatMap(({ second, report }) =>
      (second >= from && second <= to) === held ? report : [],
    ),
  );
}

async function sendLate(bike, reports) {
  await bike.send(reports);
  await world.advance(10);
}

const spansOf = async (bike) =>
  (await bike.alerts('overspeed')).map(({ startAt, endAt }) => [startAt, endAt].map(bike.secondOf));

test('a review splits an alert, and the new part notifies', async () => {
  const bike = await theftScene(world);
  const [live, held] = rideOf(
    bike,
    '0..5:20 10..40:30 45..115:15 120..150:38 155..200:15',
    [25, 135],
  );
  await bike.send(live);
  const [{ id }] = await bike.alerts();
  await sendLate(bike, held);
  expect(await spansOf(bike)).toEqual([
    [10, 40],
    [120, 150],
  ]);
  expect(await bike.alerts()).toMatchObject([{ id, value: 30 }, { value: 38 }]);
  expect((await bike.phone.reasons()).filter((reason) => reason === 'raised')).toHaveLength(2);
});

test('a review withdraws an alert that time order does not give', async () => {
  const bike = await theftScene(world);
  const [live, held] = rideOf(bike, '0..0:30 5..5:20 10..10:30 15..60:20', [5, 5]);
  await bike.send(live);
  expect(await spansOf(bike)).toEqual([[0, 10]]);
  await sendLate(bike, held);
  expect(await bike.alerts()).toEqual([]);
});

const ONE_EPISODE = ['0..20:30 25..35:20 40..80:33 85..95:20 100..105:31', [35, 95]];

test('the link of a merged alert opens the one that remains', async () => {
  const bike = await theftScene(world);
  const [live, held] = rideOf(bike, ...ONE_EPISODE);
  await bike.send(live);
  const [first, second] = await bike.alerts();
  await sendLate(bike, held);
  expect((await bike.detail(second)).alert).toMatchObject({ id: first.id, value: 33 });
});

test('an alert that was deleted during the outage does not come back', async () => {
  const bike = await theftScene(world);
  const [live, held] = rideOf(bike, ...ONE_EPISODE);
  await bike.send(live.slice(0, -2));
  await bike.owner.api.alerts.delete.mutate({ alertId: (await bike.alerts())[0].id });
  await bike.send(live.slice(-2));
  await sendLate(bike, held);
  expect(await bike.alerts()).toEqual([]);
});

test.each(['oldest first', 'live first'])(
  'a buffer sent %s is judged by the limit of its own time',
  async (order) => {
    const bike = await theftScene(world, { live: true });
    await bike.play('N0');
    await world.advance(600);
    await bike.update({ speedLimitKph: 45 });
    if (order === 'live first') await bike.play('N600');
    await sendLate(bike, rideOf(bike, '100..200:41')[0]);
    expect(await bike.alerts()).toMatchObject([{ type: 'overspeed', limitKph: 25 }]);
  },
);

test('a buffer sent as slowly as it was recorded is judged by the limit of its own time', async () => {
  const bike = await theftScene(world, { live: true });
  await bike.play('N0');
  await world.advance(600);
  await bike.update({ speedLimitKph: 45 });
  for (const report of rideOf(bike, '100..200:20 205..230:41')[0]) {
    await bike.send(report);
    await world.advance(5);
  }
  expect(await bike.alerts()).toMatchObject([{ type: 'overspeed', limitKph: 25 }]);
});

test('a stolen bike’s buffer lists its speeding and braking, and tells nobody', async () => {
  const bike = await theftScene(world);
  await bike.play('T0 stolen N1000');
  await bike.phone.take();
  await sendLate(
    bike,
    bike.ride(100, 200, () => ({ ...north(0), speedKph: 40, accelMs2: -5 })),
  );
  expect([(await bike.alerts()).length, await bike.phone.take()]).toEqual([3, []]);
});

test('a review brings back no ignition of an earlier sender', async () => {
  const bike = await theftScene(world);
  await bike.play('N0');
  const ride = normalise(
    bike.ride(2000, 2200, () => ({ ignition: null })),
    world.now,
  ).reports;
  async function sendFromPhone(reports) {
    for (const report of reports) {
      const { path } = SINGLE_REQUESTS.osmand(bike.deviceId, report);
      await (await fetch(world.url + path, { headers: bearer(bike.key) })).text();
    }
    await world.advance(10);
  }
  await sendFromPhone([ride[0], ride[2], ride[1]]);
  await sendFromPhone(ride.slice(3));
  await world.advance(300);
  expect(await bike.trips()).toMatchObject([{ distanceM: 1000 }]);
});

test.each([
  ['a ride', (b, s) => b.moving(s, 18, north(s * 5)), [{ distanceM: 9000, maxKph: 18 }]],
  ['a parked bike', (b, s) => b.parked(s, { ignition: null }), []],
])(
  'a spoofed stretch in %s gives no trip or alert once the track is back',
  async (_, reportAt, trips) => {
    const bike = await theftScene(world);
    const spoofed = (second) => ({
      ...reportAt(bike, second),
      ...north(80_000 + second * 16),
      speedKph: 58,
    });
    await bike.send([
      ...range(0, 300, 10).map((s) => reportAt(bike, s)),
      ...range(310, 1500, 10).map(spoofed),
    ]);
    await world.advance(300);
    expect(await bike.alerts('overspeed')).toHaveLength(1);
    await bike.send(range(1510, 1800, 10).map((s) => reportAt(bike, s)));
    await world.advance(300);
    expect([await bike.alerts('overspeed'), await bike.trips()]).toMatchObject([[], trips]);
  },
);
