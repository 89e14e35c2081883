import { expect, test } from 'vitest';
import { range } from '../support/reports';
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
