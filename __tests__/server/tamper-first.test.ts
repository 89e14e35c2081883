import { sql } from 'drizzle-orm';
import { afterEach, expect, test, vi } from 'vitest';
import { EvictingQuota } from '@/src/server/platform/evicting-quota';
import { normalise } from '@/src/server/ingest/formats/normalise';
import { hashSecret } from '@/src/server/platform/secrets';
import { operate } from '../support/client';
import { north, range } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

afterEach(() => vi.restoreAllMocks());

const backlogOf = (bike, event = 'none') =>
  range(1, 1000).map((second) => bike.parked(second, second === 1 ? { event } : {}));

test('a tamper report overtakes backlogs, also those that hold a power cut', async () => {
  const [robbed, ...others] = await Promise.all(
    range(0, 8).map(() => world.newBike({ ago: 2000 })),
  );
  const answered = [];
  const uploads = others.map((bike) =>
    bike.send(backlogOf(bike, 'powerCut')).then(() => answered.push('backlog')),
  );
  await Promise.race(uploads);
  await robbed.send(robbed.tamper(0)).then(() => answered.push('tamper'));
  await Promise.all(uploads);
  expect(answered.indexOf('tamper')).toBeLessThan(6);
  expect(await world.rows(`select from alerts where type = 'tamper'`)).toHaveLength(9);
});

/** Straight into the queue, so that all wait there together. Gives the order of their answers. */
async function queueTogether(messages) {
  const answered = [];
  const submit = async ([{ deviceId, key }, reports], index) => {
    const message = {
      format: 'json',
      reports: normalise(reports, world.now).reports,
      receivedAt: world.now,
    };
    await world.server.intake.queue.submit({ deviceId, keyHash: hashSecret(key), ...message });
    answered.push(index);
  };
  await Promise.all(messages.map(submit));
  return answered;
}

test('a tracker with an alarm is stored before the many that came first', async () => {
  const [robbed, ...others] = await Promise.all(
    range(0, 4).map(() => world.newBike({ ago: 9000 })),
  );
  const chatter = others.flatMap((bike) =>
    range(0, 29).map((n) => [bike, range(0, 19).map((second) => bike.parked(n * 20 + second))]),
  );
  const answered = await queueTogether([...chatter, [robbed, [robbed.tamper(0)]]]);
  expect(answered[0]).toBe(chatter.length);
});

test('an alarm does not overtake its own tracker’s report', async () => {
  const bike = await world.newBike({ ago: 100 });
  await bike.send(bike.tamper(0));
  await bike.acknowledge();
  expect(
    await queueTogether([
      [bike, [bike.parked(5)]],
      [bike, [bike.tamper(10)]],
    ]),
  ).toEqual([0, 1]);
  await bike.send(bike.parked(15));
  expect(await bike.alerts()).toMatchObject([
    { status: 'cleared', replacedBy: null },
    { status: 'open' },
  ]);
});

test('backlogs wait undecoded, and past a sender’s 8 MB are refused', async () => {
  const [bike, other] = [await world.newBike({ ago: 2000 }), await world.newBike()];
  const { queue } = world.server.intake;
  const submit = queue.submit.bind(queue);
  let release;
  const released = new Promise((resolve) => (release = resolve));
  vi.spyOn(queue, 'submit').mockImplementation(async (submission) => {
    if (submission.deviceId === bike.deviceId) await released;
    return submit(submission);
  });
  const padded = (second) => bike.parked(second, { padding: 'x'.repeat(1_000_000) });
  // One after the other, since a body that is still arriving gives way to the next.
  const answers = [];
  let refused;
  const seen = vi.spyOn(EvictingQuota.prototype, 'join');
  while (!refused) {
    answers.push(bike.post(padded(answers.length)));
    void answers.at(-1).then((answer) => (refused = answer));
    const isWhole = () => refused || seen.mock.calls[answers.length - 1]?.[3]() === false;
    await vi.waitUntil(isWhole, { interval: 5, timeout: 30_000 });
  }
  expect([refused.status, refused.headers.get('retry-after')]).toEqual([503, '5']);
  expect(await other.send(other.tamper(0))).toMatchObject({ stored: 1 });
  release();
  const stored = (await Promise.all(answers)).filter(({ ok }) => ok);
  expect(stored.length).toBe(8);
  expect(await world.rows('select from positions')).toHaveLength(stored.length + 1);
});

test.runIf(process.env.TEST_DATABASE === 'postgres')(
  'a locked bike holds up only itself',
  async () => {
    const [locked, robbed] = [await world.newBike(), await world.newBike()];
    await locked.send(locked.parked(0));
    let waiting;
    await world.db.transaction(async (tx) => {
      await tx.execute(sql`select from bikes where id = ${locked.bikeId} for update`);
      const changes = range(1, 15).map(() => locked.update({ name: 'Renamed' }));
      waiting = Promise.all([
        locked.send(locked.tamper(5)),
        locked.send(locked.parked(1)),
        ...changes,
      ]);
      await robbed.send(robbed.tamper(0));
      await world.advance(900);
      expect(world.smtp.to(robbed.owner.email, /^Tamper/).length).toBeGreaterThan(0);
      expect(await world.rows('select from positions')).toHaveLength(2);
    });
    expect((await waiting).slice(0, 2)).toMatchObject([{ stored: 1 }, { stored: 1 }]);
    expect(await locked.state()).toBe('tampered');
  },
);

test('a remembered bike follows every change to its settings, places and key', async () => {
  const bike = await world.newBike({ ago: 100 });
  const { bikeId, deviceId, owner } = bike;
  await bike.send(bike.moving(0, 20));
  const place = { bikeId, name: 'Shop', ...north(500), radiusM: 100, onEnter: true, onExit: false };
  await owner.api.places.create.mutate(place);
  await bike.send(bike.moving(60, 20, north(500)));
  await bike.update({ speedLimitKph: 15 });
  for (const second of [65, 70]) await bike.send(bike.moving(second, 20, north(500)));
  expect((await bike.alerts()).map(({ type }) => type)).toEqual(['placeEnter', 'overspeed']);
  await operate(world, `devices/${deviceId}/key`, {});
  expect((await bike.post(bike.parked(80))).status).toBe(401);
});
