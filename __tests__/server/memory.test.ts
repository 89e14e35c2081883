import { expect, test } from 'vitest';
import { MEMORY_VERSION, NEW_BIKE } from '@/src/rules/memory/shape';
import { phoneOf } from '../support/client';
import { north } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

const damage = ({ bikeId }, expression) =>
  world.rows(`update bikes set rule_memory = (${expression})::json where id = '${bikeId}'`);

const DAMAGES = [
  ...Object.keys(NEW_BIKE).map((part) => `rule_memory::jsonb - '${part}'`),
  `rule_memory::jsonb #- '{clock,gaps}'`,
  `jsonb_set(rule_memory::jsonb, '{incident}', '{"alertId": 5}')`,
  ...[`'{}'`, `'null'`, `'[1]'`, `'"text"'`],
];

test.each(DAMAGES)('with a memory of %s, a tamper report raises its alert', async (expression) => {
  const bike = await world.newBike({ ago: 100 });
  const phone = await phoneOf(bike.owner);
  await bike.send(bike.ride(0, 20));
  await damage(bike, expression);
  expect(await bike.send([...bike.ride(20, 20), bike.tamper(30)])).toMatchObject({ stored: 1 });
  expect([await bike.state(), await phone.reasons()]).toEqual(['tampered', ['raised']]);
});

test('an open incident outlives its bike’s memory, with its reminders and trail', async () => {
  const bike = await world.newBike();
  const phone = await phoneOf(bike.owner);
  await bike.send([bike.tamper(0), bike.parked(5, north(50))]);
  await damage(bike, `'{}'`);
  expect(await bike.state()).toBe('tampered');

  await world.advance(120);
  await bike.send(bike.parked(120, north(400)));
  expect(await phone.reasons()).toEqual(['raised', 'moving', 'reminder']);
  const { id: alertId } = await bike.acknowledge();
  await bike.send(bike.parked(125, north(400)));
  expect(await bike.owner.api.alerts.get.query({ alertId })).toMatchObject({
    alert: { status: 'cleared' },
    trace: [0, 50, 400].map(north),
  });
});

test('a newer release’s memory is refused at start, and left as it is', async () => {
  const bike = await world.newBike();
  await damage(bike, `'{"version": ${MEMORY_VERSION + 1}}'`);
  await expect(world.listen()).rejects.toThrow('written by a newer release');
  expect(await world.rows('select rule_memory::json as memory from bikes')).toEqual([
    { memory: { version: MEMORY_VERSION + 1 } },
  ]);
});
