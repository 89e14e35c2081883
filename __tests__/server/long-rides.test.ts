import { expect, onTestFinished, test, vi } from 'vitest';
import { runDueReviews } from '@/src/server/services/bike-state/review/sweep';
import { north, range } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

async function sendAll(bike, reports) {
  while (reports.length > 0) await bike.send(reports.splice(0, 1000));
}

test('a ride without a break is a new trip and a new episode each day', async () => {
  const bike = await world.newBike({ ago: 200_000 });
  await sendAll(
    bike,
    range(0, 100_000, 25).map((second) => bike.moving(second, 36, north(second * 10))),
  );
  await world.advance(300);
  expect(await bike.trips()).toMatchObject([{ durationS: 86_400 }, { durationS: 13_575 }]);
  expect(await bike.alerts()).toMatchObject([{ secondsOver: 86_400 }, { secondsOver: 13_575 }]);
});

test('a late report in a long episode leaves a bounded trace with its peak, gap and time over', async () => {
  const bike = await world.newBike({ ago: 30_000 });
  const at = (second, kph = 30) => bike.moving(second, kph, north(second * 6));
  const seconds = range(0, 22_000, 5).filter((each) => each < 9000 || each > 9100);
  await sendAll(bike, [...seconds.map((second) => at(second)), bike.parked(25_000)]);
  await world.advance(0);
  const [before] = await bike.alerts('overspeed');

  const statements = vi.spyOn(world.db, 'execute');
  onTestFinished(() => statements.mockRestore());
  await bike.send(at(21_002, 44));
  world.now += 60_000;
  await runDueReviews(world.server.runtime);
  // Its start lies 35 spells of 10 minutes back.
  expect(statements.mock.calls.length).toBeLessThan(25);

  const { alert, trace } = await bike.owner.api.alerts.get.query({ alertId: before.id });
  expect(alert).toMatchObject({ value: 44, secondsOver: before.secondsOver });
  expect(trace.length).toBeLessThanOrEqual(1001);
  expect(Math.max(...trace.map(({ speedKph }) => speedKph))).toBe(44);
  expect(trace.filter(({ afterGap }) => afterGap)).toHaveLength(1);
  expect(trace.filter(({ counted }) => !counted)).toHaveLength(2);
  expect(await bike.trips()).toMatchObject([{ distanceM: 132_000, maxKph: 44 }]);
});

test('a late report rewrites no episode that lies far from it', async () => {
  const bike = await world.newBike({ ago: 9000 });
  const speeding = (second) => (second % 1000 < 30 ? { speedKph: 30 } : {});
  await sendAll(bike, [...bike.ride(0, 4500, speeding), bike.parked(6000)]);
  const versions = async () =>
    (await world.rows('select save_at from alerts order by ts')).map(({ save_at: at }) => `${at}`);
  const before = await versions();
  await bike.send(bike.moving(2012, 35, north(2012 * 5)));
  await world.advance(60);
  const rewritten = (await versions()).map((version, index) => version !== before[index]);
  expect(rewritten).toEqual([false, false, true, false, false]);
  expect((await bike.alerts('overspeed')).map(({ value }) => value)).toEqual([30, 30, 35, 30, 30]);
});

test('the review gives way to reports, for 20 s at most', async () => {
  const [bike, other] = [await world.newBike({ ago: 5000 }), await world.newBike({ ago: 5000 })];
  const { runtime, intake } = world.server;
  const upload = other.send(range(0, 999).map((second) => other.parked(second)));
  const seen = vi.spyOn(intake.queue, 'submit');
  const busy = [];
  seen.mockImplementationOnce((submission) => {
    busy.push(intake.traffic.isBusy());
    return intake.queue.submit(submission);
  });
  await upload;
  seen.mockRestore();
  expect([...busy, intake.traffic.isBusy()]).toEqual([true, false]);

  await bike.send([...bike.ride(0, 100), bike.parked(1000)]);
  const tripsAfter = async (seconds) => {
    world.now += seconds * 1000;
    await runDueReviews(runtime, undefined, () => true);
    return (await world.rows('select from trips')).length;
  };
  expect([await tripsAfter(19), await tripsAfter(1)]).toEqual([0, 1]);
});
