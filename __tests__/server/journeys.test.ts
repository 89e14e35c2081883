import { expect, test } from 'vitest';
import { theftScene } from '../support/theft';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

/** "5:30" is 30 km/h at second 5. Gives each notice as it is first fetched, with "(silent)" if it is. */
async function told(bike, script, fields) {
  const notices = [];
  for (const step of script.split(' ')) {
    const [second, kph] = step.split(':').map(Number);
    await bike.send(bike.moving(second, kph, fields));
    notices.push(...(await bike.phone.take()));
  }
  const texts = notices.map(
    ({ body, silent }) => body.replace('Commuter: ', '') + (silent ? ' (silent)' : ''),
  );
  return { texts, groups: new Set(notices.map(({ group }) => group)).size };
}

const FIRST = '30 km/h in a 25 km/h limit';

test.each([
  ['0:30 5:30 10:9 905:38 910:38', 1, [FIRST, '2 times over 25 km/h, up to 38 km/h (silent)']],
  ['0:30 5:30 10:9 906:30 911:30', 2, [FIRST, FIRST]],
  ['0:30 5:30 10:34 15:35 20:39', 1, [FIRST, '35 km/h in a 25 km/h limit (silent)']],
  [
    '0:30 5:30 10:45 15:9 100:50 105:50',
    1,
    [FIRST, '45 km/h in a 25 km/h limit', '2 times over 25 km/h, up to 50 km/h (silent)'],
  ],
  ['0:46 5:46 10:47', 1, ['46 km/h in a 25 km/h limit']],
  ['0:20 5:26 10:90 15:20', 1, ['26 km/h in a 25 km/h limit']],
  ['0:30 5:30 10:90 15:30', 1, [FIRST]],
])('%s is %d notification', async (script, groups, texts) => {
  expect(await told(await theftScene(world), script)).toEqual({ groups, texts });
});

test('with the ignition off it says so, except during a pause', async () => {
  const bike = await theftScene(world);
  const carried = (script) => told(bike, script, { ignition: false });
  expect((await carried('0:45 5:45')).texts).toEqual(['Moving at 45 km/h while switched off']);
  await bike.pause();
  expect((await carried('2000:80 2005:80')).texts).toEqual([]);
  expect(await bike.alerts()).toHaveLength(2);
});

test('an open incident holds back speeding, and the feed still lists it', async () => {
  const bike = await theftScene(world);
  await bike.play('T0');
  await bike.phone.take();
  expect([(await told(bike, '5:40 10:40')).texts, await bike.alerts('overspeed')]).toMatchObject([
    [],
    [{}],
  ]);
});

test('a backlog’s alerts are one journey too', async () => {
  const bike = await theftScene(world);
  await bike.play('N5000');
  await bike.send(bike.ride(0, 400, (second) => ({ speedKph: second % 100 < 10 ? 30 : 18 })));
  await world.advance(10);
  expect((await bike.phone.take()).map(({ silent }) => silent)).toEqual([false, true, true, true]);
});
