import { describe, expect, test } from 'vitest';
import { north, range } from '../support/reports';
import { theftScene } from '../support/theft';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

test.each([
  ['two untimed reports', 7200, [null, null, 0, 5, 10, 20, 15]],
  ['a clock that ran ahead', 0, [600, 605, 590, 595, 0]],
])('speeding after %s keeps no later report out', async (_, ago, seconds) => {
  const bike = await world.newBike({ ago });
  for (const second of seconds) {
    await bike.send(bike.moving(second ?? 0, 30, second === null ? { ts: null } : {}));
  }
  await world.advance(60);
  for (const second of range(25, 60, 5)) await bike.send(bike.moving(second, 30));
  await bike.send(bike.tamper(65, { speedKph: 30 }));
  expect(await bike.state()).toBe('tampered');
});

const ringsOf = async ({ phone }) =>
  (await phone.take()).flatMap(({ urgent, reason }) =>
    urgent && reason !== 'reminder' ? reason : [],
  );

/** Sends a message every so many seconds. `reportsAt` gives its reports for the seconds since the first. */
async function sendEvery(bike, everyS, count, reportsAt) {
  for (const second of range(0, (count - 1) * everyS, everyS)) {
    await bike.send(reportsAt(second));
    await world.advance(everyS);
  }
}

describe('an alarm is not lost', () => {
  test.each([
    ['with nothing before it', '', 86_400],
    ['after reports with the right date', 'N0', 86_400],
    ['minutes after the last', 'N0', 180],
  ])('with a boot date, %s', async (_, before, afterS) => {
    const bike = await theftScene(world, { live: true });
    if (before) await bike.play(before);
    await bike.send(bike.powerCut(0, { ts: '2024-01-01T00:00:10Z' }));
    await bike.play('ack N20');
    await world.advance(afterS);
    await bike.send(bike.powerCut(0, { ts: '2024-01-01T00:00:20Z' }));
    expect((await bike.alerts('tamper')).map(({ status }) => status)).toEqual(['cleared', 'open']);
  });

  test.each([
    ['before the incident clears', 'P0 ack P900 N600'],
    ['after it has', 'P0 ack N2000 P800 N600'],
    ['before the alarm', 'P0 ack N2000 N600 P800'],
  ])('when the normal report before it comes late, %s', async (_, script) => {
    const bike = await theftScene(world);
    await bike.play(script);
    expect((await bike.alerts('tamper')).map(({ status }) => status)).toEqual(['cleared', 'open']);
  });

  test('when the same message clears the incident that it joined', async () => {
    const bike = await theftScene(world);
    await bike.play('P0 ack');
    await bike.phone.take();
    await bike.send([bike.powerCut(2000), bike.parked(2005)]);
    expect(await ringsOf(bike)).toEqual(['powerCutAgain']);
  });

  test('motion under the guard is told again after a quiet spell', async () => {
    const bike = await theftScene(world);
    await bike.play('N0 guard M10 M40 M50400');
    expect(await ringsOf(bike)).toEqual(['raised', 'movedAgain']);
  });
});

describe('a clock that falls an hour back', () => {
  const CLOCKS = {
    'in packets of two': (second) => [second - 3605, second - 3600],
    frozen: () => [-3600],
    'at half speed': (second) => [second / 2 - 3600],
  };

  test.each(Object.keys(CLOCKS))('%s, blinds neither the guard nor the marker', async (clock) => {
    const bike = await theftScene(world, { live: true });
    await bike.play('N0 guard');
    const driven = (second) =>
      CLOCKS[clock](second).map((date, n) => bike.parked(date, north(second * 20 + n * 90)));
    await sendEvery(bike, 10, 13, driven);
    expect(await ringsOf(bike)).toEqual(['raised']);
    expect((await bike.live()).position.lat).toBeGreaterThanOrEqual(north(2400).lat);
  });

  test.each(Object.keys(CLOCKS))('%s, lets Tampered clear', async (clock) => {
    const bike = await theftScene(world, { live: true });
    await bike.play('T0 ack');
    await sendEvery(bike, 60, 3, (second) =>
      CLOCKS[clock](second).map((date) => bike.parked(date)),
    );
    expect(await bike.state()).toBe('parked');
  });
});

test('a steady power cut rings once, with a slow clock and every other report untimed', async () => {
  const bike = await theftScene(world, { live: true });
  await sendEvery(bike, 10, 21, (second) =>
    bike.powerCut(second - 3600, second % 20 ? { ts: null } : {}),
  );
  expect(await ringsOf(bike)).toEqual(['raised']);
});

test('a clock that is corrected in an episode ends it, and an untimed array is no trip', async () => {
  const bike = await world.newBike();
  for (const second of [3600, 3605, 10]) await bike.send(bike.moving(second, 30));
  const [{ startAt, endAt }] = await bike.alerts('overspeed');
  expect([startAt, endAt].map(bike.secondOf)).toEqual([3600, 3605]);
  await world.advance(700);
  await bike.send(bike.ride(0, 200, () => ({ ts: null })));
  await world.advance(300);
  expect(await bike.trips()).toEqual([]);
});

test.each([
  ['moving', (second) => north(second * 8), 2000],
  ['with every fix at one place', () => ({}), 0],
])(
  'a buffer sent as slowly as it was recorded, %s, is no clock reset',
  async (_, placeAt, endM) => {
    const bike = await theftScene(world, { live: true });
    const at = (second) => bike.moving(second, 30, { headingDeg: second, ...placeAt(second) });
    await bike.send([at(0), at(5)]);
    await world.advance(250);
    await bike.send(at(250));
    for (const second of range(10, 245, 5)) {
      await bike.send(at(second));
      await world.advance(4.8);
      expect((await bike.live()).position).toMatchObject(north(endM));
    }
    await world.advance(10);
    expect(await bike.alerts('overspeed')).toMatchObject([{ secondsOver: 250 }]);
  },
);

test('a date 1,024 weeks back is the GPS week rollover', async () => {
  const bike = await world.newBike({ ago: 600 });
  const rolledOver = ({ ts, ...report }) => ({
    ...report,
    ts: Date.parse(ts) - 1024 * 7 * 86_400_000,
  });
  await bike.send(bike.ride(0, 100).map(rolledOver));
  await world.advance(300);
  expect(await bike.trips()).toMatchObject([{ startAt: new Date(bike.zero), durationS: 100 }]);
});

test('a copy of an alarm stays a duplicate once a right clock has moved on', async () => {
  const bike = await theftScene(world, { live: true });
  await bike.play('T0 ack N60 N9000');
  expect(await bike.send(bike.tamper(0))).toMatchObject({ duplicate: 1 });
});
