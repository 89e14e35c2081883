import { afterAll, afterEach, beforeAll, describe, expect, test } from 'vitest';
import { readSettings } from '@/src/server/platform/settings';
import { phoneOf, signIn } from '../support/client';
import { startNtfy } from '../support/ntfy';
import { findNtfy } from '../support/prerequisites.mts';
import { north, range } from '../support/reports';
import { theftScene } from '../support/theft';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

const turn = ({ api }, on) => api.push.ntfy.mutate({ on });
const healthOf = ({ owner }) => owner.api.push.health.query();
const speed = (bike, second = 0) =>
  bike.send([bike.moving(second, 30), bike.moving(second + 5, 30), bike.moving(second + 10, 10)]);
const brake = (bike, seconds) =>
  bike.send(seconds.map((second) => bike.moving(second, 10, { accelMs2: -5 })));

/** The tracker stays in contact, so that it raises nothing else. */
async function waitMinutes(bike, minutes) {
  world.now += minutes * 60_000;
  await bike.send({ ts: world.now });
  await world.advance(0);
}

async function firstNotices(bike) {
  const [{ id: alertId }] = await bike.alerts('tamper');
  const { timeline } = await bike.owner.api.alerts.get.query({ alertId });
  const first = timeline.filter(({ reason }) => reason === 'raised');
  return Object.fromEntries(first.map(({ channel, status }) => [channel, status]));
}

test('without NTFY_URL it cannot be turned on, and leaves no trace on the timeline', async () => {
  const bike = await world.newBike();
  expect(await turn(bike.owner, true)).toBeNull();
  expect((await healthOf(bike)).ntfy.status).toBe('notSetUp');
  await bike.send(bike.tamper(0));
  expect(await firstNotices(bike)).toEqual({ app: 'pending', email: 'pending' });
  expect(() => readSettings({ NTFY_URL: 'https://example.com/topic' })).toThrow('no path');
});

describe.skipIf(!findNtfy())('against a real ntfy server', () => {
  let ntfy;
  const connect = (changes) => world.restart({ NTFY_URL: `${ntfy.url}/`, ...changes });
  beforeAll(async () => {
    ntfy = await startNtfy();
    await connect();
  });
  afterEach(() => ntfy.start());
  afterAll(() => ntfy.remove());

  async function subscribed(options) {
    const bike = await world.newBike(options);
    const subscription = await turn(bike.owner, true);
    const messages = () => ntfy.messages(subscription);
    const titles = async () => (await messages()).map(({ title }) => title.split(',')[0]);
    return { ...bike, subscription, messages, titles };
  }

  test('a topic is one member’s, stays while it is on, and is new after off and on', async () => {
    const bike = await subscribed();
    const { owner, subscription } = bike;
    expect(subscription).toEqual({ url: ntfy.url, topic: expect.stringMatching(/^bike-\w{24}$/) });
    expect(await turn(owner, true)).toEqual(subscription);
    expect((await healthOf(bike)).ntfy).toEqual({
      status: 'ready',
      subscription,
      lastSentAt: null,
    });
    const rider = await signIn(world);
    await bike.invite(rider);
    expect((await rider.api.push.health.query()).ntfy.status).toBe('off');

    await bike.send(bike.tamper(0));
    expect(await turn(owner, false)).toBeNull();
    const renewed = await turn(owner, true);
    expect(renewed.topic).not.toBe(subscription.topic);
    await world.advance(0);
    expect([await bike.messages(), await ntfy.messages(renewed)]).toEqual([[], []]);
    expect(await world.rows(`select status from deliveries where channel = 'ntfy'`)).toEqual([
      { status: 'cancelled' },
    ]);
  });

  test('an incident, its follow-up and its reminder ring whatever the mute, with no position', async () => {
    const bike = await subscribed();
    await bike.owner.api.preferences.update.mutate({ bikeId: bike.bikeId, muted: true });
    await speed(bike);
    await bike.send(bike.tamper(20));
    await world.advance(0);
    await bike.send(bike.parked(30, north(900)));
    await world.advance(0);
    await waitMinutes(bike, 2);

    const [{ id }] = await bike.alerts('tamper');
    const messages = await bike.messages();
    expect(messages).toMatchObject(
      [/^Commuter: The tracker was tampered with$/, /is moving/, /not yet/].map((words) => ({
        title: expect.stringMatching(/^Tamper alert/),
        message: expect.stringMatching(words),
        priority: 5,
        click: `${world.publicUrl}/alerts/${id}`,
      })),
    );
    expect(JSON.stringify(messages)).not.toMatch(/51\.5|0\.142|position/);
    expect((await firstNotices(bike)).ntfy).toBe('sent');
  });

  test('overspeed has priority 3, and follows the toggles', async () => {
    const bike = await subscribed();
    await bike.update({ alertToggles: { harshBrake: false } });
    await speed(bike);
    await brake(bike, [20]);
    await world.advance(0);
    expect(await bike.messages()).toMatchObject([{ title: 'Overspeed', priority: 3 }]);
  });

  test.each([
    ['Battery out', 2, { charging: true, live: true }, 'N0+ P10'],
    ['Guarded bike offline', 5, {}, 'guard N0'],
  ])('"%s" has priority %d, whatever the mute', async (title, priority, options, script) => {
    const bike = await theftScene(world, options);
    const subscription = await turn(bike.owner, true);
    await bike.owner.api.preferences.update.mutate({ bikeId: bike.bikeId, muted: true });
    await bike.play(script);
    await world.advance(options.charging ? 0 : 900);
    expect(await ntfy.messages(subscription)).toMatchObject([{ title, priority }]);
  });

  test.each(['Rad\r\nX-Priority: 1', '🚲 Велосипед 自転車', '{{.topic}} **x** \\n "y"'])(
    'a bike named %j stays text',
    async (name) => {
      const bike = await subscribed({ name });
      await bike.send(bike.tamper(0));
      await world.advance(0);
      const [message] = await bike.messages();
      const stored = (await bike.live()).bike.name;
      expect(message.message).toBe(`${stored}: The tracker was tampered with`);
      expect([message.priority, message.content_type]).toEqual([5, undefined]);
    },
  );

  test('the test alert uses it while it is on', async () => {
    const bike = await subscribed();
    await bike.owner.api.push.test.mutate({});
    await world.advance(0);
    expect(await bike.messages()).toMatchObject([{ title: 'Test alert', priority: 5 }]);
    expect(await healthOf(bike)).toMatchObject({
      ntfy: { lastSentAt: new Date(world.now) },
      lastTest: { ntfy: 'sent' },
    });
    await turn(bike.owner, false);
    await bike.owner.api.push.test.mutate({});
    expect((await healthOf(bike)).lastTest.ntfy).toBeNull();
  });

  test('behind access control, a message waits until the token is right', async () => {
    const NTFY_TOKEN = await ntfy.requireToken();
    const bike = await subscribed();
    await bike.send(bike.tamper(0));
    await world.advance(0);
    expect((await healthOf(bike)).ntfy.status).toBe('failing');
    await connect({ NTFY_TOKEN });
    await world.advance(5);
    expect(await bike.titles()).toEqual(['Tamper alert']);
    expect((await healthOf(bike)).ntfy.status).toBe('ready');
    await connect();
  });

  test('a server without NTFY_URL or SMTP_URL leaves an alarm to one that has them', async () => {
    const bike = await subscribed();
    await bike.send(bike.tamper(0));
    await connect({ NTFY_URL: '', SMTP_URL: '' });
    await bike.send(bike.powerCut(100));
    await world.advance(1);
    await connect();
    await world.advance(1);
    expect(await bike.messages()).toHaveLength(2);
    expect(world.smtp.to(bike.owner.email, /^Tamper alert/)).toHaveLength(2);
  });

  test('a journey is one message that grows', async () => {
    const bike = await subscribed();
    for (const start of [0, 100]) {
      await bike.send(
        [0, 5].map((second) => bike.moving(start + second, 30)).concat(bike.moving(start + 10, 5)),
      );
      await world.advance(0);
    }
    const [first, second] = await bike.messages();
    expect([first.priority, second.priority, second.message]).toEqual([
      3,
      2,
      'Commuter: 2 times over 25 km/h, up to 30 km/h',
    ]);
    expect([first.sequence_id, second.sequence_id]).toEqual(
      Array(2).fill((await bike.alerts())[0].id),
    );

    await bike.send(
      [200, 205]
        .map((second) => bike.moving(second, 45, { lat: null }))
        .concat(bike.moving(210, 45)),
    );
    await world.advance(0);
    expect((await bike.messages()).slice(2)).toMatchObject([
      { event: 'message_delete', sequence_id: first.sequence_id },
      { priority: 3, sequence_id: first.sequence_id },
    ]);
  });

  test('an answer from something that is not ntfy is not "sent"', async () => {
    const bike = await subscribed();
    await connect({ NTFY_URL: world.url });
    await bike.send(bike.tamper(0));
    await world.advance(0);
    expect((await firstNotices(bike)).ntfy).toBe('retrying');
    await connect();
  });

  test('down for an hour, it holds up no other channel, and then sends the incident and one summary', async () => {
    const bike = await subscribed();
    const phone = await phoneOf(bike.owner);
    await ntfy.stop();
    await speed(bike);
    await bike.send(bike.tamper(20));
    await world.advance(0);
    await phone.take();
    expect(await firstNotices(bike)).toEqual({ app: 'sent', ntfy: 'retrying', email: 'sent' });
    await bike.acknowledge();
    for (const minute of range(10, 60, 10)) {
      await waitMinutes(bike, 10);
      if (minute > 20) await brake(bike, [minute * 60]);
    }
    expect(await healthOf(bike)).toMatchObject({
      ntfy: { status: 'failing' },
      email: { status: 'ready' },
    });

    await ntfy.start();
    await waitMinutes(bike, 2);
    expect((await bike.titles()).sort()).toEqual(['4 new alerts', 'Tamper alert']);
    expect((await bike.messages()).find(({ priority }) => priority === 3)).toMatchObject({
      message: expect.stringMatching(/^(Commuter: Harsh braking.*\n?){3}$/),
      click: `${world.publicUrl}/alerts`,
    });
  });

  test('after a 429 it pauses, and the one request allowed goes to the most urgent', async () => {
    const [speeder, robbed] = [await subscribed(), await subscribed()];
    await ntfy.allowOnly(1);
    await speed(speeder);
    await world.advance(0);
    await brake(speeder, [20]);
    await world.advance(0);
    await robbed.send(robbed.tamper(0));
    await world.advance(4);
    expect(await firstNotices(robbed)).toMatchObject({ ntfy: 'pending', email: 'sent' });

    await ntfy.allowOnly(1);
    await world.advance(1);
    await ntfy.start();
    expect([await robbed.titles(), await speeder.titles()]).toEqual([
      ['Tamper alert'],
      ['Overspeed'],
    ]);
    await world.advance(5);
    expect(await speeder.titles()).toEqual(['Overspeed', 'Harsh braking']);
  });
});
