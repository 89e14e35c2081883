import { expect, test } from 'vitest';
import { north, range } from '../support/reports';
import { theftScene } from '../support/theft';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

const urgencies = async ({ phone }) => (await phone.take()).map(({ urgent }) => urgent);

test.each([
  ['P0 T18000', ['batteryOut 0 cleared', 'tamper 18000 open']],
  ['P0 T5', ['batteryOut 0 cleared', 'tamper 5 open']],
  ['P0 N300 N18000@200 N18005@240', ['batteryOut 0 cleared', 'moved 18005 open']],
  ['P0 P18000@200 P18005@240', ['batteryOut 0 cleared', 'moved 18005 open']],
  ['P0 P300@250 P600 P20000', ['batteryOut 0 acknowledged']],
  ['N0 N7200 P7500', ['powerCut 7500 open']],
  ['N0+ N10 P3610', ['batteryOut 3610 acknowledged']],
  ['N0+ N10 P3611', ['powerCut 3611 open']],
  ['N0+ P20000', ['powerCut 20000 open']],
  ['P0@800', ['powerCut 0 open']],
  ['N0 P5@800', ['powerCut 5 open']],
  ['N0 P5?', ['batteryOut 5 acknowledged']],
  ['N0 guard P5', ['powerCut 5 open']],
  ['T0 ack P5', ['tamper 0 cleared', 'powerCut 5 open']],
  ['N600 P300', ['powerCut 300 open']],
])('in a charging place, %s', async (script, incidents) => {
  const bike = await theftScene(world, { charging: true });
  await bike.play(script);
  expect(await bike.incidents()).toEqual(incidents);
  expect((await urgencies(bike)).includes(true)).toBe(incidents.at(-1).endsWith('open'));
});

test.each([
  ['N0+ N10 P900', true],
  ['N0+ N10 P1000', false],
])('after %s its notice is silent: %s', async (script, silent) => {
  const bike = await theftScene(world, { charging: true });
  await bike.play(script);
  expect(await bike.phone.take()).toMatchObject([{ urgent: false, silent }]);
});

test.each([
  ['N0+ N30000@3000+ P50?', 'batteryOut'],
  ['N0@800+ N30000+ P50?', 'powerCut'],
  ['N0+ N30000+ P5000?', 'powerCut'],
])('a buffered cut is judged at its own time and place: %s', async (script, kind) => {
  const bike = await theftScene(world, { charging: true });
  await bike.play(script);
  expect((await bike.incidents())[0]).toContain(kind);
});

test('its guard stays on after it has cleared, until a ride', async () => {
  const bike = await theftScene(world, { charging: true });
  await bike.play('N0+ P10 N30000');
  expect(await bike.view()).toMatchObject({ state: 'parked', guarded: true });
  await bike.play('N30100+ N30200 N30600');
  expect((await bike.view()).guarded).toBe(false);
});

test('a place is not for charging unless its owner says so', async () => {
  const bike = await theftScene(world, { charging: true });
  const { api } = bike.owner;
  const [{ id: placeId }] = await api.places.list.query({ bikeId: bike.bikeId });
  expect(await api.places.update.mutate({ placeId, name: 'Flat' })).toMatchObject({
    charging: true,
  });
  await api.places.update.mutate({ placeId, charging: false });
  await bike.play('P0');
  expect(await bike.incidents()).toEqual(['powerCut 0 open']);
});

test('a night on the charger is one calm notice on each channel', async () => {
  const bike = await theftScene(world, { charging: true, live: true });
  await bike.play('P0');
  expect(await bike.view()).toMatchObject({
    state: 'tampered',
    guarded: true,
    incident: { status: 'acknowledged', expected: true },
  });
  expect(await urgencies(bike)).toEqual([false]);
  await bike.play(
    range(300, 30_000, 300)
      .map((second) => `P${second}`)
      .join(' '),
  );
  await bike.play('N30300+');
  expect(await bike.view()).toMatchObject({ state: 'parked', guarded: false });
  expect(await bike.incidents()).toEqual(['batteryOut 0 cleared']);
  expect(await urgencies(bike)).toEqual([]);
  expect(
    world.smtp.to(bike.owner.email, /^(Battery|Tamper)/).map(({ subject }) => subject),
  ).toEqual([expect.stringMatching(/^Battery out:/)]);
});

test('it lasts while the tracker shows no voltage', async () => {
  const bike = await theftScene(world, { charging: true });
  await bike.update({ packEmptyV: 30, packFullV: 42 });
  const volts = (supplyV, more) => ({ supplyV, batteryPct: null, ...more });
  await bike.send([
    ...[bike.parked(-9, volts(40)), bike.parked(-1, volts(22)), bike.powerCut(0, volts(21))],
    ...[bike.parked(1, volts(20)), bike.parked(300, volts(0, { ignition: true }))],
  ]);
  expect([(await bike.alerts()).length, (await bike.view()).guarded]).toEqual([1, true]);
  expect(await bike.incidents()).toEqual(['batteryOut 0 acknowledged']);
  await bike.send(bike.parked(30_000, { supplyV: 41.9 }));
  expect(await bike.incidents()).toEqual(['batteryOut 0 cleared']);
});

test('silence with the battery out is told once, calmly', async () => {
  const bike = await theftScene(world, { charging: true, live: true });
  await bike.play('P0 P1000 P2000 P3000');
  expect(await bike.phone.take()).toMatchObject([
    { reason: 'raised', urgent: false },
    { reason: 'silent', urgent: false, silent: true },
  ]);
});

test('a month of commuting and charging raises no alarm, and a van does at once', async () => {
  const bike = await theftScene(world, { charging: true, live: true, autoGuard: true });
  const urgent = [];
  const listen = async () =>
    urgent.push(...(await bike.phone.take()).filter((each) => each.urgent));
  /** Sent three hours at a time, to keep the test short. */
  async function live(reports) {
    for (let sent = 0; sent < reports.length;) {
      const from = Date.parse(reports[sent].ts);
      const spell = reports.slice(sent).filter(({ ts }) => Date.parse(ts) - from < 3 * 3_600_000);
      await world.advance((Date.parse(spell.at(-1).ts) - world.now) / 1000);
      await bike.send(spell);
      sent += spell.length;
    }
    await listen();
  }
  const drift = (second) => ((second / 300) % 7) * 15;
  const stand = (from, to, metres, event) =>
    range(from, to, 300).map((second) =>
      bike.parked(second, { ...north(metres + drift(second)), event }),
    );
  const commute = (start, from, step) =>
    range(0, 120).map((index) => bike.moving(start + index * 5, 18, north(from + index * step)));
  await bike.update({ offlineAfterMin: 400 });

  for (const day of range(0, 29).map((index) => index * 86_400)) {
    await live([
      ...commute(day, 0, 25),
      ...stand(day + 900, day + 32_400, 3000, 'none'),
      ...commute(day + 32_700, 3000, -25),
      ...stand(day + 33_600, day + 33_600, 0, 'none'),
      ...stand(day + 33_900, day + 85_800, 0, 'powerCut'),
    ]);
  }
  expect(urgent).toEqual([]);
  expect(world.smtp.to(bike.owner.email, /^Tamper/)).toEqual([]);
  expect(await bike.incidents()).toHaveLength(30);

  const day = 30 * 86_400;
  await live([...commute(day, 0, 25), ...stand(day + 900, day + 7200, 3000, 'none')]);
  await bike.play(`N${day + 7300}@3300~ N${day + 7305}@3360~`);
  await world.advance(1);
  await listen();
  expect(urgent).toMatchObject([{ alert: { event: 'moved' } }]);
  expect(world.smtp.to(bike.owner.email, /^Tamper/)).toHaveLength(1);
});
