import { describe, expect, test } from 'vitest';
import { phoneOf, subscribe } from '../support/client';
import { north } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile({ now: Date.parse('2027-01-04T08:00:00Z') });

const lastMail = ({ owner }) => world.smtp.to(owner.email, /^Tamper alert/).at(-1).text;
const clock = (bike, second) => new Date(bike.zero + second * 1000).toISOString().slice(11, 19);

async function withPhone(options) {
  const bike = await world.newBike(options);
  return { bike, phone: await phoneOf(bike.owner) };
}

test.each(['tamper', 'powerCut'])(
  'hours later by the server’s clock alone, %s notifies again',
  async (event) => {
    const { bike, phone } = await withPhone();
    await bike.send(bike.powerCut(0));
    world.now += 13 * 3_600_000;
    await phone.take();
    await bike.send(bike.parked(0, { event, batteryPct: 70 }));
    expect(await phone.reasons()).toEqual([`${event}Again`]);
    await world.advance(0);
    expect(world.smtp.to(bike.owner.email, /new report/)[0].text).toMatch(`Heard by the server`);
  },
);

test('a replaced incident names the one that replaced it, and is never said to be over', async () => {
  const { bike, phone } = await withPhone();
  await bike.send(bike.powerCut(0));
  await bike.acknowledge();
  await bike.send(bike.tamper(5));
  const [first, second] = await bike.alerts();
  expect([first.replacedBy, second.replacedBy]).toEqual([second.id, null]);
  expect(await phone.reasons()).toEqual(['raised', 'raised']);
});

describe('an incident that cleared before a phone fetched its notices', () => {
  test('is one calm notice on that phone, and none on a phone that knew', async () => {
    const { bike, phone } = await withPhone();
    const awake = await phoneOf(bike.owner);
    await bike.send([bike.tamper(0), bike.parked(5, north(300))]);
    await awake.take();
    await bike.acknowledge();
    await bike.send(bike.parked(10, north(300)));
    expect(await phone.take()).toMatchObject([
      { reason: 'over', urgent: false, title: 'Tamper alert is over' },
    ]);
    expect(await awake.take()).toEqual([]);
    await world.advance(0);
    expect(world.smtp.to(bike.owner.email, /tampered with/)[0].text).toContain(
      'Acknowledged since, and cleared',
    );
  });

  test('stays an alarm if the report that cleared it showed the bike moving', async () => {
    const { bike, phone } = await withPhone();
    await bike.send(bike.tamper(0));
    await bike.acknowledge();
    await bike.send(bike.parked(5, north(500)));
    expect(await phone.take()).toMatchObject(
      ['raised', 'moving'].map((reason) => ({ reason, urgent: true })),
    );
  });
});

test('each follow-up gives its own time and place, and the age of a last known position', async () => {
  const { bike, phone } = await withPhone();
  await bike.send(bike.powerCut(0));
  await bike.owner.api.bikes.reportStolen.mutate({ bikeId: bike.bikeId });
  async function after(seconds, report) {
    world.now += seconds * 1000;
    if (report) await bike.send(report);
    await world.advance(0);
    return [(await phone.take()).at(-1).body, lastMail(bike)];
  }
  const expectScene = (texts, second, position) => {
    for (const text of texts) expect(text).toContain(position);
    expect(texts[0]).toContain(clock(bike, second).slice(0, 5));
    expect(texts[1]).toMatch(RegExp(`When: .*${clock(bike, second)}`));
  };
  expectScene(await after(180, bike.moving(180, 20, north(1000))), 180, '51.50999, -0.14200');
  const lastKnown = (age) => `51.50999, -0.14200 (last known position, ${age} old)`;
  expectScene(await after(720, bike.tamper(900, { lat: null })), 900, lastKnown('12 min'));
  expectScene(await after(900), 1800, lastKnown('27 min'));
});

test('mail stays "failing" after its failed reminder is withdrawn, until one gets through', async () => {
  const bike = await world.newBike();
  const { push } = bike.owner.api;
  await bike.send(bike.tamper(0));
  await world.advance(0);
  await world.smtp.stop();
  await world.advance(120);
  await bike.acknowledge();
  await world.smtp.start();
  await world.advance(60);
  expect((await push.health.query()).email.status).toBe('failing');

  await push.test.mutate({});
  const app = await subscribe(world.url, bike.owner);
  await world.advance(0);
  await expect.poll(() => app.changes).toContain(null);
  expect((await push.health.query()).email.status).toBe('ready');
  await app.close();
});
