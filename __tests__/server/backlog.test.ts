import { describe, expect, test, vi } from 'vitest';
import { Replay } from '@/src/rules/track/replay';
import { runDueReviews } from '@/src/server/services/bike-state/review/sweep';
import { phoneOf } from '../support/client';
import { north, range } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

const speedingIn =
  (...spans) =>
  (second) => ({
    speedKph: spans.some(([from, to]) => second >= from && second <= to) ? 31 : 18,
  });

async function sendLate(bike, reports) {
  await bike.send(reports);
  await world.advance(60);
}

async function withPhone(ago = 5000) {
  const bike = await world.newBike({ ago });
  return { bike, phone: await phoneOf(bike.owner) };
}

const spansOf = async (bike) =>
  (await bike.alerts('overspeed')).map(({ startAt, endAt }) => [startAt, endAt].map(bike.secondOf));

test('a ride sent after the live report gives its trip and alerts, dated then and told once', async () => {
  const { bike, phone } = await withPhone();
  const ride = bike.ride(0, 400, (s) => ({
    ...speedingIn([100, 130])(s),
    accelMs2: s === 300 ? -5 : 0,
    batteryPct: 10,
  }));
  await bike.send(bike.parked(2000, north(2000)));
  await sendLate(bike, ride.slice(40));
  await sendLate(bike, ride.slice(0, 40));
  await sendLate(bike, ride);

  const [trip] = await bike.trips();
  expect(await bike.trips()).toMatchObject([{ distanceM: 2000, overspeedS: 30, harshBrake: 1 }]);
  const alerts = await bike.alerts();
  expect(alerts.map(({ type, ts, tripId }) => [type, bike.secondOf(ts), tripId])).toEqual([
    ['overspeed', 105, trip.id],
    ['harshBrake', 300, trip.id],
  ]);
  expect(await phone.reasons()).toEqual(['raised', 'raised']);
  expect(await bike.live()).toMatchObject({
    position: north(2000),
    bike: { state: 'parked', batteryPct: 80 },
  });
});

test('a backlog joins two trips and two alerts under the earlier ids, silently', async () => {
  const { bike, phone } = await withPhone();
  const ride = bike.ride(0, 1000, speedingIn([80, 920]));
  await bike.send([...ride.slice(0, 21), ...ride.slice(180), bike.parked(1400, north(5000))]);
  const [[trip], [alert]] = [await bike.trips(), await bike.alerts()];
  expect(await phone.take()).toHaveLength(2);

  await sendLate(bike, ride.slice(21, 180));
  expect(await bike.trips()).toMatchObject([{ id: trip.id, distanceM: 5000 }]);
  expect(await bike.alerts()).toMatchObject([{ id: alert.id, secondsOver: 840, tripId: trip.id }]);
  expect(await phone.take()).toEqual([]);
});

test('a ride under way takes in its backlog, and its episode goes on', async () => {
  const { bike, phone } = await withPhone(700);
  const ride = bike.ride(0, 800, speedingIn([650, 750]));
  await bike.send(ride[140]);
  await sendLate(bike, ride.slice(0, 140));
  expect([await bike.trips(), await spansOf(bike)]).toEqual([[], [[650, 700]]]);
  await bike.send(ride.slice(141));
  await world.advance(300);
  expect(await bike.trips()).toMatchObject([{ distanceM: 4000, overspeedS: 100 }]);
  expect([await spansOf(bike), await phone.reasons()]).toEqual([[[650, 750]], ['raised']]);
});

test('an ignition that came late holds for the live reports after it', async () => {
  const { bike } = await withPhone();
  await bike.send([bike.parked(0), ...bike.ride(2000, 2100, () => ({ ignition: null }))]);
  await world.advance(300);
  expect(await bike.trips()).toEqual([]);
  await sendLate(bike, [bike.moving(60, 0)]);
  expect(await bike.trips()).toMatchObject([{ distanceM: 500 }]);
});

test('a trip that is waiting to be listed outlives the review of a later stretch', async () => {
  const { bike } = await withPhone();
  await bike.send([...bike.ride(0, 100), bike.parked(9000)]);
  await sendLate(bike, [bike.parked(2000)]);
  await world.advance(300);
  expect(await bike.trips()).toMatchObject([{ distanceM: 500 }]);
});

test('a stretch is judged by the limit of its own time, not by today’s', async () => {
  const { bike } = await withPhone();
  await bike.send(bike.parked(1000));
  await bike.update({ speedLimitKph: 10 });
  await bike.send(bike.parked(3000));
  await bike.update({ speedLimitKph: 60 });
  await sendLate(bike, [...bike.ride(0, 100), ...bike.ride(2000, 2100)]);
  expect(await bike.alerts()).toMatchObject([
    { limitKph: 10, startAt: new Date(bike.zero + 2_000_000) },
  ]);
});

describe('what the owner deleted', () => {
  async function rideWithHoles() {
    const { bike } = await withPhone();
    const ride = bike.ride(0, 300, (s) => ({
      ...speedingIn([50, 100])(s),
      lateralMs2: s === 200 || s === 205 ? 4 : 0,
    }));
    await bike.send([...ride.filter((_, index) => index % 2 === 0), bike.parked(1000)]);
    return { bike, ride, api: bike.owner.api };
  }

  test('an alert stays deleted', async () => {
    const { bike, ride, api } = await rideWithHoles();
    for (const { id: alertId } of await bike.alerts()) await api.alerts.delete.mutate({ alertId });
    await sendLate(bike, ride);
    expect([await bike.alerts(), await bike.trips()]).toMatchObject([[], [{ harshCorner: 1 }]]);
  });

  test('a trip and its positions stay deleted', async () => {
    const { bike, ride, api } = await rideWithHoles();
    await api.trips.delete.mutate({ tripId: (await bike.trips())[0].id });
    await sendLate(bike, ride);
    expect([await bike.trips(), (await bike.alerts()).length]).toEqual([[], 2]);
    expect(await world.rows('select from positions')).toHaveLength(1);
  });
});

test('a trip and an alert whose positions have expired are not cut down to a late scrap', async () => {
  const { bike } = await withPhone();
  const ride = bike.ride(0, 400, speedingIn([50, 300]));
  await bike.send([...ride, bike.parked(1000)]);
  const before = [await bike.trips(), await bike.alerts('overspeed')];
  await world.advance(91 * 86_400);
  await sendLate(bike, ride.slice(20, 40));
  expect([await bike.trips(), await bike.alerts('overspeed')]).toEqual(before);
});

test.each([5, 30])(
  'two rides that share their times after a clock reset stay two (every %d s)',
  async (step) => {
    const { bike } = await withPhone(50_000);
    await bike.send([...bike.ride(0, 300), bike.parked(700, north(1500))]);
    for (const second of range(0, 240, step)) {
      await bike.send(bike.moving(second, 14, north(1500 - second * 4)));
      await world.advance(step);
    }
    await world.advance(300);
    expect((await bike.trips()).map(({ distanceM }) => distanceM).sort()).toEqual([1500, 960]);
  },
);

describe('the review', () => {
  const HOURS = range(0, 9);
  const ridesOf = (bike, hour) => bike.ride(hour * 3600, hour * 3600 + 2495);

  test('stores how far it got, and carries on after a restart', async () => {
    const { bike } = await withPhone(50_000);
    await bike.send(bike.parked(45_000));
    for (const hour of HOURS) await bike.send(ridesOf(bike, hour));
    world.now += 60_000;
    let pieces = 0;
    await runDueReviews(world.server.runtime, () => ++pieces > 1);
    expect(await world.rows('select from trips')).toHaveLength(4);
    await world.restart();
    expect((await bike.trips()).map(({ distanceM }) => distanceM)).toEqual(HOURS.map(() => 12_475));
    expect(await world.rows('select from reviews')).toEqual([]);
  });

  test('reads the backlog’s surroundings, not the bike’s history', async () => {
    const { bike } = await withPhone(50_000);
    for (const hour of HOURS) await bike.send(ridesOf(bike, hour));
    await world.advance(300);
    const feed = vi.spyOn(Replay.prototype, 'feed');
    await sendLate(bike, [bike.moving(101, 18, north(505)), bike.parked(8 * 3600 - 300)]);
    expect(feed.mock.calls.length).toBeLessThanOrEqual(2 * 501);
    feed.mockRestore();
  });

  test('run by two servers at once raises nothing twice', async () => {
    const { bike, phone } = await withPhone();
    await bike.send(bike.parked(2000));
    await bike.send(bike.ride(0, 200, speedingIn([50, 100])));
    world.now += 60_000;
    await Promise.all([runDueReviews(world.server.runtime), runDueReviews(world.server.runtime)]);
    expect([(await bike.trips()).length, await phone.reasons()]).toEqual([1, ['raised']]);
  });

  test('that fails holds up no other bike, and is tried again', async () => {
    const [bad, good] = [await world.newBike({ ago: 5000 }), await world.newBike({ ago: 5000 })];
    await world.rows('alter table trips add constraint failing check (distance_m <> 500)');
    await bad.send([...bad.ride(0, 100), bad.parked(1000)]);
    await good.send([...good.ride(0, 200), good.parked(1000)]);
    expect([(await bad.trips()).length, (await good.trips()).length]).toEqual([0, 1]);
    await world.rows('alter table trips drop constraint failing');
    await world.advance(60);
    expect(await bad.trips()).toHaveLength(1);
  });
});
