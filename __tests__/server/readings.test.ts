import { describe, expect, test } from 'vitest';
import { north, range } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

const typesOf = async (bike) => (await bike.alerts()).map(({ type }) => type);
const viewOf = async (bike) => (await bike.live()).bike;

describe('without an ignition field', () => {
  test.each([
    ['never sent: moving counts as on', [], 'riding', 1],
    ['last sent as on', [true], 'riding', 1],
    ['last sent as off: the bike is carried', [true, false], 'parked', 0],
  ])('%s', async (_, before, state, trips) => {
    const bike = await world.newBike({ ago: 1000 });
    for (const [second, ignition] of before.entries())
      await bike.send(bike.parked(second, { ignition }));
    await bike.send(bike.ride(5, 125, () => ({ ignition: undefined })));
    expect(await bike.state()).toBe(state);
    expect((await bike.live()).position.ignition).toBe(before.at(-1) ?? null);
    await world.advance(300);
    expect(await bike.trips()).toMatchObject(Array(trips).fill({ distanceM: 600 }));
  });
});

test('a vague fix moves nothing, unless it is clearly elsewhere', async () => {
  const bike = await world.newBike({ ago: 1000 });
  const cell = (metres) => ({ ...north(metres), accuracyM: 400 });
  const wander = (second) => (second >= 40 && second <= 60 ? cell(900) : { accuracyM: 100 });
  await bike.send([...bike.ride(0, 100, wander), bike.parked(400, cell(1690))]);
  expect(await bike.trips()).toMatchObject([{ distanceM: 500 }]);
  const { position, trail } = await bike.live();
  expect([position, trail.length]).toMatchObject([north(500), 16]);

  await bike.send(bike.parked(500, cell(1710)));
  expect((await bike.live()).position).toMatchObject(north(1710));
});

test('motion is a normal report: it raises nothing, and clears what was acknowledged', async () => {
  const bike = await world.newBike();
  await bike.send(bike.parked(0, { event: 'motion' }));
  expect(await bike.alerts()).toEqual([]);
  await bike.send(bike.tamper(5));
  await bike.acknowledge();
  await bike.send(bike.parked(10, { event: 'motion' }));
  expect(await bike.state()).toBe('parked');
});

describe('the battery from the supply voltage', () => {
  const PACK = { packEmptyV: 40, packFullV: 50 };
  const volts = (supplyV) => ({ batteryPct: undefined, supplyV });

  test('is unknown, with no range, until the pack’s volts are entered', async () => {
    const bike = await world.newBike();
    await bike.send(bike.parked(0, volts(47.5)));
    expect(await bike.live()).toMatchObject({ rangeKm: null, bike: { batteryPct: null } });
    await bike.update(PACK);
    expect(await bike.live()).toMatchObject({ rangeKm: 31.25, position: { batteryPct: 75 } });
    await bike.update({ packEmptyV: null, packFullV: null });
    expect(await viewOf(bike)).toMatchObject({ batteryPct: null, tracker: { supplyV: 47.5 } });
  });

  test.each([
    ['clamped to full', { supplyV: 52 }, 100, []],
    ['not read on its way down', { supplyV: 29 }, 60, []],
    ['out under half of empty', { supplyV: 19.9 }, null, []],
    ['out while moving', { supplyV: 0, speedKph: 20, ignition: true }, null, []],
    ['not read under load', { supplyV: 41, speedKph: 3.1, ignition: true }, 60, []],
    ['read at a crawl', { supplyV: 45, speedKph: 3, ignition: true }, 50, []],
    ['not read as the power is cut', { supplyV: 31, event: 'powerCut' }, null, ['tamper']],
    ['outranked by the tracker’s own level', { supplyV: 41, batteryPct: 77 }, 77, []],
  ])('%s', async (_, fields, level, alerts) => {
    const bike = await world.newBike();
    await bike.update(PACK);
    await bike.send([bike.parked(0, volts(46)), bike.parked(5, { ...volts(), ...fields })]);
    expect([(await viewOf(bike)).batteryPct, await typesOf(bike)]).toEqual([level, alerts]);
  });

  test('reaches 0 once the battery was nearly flat', async () => {
    const bike = await world.newBike();
    await bike.update(PACK);
    await bike.send([bike.parked(0, volts(40.8)), bike.parked(5, volts(39))]);
    expect((await viewOf(bike)).batteryPct).toBe(0);
  });

  test.each([
    [
      'the standstills around it',
      [
        [-600, 49],
        [-5, 48],
        [205, 47],
        [400, 49],
      ],
      50,
      true,
    ],
    ['no standstill after it', [[-5, 48]], 0, false],
  ])('a trip’s energy with %s', async (_, standstills, energyWh, energyKnown) => {
    const bike = await world.newBike({ ago: 1000 });
    await bike.update(PACK);
    await bike.send([
      ...standstills.map(([second, supplyV]) => bike.parked(second, volts(supplyV))),
      ...bike.ride(0, 200, () => volts(40.5)),
    ]);
    await world.advance(300);
    expect(await bike.trips()).toMatchObject([{ energyWh, energyKnown }]);
    expect(await typesOf(bike)).toEqual([]);
  });

  test.each([
    [{ packEmptyV: 40 }, 'Give both'],
    [{ packEmptyV: 50, packFullV: 50 }, 'must be above'],
    [{ packEmptyV: 4000, packFullV: 5000 }, 'from 10 to 130 V'],
  ])('%o is refused', async (pack, cause) => {
    await expect((await world.newBike()).update(pack)).rejects.toThrow(cause);
  });
});

test.each([
  [10, [19, 9]],
  [30, [19]],
])(
  'after a low-battery alert, a new threshold of %d alerts at %o',
  async (lowBatteryPct, levels) => {
    const bike = await world.newBike();
    await bike.send(bike.parked(0, { batteryPct: 19 }));
    await bike.update({ lowBatteryPct });
    await bike.send(range(1, 18).map((step) => bike.parked(step, { batteryPct: 19 - step })));
    expect((await bike.alerts()).map(({ value }) => value)).toEqual(levels);
  },
);

test('health gives the usual intervals, and what has not been sent', async () => {
  const bike = await world.newBike({ ago: 9000 });
  expect((await viewOf(bike)).tracker.format).toBeNull();
  const bare = ({ ts, lat, lon, speedKph }) => ({ ts, lat, lon, speedKph });
  const parked = [700, 1300, 1302, 1900, 7000, 7600].map((second) => bike.parked(second));
  await bike.send([...bike.ride(0, 50), ...parked].map(bare));
  expect((await viewOf(bike)).tracker).toEqual({
    format: 'json',
    intervalS: { riding: 5, parked: 600 },
    missing: ['ignition', 'battery', 'acceleration', 'cornering', 'alarm'],
    supplyV: null,
  });
  await bike.send(bike.tamper(8000));
  expect((await viewOf(bike)).tracker.missing).toEqual([]);
});

describe('last seen', () => {
  const secondsAgo = async (bike) => (world.now - (await viewOf(bike)).lastSeenAt) / 1000;

  test.each([
    ['an hour slow', (second) => second - 3600],
    ['an hour fast', (second) => second + 3600],
    ['frozen', () => -3600],
  ])('is now, for a tracker whose clock is %s', async (_, clock) => {
    const bike = await world.newBike();
    for (const second of [0, 300]) {
      await world.advance(second);
      await bike.send(bike.parked(clock(second), north(second)));
    }
    expect(await secondsAgo(bike)).toBe(0);
  });

  test('is the fix’s own time, for a backlog', async () => {
    const bike = await world.newBike({ ago: 3600 });
    await bike.send(bike.ride(0, 600));
    expect(await secondsAgo(bike)).toBe(3000);
  });
});

test('a long trip’s graph keeps its stops and its peak', async () => {
  const bike = await world.newBike({ ago: 9000 });
  const speeds = { 1500: 0, 3000: 24 };
  await bike.send(bike.ride(0, 4500, (second) => ({ speedKph: speeds[second] ?? 18 })));
  await world.advance(300);
  const [{ id: tripId }] = await bike.trips();
  const graph = (await bike.owner.api.trips.get.query({ tripId })).speeds;
  expect(graph.length).toBeLessThanOrEqual(300);
  expect(graph.filter(({ speedKph }) => speedKph !== 18)).toEqual([
    { offsetS: 1500, speedKph: 0 },
    { offsetS: 3000, speedKph: 24 },
  ]);
});

test.each(['\u200b\u200b', '\u3164 \u2800', '\u2060\ufeff'])(
  'the name %j is refused as empty',
  async (name) => {
    await expect((await world.newBike()).update({ name })).rejects.toThrow('Enter a name');
  },
);
