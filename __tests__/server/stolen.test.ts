import { expect, test } from 'vitest';
import { phoneOf, signIn } from '../support/client';
import { HOME, north, range } from '../support/reports';
import { theftScene } from '../support/theft';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

async function stolenBike(script, options) {
  const bike = await theftScene(world, options);
  await bike.play(script);
  await bike.phone.take();
  const alert = await bike.stolen();
  await bike.phone.take();
  const told = async (more) => (await bike.play(more), bike.phone.reasons());
  return { ...bike, alert, told };
}

test('an open incident is marked, every member is told once, and reminders stop', async () => {
  const [bike, rider] = [await theftScene(world, { live: true }), await signIn(world)];
  await bike.invite(rider);
  const ridersPhone = await phoneOf(rider);
  await bike.play('T0');
  await Promise.all([bike.phone.take(), ridersPhone.take()]);
  const alert = await bike.stolen();
  expect(alert).toMatchObject({ event: 'tamper', status: 'open', stolenAt: new Date(world.now) });
  await world.advance(5);
  expect(await bike.stolen()).toEqual(alert);

  await bike.play('N300 N600 T700 N1000 N1300 N1600');
  for (const phone of [bike.phone, ridersPhone]) {
    expect(await phone.reasons()).toEqual(['stolen', 'tamperAgain']);
  }
  expect(world.smtp.to(rider.email, /reported stolen/)).toHaveLength(1);
  expect(await bike.view()).toMatchObject({ state: 'tampered', incident: { stolen: true } });
});

test.each([
  ['N0', true],
  ['T0 ack', true],
  ['N0?', false],
])('after %s it opens an incident of its own', async (script, hasFix) => {
  const bike = await theftScene(world);
  await bike.play(script);
  await bike.phone.take();
  expect(await bike.stolen()).toMatchObject({
    event: 'reported',
    status: 'open',
    ts: new Date(world.now),
    reportCount: 0,
    lat: hasFix ? HOME.lat : null,
  });
  expect(await bike.phone.take()).toMatchObject([{ reason: 'raised', urgent: true }]);
  await bike.play('N10 N20@300');
  expect(await bike.phone.reasons()).toEqual(['moving']);
});

test('members hear when it moves and stops, and the timeline lists the stops', async () => {
  const bike = await stolenBike('T0');
  expect(await bike.told('N300@100 N600@190')).toEqual([]);
  expect(await bike.told('N605@210')).toEqual(['moving']);
  expect(await bike.told('N700@3000 N800@6000 N1099@6100')).toEqual([]);
  expect(await bike.told('N1100@6050')).toEqual(['stopped']);
  expect(await bike.told('N2000@6190')).toEqual([]);
  expect(await bike.told('N2005@6300')).toEqual(['moving']);
  expect(await bike.told('N3000@9000 N3300@9000 N3600@9000')).toEqual(['stopped']);

  const stops = (await bike.detail(bike.alert)).timeline.filter(({ kind }) => kind === 'stopped');
  expect(
    stops.map(({ at, lat, lengthS, ongoing }) => [bike.secondOf(at), lat, lengthS, ongoing]),
  ).toEqual([
    [0, HOME.lat, 600, false],
    [800, north(6050).lat, 1200, false],
    [3000, north(9000).lat, 600, true],
  ]);
});

test('what the ten minutes hold back is told afterwards, if it is still true', async () => {
  const bike = await stolenBike('T0', { live: true });
  expect(await bike.told('N10@300 N310@300')).toEqual(['moving', 'stopped']);
  expect(await bike.told('N320@600')).toEqual([]);
  await world.advance(289);
  expect(await bike.phone.reasons()).toEqual([]);
  await world.advance(1);
  expect(await bike.phone.reasons()).toEqual(['moving']);
  // It stops and moves on within the ten minutes.
  expect(await bike.told('N620@600 N630@900 N800@2000 N1000@4000')).toEqual([]);
  expect(await bike.told('N1210@6000')).toEqual(['moving']);
});

test('each silence and each return is told, with no offline notice beside it', async () => {
  const bike = await stolenBike('T0', { live: true });
  for (const second of [1000, 2000]) {
    await bike.play(`N${second}@50`);
    const notices = await bike.phone.take();
    expect(notices.map(({ reason }) => reason)).toEqual(['silent', 'heard']);
    expect(notices[1].body).toContain(north(50).lat.toFixed(5));
  }
});

test('the trail reaches back 24 hours before the incident', async () => {
  const bike = await theftScene(world);
  await bike.send(range(0, 30).map((hour) => bike.parked(hour * 3600, north(hour * 100))));
  await bike.play('T108001@3100 N108100@4000');
  const { trace } = await bike.detail(await bike.stolen());
  expect(trace.map(({ ts }) => bike.secondOf(ts))).toEqual([
    ...range(7 * 3600, 30 * 3600, 3600),
    108_001,
    108_100,
  ]);
});

test('"Recovered" is the acknowledgement, and the way home raises nothing', async () => {
  const bike = await stolenBike('N0 N300 N600@200 N605@240', { autoGuard: true });
  await bike.told('N700@3000+~ N800@6000 N1100@6000 N1400@6000');
  expect(await bike.acknowledge()).toMatchObject({
    status: 'acknowledged',
    stolenAt: expect.any(Date),
  });
  expect(await bike.told('N1500@6000 N1800@6000 N1900@3000 N2000')).toEqual([]);
  expect(await bike.view()).toMatchObject({ state: 'parked', guarded: false });
});

test('a thief’s speeding is listed, and notifies nobody', async () => {
  const bike = await stolenBike('T0');
  await bike.send([bike.moving(5, 40), bike.moving(10, 40, { accelMs2: 5 })]);
  expect((await bike.alerts()).map(({ type }) => type).sort()).toEqual([
    'harshAccel',
    'overspeed',
    'tamper',
  ]);
  expect(await bike.phone.take()).toEqual([]);
});

test('a bike whose memory is lost stays stolen', async () => {
  const bike = await stolenBike('T0');
  await world.rows(`update bikes set rule_memory = rule_memory::jsonb - 'incident'`);
  expect(await bike.told('N10@300')).toEqual(['moving']);
  expect((await bike.view()).incident).toMatchObject({ alertId: bike.alert.id, stolen: true });
});
