import { afterAll, afterEach, beforeAll, expect, test, vi } from 'vitest';
import { createSweeps } from '@/src/server/platform/sweeps';
import { startWorld } from '../support/world';

let world;
beforeAll(async () => (world = await startWorld()));
afterAll(() => world.stop());
afterEach(() => vi.restoreAllMocks());

async function health() {
  const response = await fetch(`${world.url}/health`);
  return [response.status, ...((await response.json()).problems ?? [])];
}

function pass(seconds) {
  const later = performance.now() + seconds * 1000;
  vi.spyOn(performance, 'now').mockReturnValue(later);
}

test('it is not 200 from a report that fails until one is stored', async () => {
  const bike = await world.newBike();
  await bike.send(bike.moving(0, 10));
  expect(await health()).toEqual([200]);
  await world.rows('alter table positions add constraint refuse check (false) not valid');
  expect((await bike.post(bike.moving(5, 10))).status).toBe(503);
  expect(await health()).toEqual([503, 'Reports are not being stored']);
  await world.rows('alter table positions drop constraint refuse');
  await bike.send(bike.moving(5, 10));
  expect(await health()).toEqual([200]);
});

test('it answers while the database hangs, and names all that waits', async () => {
  const bike = await world.newBike();
  const accept = vi.spyOn(world.server.intake, 'accept');
  let release, holding;
  await new Promise((locked) => {
    holding = world.db.transaction(async (tx) => {
      await tx.execute('lock table positions, bikes');
      await new Promise((resolve) => locked((release = resolve)));
    });
  });
  const waiting = [bike.send(bike.moving(0, 10)), world.advance(1)];
  await expect.poll(() => accept).toHaveBeenCalled();
  pass(31);
  const hanging = await health().finally(release);
  expect(hanging).toEqual([
    503,
    'The database does not answer',
    'Reports are not being stored',
    'Stuck: Running timers',
  ]);
  await Promise.all([holding, ...waiting]);
  expect(await health()).toEqual([200]);
});

test('a job is stuck when it stands still or keeps failing, not when it is long', async () => {
  let step, finish;
  const long = (stopping) => new Promise((resolve) => ([step, finish] = [stopping, resolve]));
  const failing = vi.fn().mockRejectedValueOnce(new Error('broken')).mockResolvedValue();
  const sweeps = createSweeps(world.server.runtime, [
    { name: 'failing', run: failing },
    { name: 'long', run: long },
  ]);
  const round = sweeps.runOnce();
  await expect.poll(() => step).toBeDefined();
  pass(20);
  step();
  expect(sweeps.stuck()).toEqual([]);
  pass(20);
  expect(sweeps.stuck()).toEqual(['failing']);
  pass(20);
  expect(sweeps.stuck()).toEqual(['failing', 'long']);
  finish();
  await round;
  void sweeps.runOnce();
  await expect.poll(sweeps.stuck).toEqual([]);
});

async function whileRefused(table, check, work) {
  await world.rows(`alter table ${table} add constraint refuse check (${check}) not valid`);
  await work().finally(() => world.rows(`alter table ${table} drop constraint refuse`));
}

test('a riding fault keeps no alarm out, and its review shows until it gets through', async () => {
  const bike = await world.newBike({ ago: 100 });
  await whileRefused('alerts', `type <> 'overspeed'`, async () => {
    await bike.send([bike.moving(0, 30), bike.moving(5, 30), bike.tamper(10)]);
    expect(await bike.state()).toBe('tampered');
    for (const seconds of [10, 60]) await world.advance(seconds);
    expect(await health()).toEqual([503, 'Stuck: Reviewing reports']);
  });
  await world.advance(60);
  expect([await health(), await bike.alerts('overspeed')]).toMatchObject([[200], [{}]]);
});

test('a bike whose timer keeps failing shows, and its reminders still go', async () => {
  const bike = await world.newBike({ ago: 100 });
  await bike.send([...bike.ride(0, 50), bike.tamper(55)]);
  await whileRefused('reviews', 'false', async () => {
    for (const seconds of [300, 1, 1, 1, 1]) await world.advance(seconds);
    expect(await health()).toEqual([503, 'Stuck: Running timers']);
    expect(world.smtp.to(bike.owner.email, /not yet acknowledged/)).toHaveLength(1);
  });
  await world.advance(1);
  expect(await health()).toEqual([200]);
});
