import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { phoneOf, signIn } from '../support/client';
import { north, range } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();
const HOURS_2 = 7200;

/** "5:30" is 30 km/h at second 5; "10..40:20" is one every 5 s, and "0..8/1:30" one every second. */
async function play(bike, script) {
  for (const step of script.split(' ')) {
    if (step === 'restart') await world.restart();
    else if (step.startsWith('limit=')) await bike.update({ speedLimitKph: Number(step.slice(6)) });
    else {
      const [, from, to = from, every = 5, kph] = step.match(
        /(\d+)(?:\.\.(\d+))?(?:\/(\d+))?:(.+)/,
      );
      for (const second of range(+from, +to, +every)) await bike.send(bike.moving(second, +kph));
    }
  }
  return bike.alerts('overspeed');
}

const hovering = range(0, 600, 5).map((second, i) => `${second}:${[27, 27, 24][i % 3]}`);

test.each([
  ['8 s above the limit', '0..8/1:30', [5]],
  ['exactly 5 s is enough', '0:30 5:30', [5]],
  ['4 s is not', '0..4/1:30 5:20', []],
  ['at the limit is not above it', '0..60:25', []],
  ['one report proves no duration', '0:20 5:90 10:20', []],
  ['a GPS glitch', '0:0 3:146 10:73 15:4', []],
  ['hovering around the limit', hovering.join(' '), [5]],
  ['only 25 s seen below', '0:30 5:30 10..35:20 40:30 45:30', [5]],
  ['30 s below re-arms', '0:30 5:30 10..40:20 45:30 50:30', [5, 50]],
  ['touching the limit restarts the 30 s', '0:30 5:30 10..25:20 30:25 35..50:20 55:30 60:30', [5]],
  ['silence after slowing re-arms', '0:30 5:30 10:0 100:30 105:30', [5, 105]],
  ['a tunnel does not', '0:30 5:30 65:30 70:30', [5]],
  ['a new ride does', '0:30 5:30 3600:30 3605:30', [5, 3605]],
  ['a gap is no evidence', '0:30 3600:30', []],
  ['30 s apart is no gap', '0:30 30:30', [30]],
  ['duplicates', '0:30 0:30 0:30 0:30 0:30', []],
  ['late reports', '100:10 0:30 5:30', []],
  ['memory survives restarts', '0:30 restart 5:30 restart 10:30', [5]],
  ['a new limit restarts the 5 s', '0:30 limit=20 5:30 10:30', [10]],
  ['saving the same limit does not', '0:30 limit=25 5:30', [5]],
  ['a new limit restarts the 30 s', '0:30 5:30 10..25:15 limit=20 30..45:15 50:30 55:30', [5]],
  ['a new limit does not re-arm', '0:30 5:30 limit=28 10:35 15:35', [5]],
])('%s', async (_why, script, seconds) => {
  const bike = await world.newBike({ ago: HOURS_2 });
  const alerts = await play(bike, script);
  expect(alerts.map(({ ts }) => bike.secondOf(ts))).toEqual(seconds);
});

describe('the episode', () => {
  test('8 s of reports count 8 s over', async () => {
    const [alert] = await play(await world.newBike(), '0..8/1:30');
    expect(alert).toMatchObject({ value: 30, limitKph: 25, secondsOver: 8 });
  });

  test('grows without sounding again or becoming unread', async () => {
    const bike = await world.newBike();
    const { api, id } = bike.owner;
    const phone = await phoneOf(bike.owner);
    await play(bike, '0:30 5:32');
    expect(await phone.take()).toMatchObject([
      { title: 'Overspeed', body: 'Commuter: 32 km/h in a 25 km/h limit' },
    ]);
    await api.alerts.markAllRead.mutate();

    const [alert] = await play(bike, '10:24 15:41 20:28 limit=30 25:10');
    expect(alert).toMatchObject({ value: 41, limitKph: 25, secondsOver: 10, readBy: [id] });
    expect([alert.startAt, alert.ts, alert.endAt].map(bike.secondOf)).toEqual([0, 5, 20]);
    expect(await phone.take()).toMatchObject([{ reason: 'faster', silent: true }]);
  });

  test('keeps its trace after the positions have expired', async () => {
    const bike = await world.newBike();
    const [{ id: alertId }] = await play(bike, '0:20 5:30 10:33 15..60:20');
    await world.advance(91 * 86_400);
    expect(await world.rows('select from positions')).toEqual([]);
    const { trace } = await bike.owner.api.alerts.get.query({ alertId });
    expect(trace.map(({ speedKph }) => speedKph)).toEqual([30, 33, 20, 20, 20, 20, 20, 20, 20]);
  });

  test('a long trace is thinned, and keeps its peak', async () => {
    const bike = await world.newBike({ ago: HOURS_2 });
    const reports = range(0, 2999).map((second) =>
      bike.moving(second, second === 1777 ? 55 : 30, north(second * 8)),
    );
    for (const start of [0, 1000, 2000]) await bike.send(reports.slice(start, start + 1000));
    const [{ id: alertId }] = await bike.alerts('overspeed');
    const { trace } = await bike.owner.api.alerts.get.query({ alertId });
    expect(trace.length).toBeLessThanOrEqual(1001);
    expect(Math.max(...trace.map(({ speedKph }) => speedKph))).toBe(55);
  });

  test('deleting it mid-episode neither re-arms nor breaks ingest', async () => {
    const bike = await world.newBike();
    const [{ id: alertId }] = await play(bike, '0:30 5:30');
    await bike.owner.api.alerts.delete.mutate({ alertId });
    expect(await play(bike, '10..30:35')).toEqual([]);
    expect(await play(bike, '35..65:10 70:30 75:30')).toHaveLength(1);
  });

  test('has the position of the report that raised it, whatever the ignition', async () => {
    const bike = await world.newBike();
    await bike.send(
      [0, 5, 10].map((s) => bike.moving(s, 30, { ...north(s * 8), ignition: false })),
    );
    expect(await bike.alerts('overspeed')).toMatchObject([north(40)]);
  });
});

describe('the notification', () => {
  test.each([
    ['km', 25.3, 'Commuter: 25.3 km/h in a 25 km/h limit'],
    ['mi', 32, 'Commuter: 19.9 mph in a 15.5 mph limit'],
    ['mi', 26, 'Commuter: 16.2 mph in a 15.5 mph limit'],
    ['mi', 25.1, 'Commuter: 15.6 mph in a 15.5 mph limit'],
  ])('in %s at %d km/h', async (units, kph, body) => {
    const bike = await world.newBike();
    await bike.owner.api.account.update.mutate({ units });
    const phone = await phoneOf(bike.owner);
    await play(bike, `0:${kph} 5:${kph}`);
    expect(await phone.take()).toMatchObject([{ body }]);
  });

  test('from a backlog says when it happened, in the member’s time zone', async () => {
    const bike = await world.newBike();
    const phone = await phoneOf(bike.owner, 'Asia/Tokyo');
    await bike.send(['00', '05'].map((s) => ({ ts: `2025-03-02T08:14:${s}Z`, speedKph: 30 })));
    expect(await phone.take()).toMatchObject([{ title: 'Overspeed, 2 Mar 2025, 17:14' }]);
  });
});

test('splitting, resending and restarting change no alert', async () => {
  const owner = await signIn(world);
  const step = fc.record({
    after: fc.constantFrom(1, 5, 5, 5, 15, 31, 400),
    kph: fc.constantFrom(0, 20, 25, 30, 30, 41, 146),
    then: fc.constantFrom('join', 'join', 'join', 'send', 'send', 'resend', 'restart'),
  });
  const figures = async (bike) =>
    (await bike.alerts('overspeed')).map(({ ts, value, secondsOver, startAt, endAt }) => {
      return { ts, value, secondsOver, startAt, endAt };
    });
  let alertsSeen = 0;

  const property = fc.asyncProperty(
    fc.array(step, { minLength: 20, maxLength: 40 }),
    async (steps) => {
      const whole = await world.newBike({ owner, ago: 86_400 });
      const split = await world.newBike({ owner, ago: 86_400 });
      let second = 0;
      const reports = steps.map(({ after, kph }) => whole.moving((second += after), kph));
      await whole.send(reports);

      let sent = 0;
      for (const [index, { then }] of steps.entries()) {
        if (then === 'join' && index < steps.length - 1) continue;
        await split.send(reports.slice(then === 'resend' ? 0 : sent, (sent = index + 1)));
        if (then === 'restart') await world.restart();
      }
      const expected = await figures(whole);
      alertsSeen += expected.length;
      expect(await figures(split)).toEqual(expected);
    },
  );
  await fc.assert(property, { seed: 25, numRuns: 15 });
  expect(alertsSeen).toBeGreaterThan(10);
});

test('the trace says what was counted, where the signal broke, and which limit applied', async () => {
  const bike = await world.newBike({ ago: 1000 });
  const send = (speeds) =>
    bike.send(Object.entries(speeds).map(([second, kph]) => bike.moving(+second, kph)));
  await send({ 0: 30, 5: 30, 10: 20, 15: 31, 20: 20, 25: 30, 85: 30, 90: 30 });
  await bike.update({ speedLimitKph: 35 });
  await send({ 95: 33, 100: 37, 105: 37 });
  const [{ id: alertId, secondsOver }] = await bike.alerts();
  const { trace } = await bike.owner.api.alerts.get.query({ alertId });
  const secondsWhere = (test) => trace.filter(test).map(({ ts }) => bike.secondOf(ts));
  expect([secondsOver, secondsWhere(({ counted }) => counted)]).toEqual([15, [5, 90, 105]]);
  expect(secondsWhere(({ afterGap }) => afterGap)).toEqual([85]);
  expect(secondsWhere(({ limitKph }) => limitKph === 35)).toEqual([95, 100, 105]);
});
