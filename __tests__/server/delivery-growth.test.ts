import { expect, test } from 'vitest';
import { phoneOf, signIn } from '../support/client';
import { range } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

const count = async (from) => (await world.rows(`select count(*)::int as n from ${from}`))[0].n;

test('a phone that is never read keeps the newest 100 routine notices, and the incident', async () => {
  const bike = await world.newBike({ ago: 20_000 });
  const [read, unread] = [await phoneOf(bike.owner), await phoneOf(bike.owner)];
  await bike.send(bike.tamper(0));
  await bike.acknowledge();
  for (const first of [1, 81, 161]) {
    await bike.send(
      range(first, first + 79).map((n) =>
        bike.moving(n * 20, 10, { accelMs2: -5, event: 'tamper' }),
      ),
    );
    await read.take();
  }
  expect(await count('push_inbox')).toBe(241);
  await world.advance(0);
  expect([await count('push_inbox'), await count('deliveries')]).toEqual([101, 102]);
  const [incident, ...routine] = (await unread.take()).map(({ alert }) => alert);
  expect(incident.type).toBe('tamper');
  expect([routine[0], routine.at(-1)].map(({ ts }) => bike.secondOf(ts))).toEqual([2820, 4800]);
});

test('a long incident keeps each member’s timeline, and what is not yet delivered', async () => {
  const bike = await world.newBike();
  const rider = await signIn(world);
  await bike.invite(rider);
  const unread = await phoneOf(rider);
  await world.smtp.stop();
  await bike.send([bike.tamper(0), bike.powerCut(100)]);
  await world.rows(`insert into deliveries (id, alert_id, user_id, channel, reason, status, created_at, rank)
    select gen_random_uuid(), alert_id, user_id, channel, 'tamperAgain', 'sent', created_at, rank
    from generate_series(1, 300) n, deliveries where reason = 'raised' order by n`);
  const [{ id: alertId }] = await bike.alerts();
  const timelines = () =>
    Promise.all([bike.owner, rider].map(({ api }) => api.alerts.get.query({ alertId })));
  const before = await timelines();
  await world.advance(0);
  await world.smtp.start();

  expect(await count(`deliveries where reason = 'tamperAgain'`)).toBe(400);
  expect(await timelines()).toEqual(before);
  expect(await unread.reasons()).toEqual(['raised', 'powerCutAgain']);
  expect(await (await phoneOf(bike.owner)).reasons()).toEqual(['raised']);
  await world.advance(5);
  expect(world.smtp.to(rider.email, /^Tamper alert/)).toHaveLength(2);
});

test('a phone that is never read forgets only old, cleared incidents that its user was told of', async () => {
  const bike = await world.newBike();
  const unread = await phoneOf(bike.owner);
  const { id } = bike.owner;
  await world.rows(`with incidents as (
      insert into alerts (id, bike_id, type, ts, last_known_position, event, status, value)
      select gen_random_uuid(), '${bike.bikeId}', 'tamper', now(), false, 'tamper',
        case n when 1 then 'open' else 'cleared' end, n
      from generate_series(1, 150) n returning id, value
    ), told as (
      insert into deliveries (id, alert_id, user_id, channel, reason, status, created_at, rank)
      select gen_random_uuid(), id, '${id}', 'app', 'raised', case value when 2 then 'pending' else 'sent' end, now(), 0
      from incidents order by value returning id
    ) insert into push_inbox select push_tokens.id, told.id from told, push_tokens`);
  await world.advance(0);
  expect((await unread.take()).map(({ alert }) => alert.value)).toEqual([1, 2, ...range(51, 150)]);
});

test('a user keeps the 20 phones that registered last', async () => {
  const user = await signIn(world);
  const phones = [];
  while (phones.length < 22) {
    world.now += 1000;
    phones.push(await phoneOf(user));
  }
  expect((await user.api.push.health.query()).app.devices).toBe(20);
  await expect(phones[1].pending()).rejects.toThrow('not registered');
});
