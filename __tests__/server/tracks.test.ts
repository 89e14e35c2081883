import { expect, test } from 'vitest';
import { HOME, north, range } from '../support/reports';
import { theftScene } from '../support/theft';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

const stopsOf = (bike, { timeline }) =>
  timeline.flatMap(({ kind, at, lengthS }) =>
    kind === 'stopped' ? [[bike.secondOf(at), lengthS]] : [],
  );

test('an incident in a buffer begins where it began, and has the whole route', async () => {
  const bike = await theftScene(world);
  await bike.play('N0 N1000@3000');
  await bike.send([
    bike.tamper(100, { lat: null }),
    ...range(1, 9).map((n) => bike.parked(100 + n * 90, north(n * 300))),
  ]);
  await world.advance(10);
  const { alert, trace } = await bike.detail((await bike.alerts('tamper'))[0]);
  expect(alert).toMatchObject({ ...HOME, lastKnownPosition: true });
  expect(trace).toMatchObject(range(0, 3000, 300).map(north));
});

test('an incident begins with its earliest alarm, whichever came first', async () => {
  const bike = await theftScene(world);
  await bike.play('N0 T200@500 P100@20');
  expect(await bike.incidents()).toEqual(['powerCut 100 open']);
  expect(await bike.alerts('tamper')).toMatchObject([north(20)]);
});

test('a guarded bike was taken from where and when its buffer shows', async () => {
  const bike = await theftScene(world);
  await bike.play('N0 guard N2000@5000 N2100@5500 N900@600 N800@300 N700@10');
  await world.advance(10);
  const [alert] = await bike.alerts('tamper');
  expect([alert.ts, alert.takenFrom.at].map(bike.secondOf)).toEqual([900, 700]);
});

test.each([
  ['before "It’s stolen"', 'T0 N100@900 N500@900 N600@2000 stolen', [[100, 400]]],
  ['in a buffer', 'T0 stolen N600@2000 N500@900 N100@900', [[100, 400]]],
  ['without a fix', 'T0 stolen N100@900 N300? N500? N600@2000', [[100, 400]]],
  ['not in a closed van', 'T0 stolen N100@900~ N300? N500? N600@2000', []],
  ['not after the recovery', 'T0 stolen N100@900 ack N200@2000 N900@2000', []],
])('a stolen bike’s stops: %s', async (_, script, stops) => {
  const bike = await theftScene(world);
  await bike.play(script);
  expect(stopsOf(bike, await bike.detail((await bike.alerts('tamper'))[0]))).toEqual(stops);
});

test.each([true, false])('one fix dated 20 hours ahead makes no stop (live: %s)', async (live) => {
  const bike = await theftScene(world, { live: true });
  await bike.play('T0 stolen');
  for (const [second, metres] of [
    [30, 300],
    [60, 900],
    [72_060, 950],
    [70, 1000],
    [80, 1500],
  ]) {
    if (live) await world.advance(second > 100 ? 5 : (bike.zero - world.now) / 1000 + second);
    await bike.send(bike.parked(second, north(metres)));
  }
  expect(await bike.phone.reasons()).toEqual(['raised', 'stolen', 'moving']);
  expect(stopsOf(bike, await bike.detail((await bike.alerts('tamper'))[0]))).toEqual([]);
});

test('nor does it with a clock that is an hour ahead', async () => {
  const bike = await theftScene(world, { live: true });
  await bike.play('T0 stolen');
  for (const step of range(1, 8)) {
    await world.advance(30);
    const date = 3600 + step * 30 + (step === 6 ? 68_400 : 0);
    await bike.send(bike.parked(date, north(Math.min(step, 5) * 300 + step)));
  }
  expect(stopsOf(bike, await bike.detail((await bike.alerts('tamper'))[0]))).toEqual([]);
});

test('a clock that is reset after the recovery makes no stop longer', async () => {
  const bike = await theftScene(world, { live: true });
  await bike.play('T0 stolen N100@900 N500@900 ack N510@900');
  await world.advance(3600);
  for (const second of range(0, 180, 60)) {
    await bike.send(bike.parked(second - 30 * 86_400, north(900)));
    await world.advance(60);
  }
  expect(stopsOf(bike, await bike.detail((await bike.alerts('tamper'))[0]))).toEqual([[100, 400]]);
});

test('a long theft keeps its route, stops and timeline as its positions expire, and goes on', async () => {
  const bike = await theftScene(world, { live: true });
  await bike.play('T0 stolen N100@900 N500@900');
  await bike.send(range(1, 1000).map((n) => bike.tamper(500 + n, north(1200 + n * 15))));
  await bike.play('N1600@20000 N2000@20000');
  const [alert] = await bike.alerts('tamper');
  const { trace, timeline } = await bike.detail(alert);
  await world.advance(91 * 86_400);
  expect(await world.rows('select from positions')).toEqual([]);
  expect(await world.rows(`select from incident_events where kind = 'tamper'`)).toHaveLength(100);
  const saved = await bike.detail(alert);
  expect([saved.trace, stopsOf(bike, saved)]).toEqual([trace, stopsOf(bike, { timeline })]);

  await bike.play('N7900000@30000 N7900400@30000');
  const later = await bike.detail(alert);
  expect(later.trace.at(-1)).toMatchObject(north(30_000));
  expect(stopsOf(bike, later)).toEqual([
    [100, 400],
    [1600, 400],
    [7_900_000, 400],
  ]);
});

test('an overspeed alert keeps its graph when its trip is deleted', async () => {
  const bike = await theftScene(world);
  await bike.send(
    bike
      .ride(0, 200, (s) => ({ speedKph: s > 50 && s < 100 ? 31 : 18 }))
      .filter((_, n) => n < 13 || n > 15),
  );
  await world.advance(300);
  const [[alert], [{ id: tripId }]] = [await bike.alerts(), await bike.trips()];
  const { trace } = await bike.detail(alert);
  expect(trace.filter(({ counted }) => counted)).toHaveLength(5);
  await bike.owner.api.trips.delete.mutate({ tripId });
  expect((await bike.detail(alert)).trace).toEqual(trace);
});
