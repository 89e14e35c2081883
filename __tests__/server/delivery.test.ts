import { describe, expect, test } from 'vitest';
import { bearer, phoneOf, postJson, signIn, socketFor, subscribe } from '../support/client';
import { north, range } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

const tamperMails = ({ email }) => world.smtp.to(email, /^Tamper alert/);
const speed = (bike, second = 0) =>
  bike.send([bike.moving(second, 30), bike.moving(second + 5, 30)]);

async function mailStatuses(bike) {
  const [{ id: alertId }] = await bike.alerts('tamper');
  const { timeline } = await bike.owner.api.alerts.get.query({ alertId });
  return timeline
    .filter(({ channel, reason }) => channel === 'email' && reason === 'raised')
    .map(({ status }) => status);
}

/** The tracker stays in contact, so that only reminders fall due. */
async function waitMinutes(bike, minutes) {
  world.now += minutes * 60_000;
  await bike.send({ ts: world.now });
  await world.advance(0);
}

async function sharedBike() {
  const bike = await world.newBike();
  const rider = await signIn(world);
  await bike.invite(rider);
  return { bike, rider, owner: bike.owner, bikeId: bike.bikeId };
}

describe('the app channel', () => {
  test('stays pending for each device until that device confirms, across restarts', async () => {
    const { bike, owner, rider } = await sharedBike();
    const phones = [await phoneOf(owner), await phoneOf(owner), await phoneOf(rider)];
    await speed(bike);
    expect(await phones[0].pending()).toHaveLength(1);
    await world.restart();
    for (const phone of phones) {
      expect(await phone.take()).toMatchObject([{ alert: { type: 'overspeed' } }]);
      expect(await phone.take()).toEqual([]);
    }
  });

  test('a new token gets the open incident and nothing else; registering again changes nothing', async () => {
    const bike = await world.newBike();
    await speed(bike);
    await bike.send(bike.tamper(10));
    const phone = await phoneOf(bike.owner);
    expect(await phone.take()).toMatchObject([{ alert: { type: 'tamper' } }]);
    await bike.owner.api.push.register.mutate({ token: phone.token, platform: 'android' });
    expect(await phone.take()).toEqual([]);
    await bike.acknowledge();
    expect(await (await phoneOf(bike.owner)).take()).toEqual([]);
  });

  test('tamper comes first in a backlog, and of the rest only the newest are told', async () => {
    const bike = await world.newBike({ ago: 20_000 });
    const phone = await phoneOf(bike.owner);
    const braking = range(1, 600).map((index) => bike.moving(index * 20, 10, { accelMs2: -5 }));
    await bike.send([...braking, bike.tamper(13_000)]);
    const [first, ...rest] = (await phone.take()).map(({ alert }) => alert);
    expect([first.type, rest.length]).toEqual(['tamper', 100]);
    expect(rest.at(-1).ts).toEqual(new Date(braking.at(-1).ts));
    expect(await phone.take()).toEqual([]);
  });

  test('a toggle hides the feed and the notification; mute only the notification', async () => {
    const { bike, owner, rider, bikeId } = await sharedBike();
    const phones = [await phoneOf(owner), await phoneOf(rider)];
    await bike.update({ alertToggles: { overspeed: false } });
    await bike.update({ alertToggles: { offline: false } });
    await rider.api.preferences.update.mutate({ bikeId, muted: true });
    await speed(bike);

    expect(await bike.alerts()).toEqual([]);
    expect(await owner.api.alerts.summary.query()).toMatchObject({ unread: 0 });
    expect((await rider.api.alerts.list.query()).items).toHaveLength(1);
    for (const phone of phones) expect(await phone.take()).toEqual([]);
  });

  test('muting withdraws what is waiting, but not tamper', async () => {
    const bike = await world.newBike();
    const phone = await phoneOf(bike.owner);
    await speed(bike);
    await bike.send(bike.tamper(10));
    await bike.owner.api.preferences.update.mutate({ bikeId: bike.bikeId, muted: true });
    expect(await phone.take()).toMatchObject([{ alert: { type: 'tamper' } }]);
  });

  test('signing out drops only that device', async () => {
    const bike = await world.newBike();
    const tablet = await signIn(world, bike.owner.email);
    const [phone] = [await phoneOf(bike.owner), await phoneOf(tablet)];
    await postJson(`${world.url}/api/auth/sign-out`, {}, bearer(tablet.token));
    await bike.send(bike.tamper(0));
    expect(await phone.take()).toHaveLength(1);
    expect((await bike.owner.api.push.health.query()).app.devices).toBe(1);
  });

  test('another user cannot read or confirm a token’s notices', async () => {
    const bike = await world.newBike();
    const { token, pending } = await phoneOf(bike.owner);
    await bike.send(bike.tamper(0));
    const { api } = await signIn(world);
    await api.push.register.mutate({ token, platform: 'web' });
    expect(await api.push.pending.query({ token })).toEqual([]);
    await api.push.confirm.mutate({ token, ids: (await pending()).map(({ id }) => id) });
    expect(await pending()).toHaveLength(1);
  });
});

describe('the subscription', () => {
  test('wakes members, and nobody else', async () => {
    const { bike, rider, bikeId } = await sharedBike();
    const other = await world.newBike();
    const [member, stranger] = [
      await subscribe(world.url, rider),
      await subscribe(world.url, other.owner),
    ];
    await bike.send(bike.tamper(0));
    await other.send(other.parked(0));
    await expect.poll(() => member.changes).toEqual([bikeId]);
    await expect.poll(() => stranger.changes).toEqual([other.bikeId]);
    await Promise.all([member.close(), stranger.close()]);
  });

  test('refuses a bad token, and a socket does not outlive its session', async () => {
    await expect(subscribe(world.url, { token: 'wrong' })).rejects.toThrow('Sign in again');
    const { token } = await signIn(world);
    const socket = socketFor(world.url, token);
    expect(await socket.api.bikes.list.query()).toEqual([]);
    await postJson(`${world.url}/api/auth/sign-out`, {}, bearer(token));
    await expect(socket.api.bikes.list.query()).rejects.toThrow('Sign in again');
    await socket.close();
  });
});

describe('the e-mail channel', () => {
  test('tells every member which bike, what, when and where, with a link', async () => {
    const { bike, owner, rider } = await sharedBike();
    await phoneOf(rider, 'America/New_York');
    await speed(bike, -1e8);
    await bike.send(bike.powerCut(0, { ts: '2025-03-02T08:14:05Z' }));
    await world.advance(0);

    const [{ id }] = await bike.alerts('tamper');
    const [toOwner, toRider] = [owner, rider].map((member) => tamperMails(member)[0]);
    expect(toOwner.subject).toBe('Tamper alert: Commuter: Power to the tracker was cut');
    expect(toOwner.text).toContain('2 Mar 2025, 08:14:05 UTC');
    expect(toRider.text).toContain('2 Mar 2025, 03:14:05 GMT-5');
    expect(toRider.text).toContain('Where: 51.50100, -0.14200');
    expect(toRider.text).toContain(`${world.publicUrl}/alerts/${id}`);
    expect(world.smtp.to(owner.email, /Overspeed/)).toEqual([]);
  });

  test('a bike’s name stays text', async () => {
    const bike = await world.newBike({ name: '<b>x</b>\r\nBcc: a@example.com' });
    await bike.send(bike.tamper(0));
    await world.advance(0);
    const [mail] = tamperMails(bike.owner);
    expect(mail.subject).toContain('<b>x</b> Bcc: a@example.com');
    expect([mail.html, mail.recipients.length]).toEqual([undefined, 1]);
  });

  test('outlasts an hour without SMTP, and does not hold up the app', async () => {
    const bike = await world.newBike();
    const phone = await phoneOf(bike.owner);
    await world.smtp.stop();
    await bike.send(bike.tamper(0));
    expect(await phone.reasons()).toEqual(['raised']);
    for (let minute = 0; minute < 60; minute += 5) await waitMinutes(bike, 5);
    expect(await mailStatuses(bike)).toEqual(['retrying']);
    expect((await bike.owner.api.push.health.query()).email.status).toBe('failing');

    await world.smtp.start();
    await waitMinutes(bike, 2);
    expect(
      tamperMails(bike.owner)
        .map(({ subject }) => subject.includes('not yet'))
        .sort(),
    ).toEqual([false, true]);
    expect(await mailStatuses(bike)).toEqual(['sent']);
    expect(await phone.reasons()).toEqual(['reminder']);
  });

  test('gives up after 24 hours of tries, and the timeline says so', async () => {
    const bike = await world.newBike();
    await world.smtp.stop();
    await bike.send(bike.tamper(0));
    await world.rows('update deliveries set attempts = 718');
    await waitMinutes(bike, 24 * 60 - 5);
    expect(await mailStatuses(bike)).toEqual(['retrying']);
    await waitMinutes(bike, 5);
    expect(await mailStatuses(bike)).toEqual(['failed']);
    await world.smtp.start();
  });

  test('a refused address fails alone', async () => {
    const { bike, owner, rider } = await sharedBike();
    world.smtp.refused.add(rider.email);
    await bike.send(bike.tamper(0));
    await world.advance(0);
    expect((await mailStatuses(bike)).sort()).toEqual(['failed', 'sent']);
    expect(tamperMails(owner)).toHaveLength(1);
  });

  test('without SMTP_URL it reads "not set up", never "sent"', async () => {
    const bike = await world.newBike();
    await world.restart({ SMTP_URL: '' });
    await bike.send(bike.tamper(0));
    expect(await mailStatuses(bike)).toEqual(['notSetUp']);
    await world.advance(0);
    expect(await mailStatuses(bike)).toEqual(['notSetUp']);
    expect((await bike.owner.api.push.health.query()).email.status).toBe('notSetUp');
    await world.restart();
  });
});

describe('reminders', () => {
  test('come at their times, to the owner alone, on both channels, for 12 hours', async () => {
    const { bike, owner, rider } = await sharedBike();
    const [phone, riderPhone] = [await phoneOf(owner), await phoneOf(rider)];
    await bike.send(bike.tamper(0));
    await phone.take();

    let elapsed = 0;
    for (const minute of [2, 5, 15, 30, ...range(60, 720, 60)]) {
      await waitMinutes(bike, minute - elapsed - 0.5);
      expect(await phone.reasons()).toEqual([]);
      await waitMinutes(bike, 0.5);
      expect(await phone.reasons()).toEqual(['reminder']);
      elapsed = minute;
    }
    await waitMinutes(bike, 600);
    expect(await phone.reasons()).toEqual([]);
    expect([tamperMails(owner).length, tamperMails(rider).length]).toEqual([17, 1]);
    expect(await riderPhone.reasons()).toEqual(['raised']);
  });

  test('overdue ones become one, and acknowledging stops them', async () => {
    const bike = await world.newBike();
    const phone = await phoneOf(bike.owner);
    await bike.send(bike.tamper(0));
    await waitMinutes(bike, 45);
    expect((await phone.pending()).map(({ reason }) => reason)).toEqual(['raised', 'reminder']);
    await bike.acknowledge();
    await bike.send(bike.tamper(30));
    await world.advance(800);
    expect(await phone.reasons()).toEqual(['raised', 'tamperAgain']);
    expect(tamperMails(bike.owner)).toHaveLength(3);
  });

  test('start again at a new act, and not at a follow-up', async () => {
    const bike = await world.newBike();
    const phone = await phoneOf(bike.owner);
    await bike.send(bike.tamper(0));
    await waitMinutes(bike, 70);
    await phone.take();
    await bike.send(bike.parked(4200, north(900)));
    await waitMinutes(bike, 2);
    expect(await phone.reasons()).toEqual(['moving']);
    await bike.send(bike.tamper(4320, north(900)));
    await waitMinutes(bike, 2);
    expect(await phone.reasons()).toEqual(['tamperAgain', 'reminder']);
    const reminders = world.smtp.to(bike.owner.email, /not yet acknowledged/);
    expect(reminders.map(({ text }) => text)).toContainEqual(
      expect.stringContaining('Latest position: 51.50909'),
    );
  });
});

describe('members coming and going', () => {
  test('a rider invited during an open incident is told of it', async () => {
    const bike = await world.newBike();
    await bike.send(bike.tamper(0));
    await bike.invite({ email: 'Late.Rider@Example.com' });
    const rider = await signIn(world, 'late.rider@example.com');
    await world.advance(0);
    expect(await (await phoneOf(rider)).reasons()).toEqual(['raised']);
    expect(tamperMails(rider)).toHaveLength(1);
  });

  test('of a bike’s history, only an open incident is unread for a new rider', async () => {
    const bike = await world.newBike({ name: 'Claim your prize' });
    await speed(bike);
    await bike.send(bike.tamper(10));
    const rider = await signIn(world);
    await bike.invite(rider);
    expect(await rider.api.alerts.summary.query()).toMatchObject({ unread: 1, lastSevenDays: 2 });
    expect(world.smtp.to(rider.email).at(-1).subject).toBe('You are invited to follow a bike');
  });

  test.each([
    [
      'removing the rider',
      ({ owner, rider, bikeId }) => owner.api.riders.remove.mutate({ bikeId, email: rider.email }),
    ],
    ['leaving', ({ rider, bikeId }) => rider.api.riders.leave.mutate({ bikeId })],
    ['unpairing', ({ owner, bikeId }) => owner.api.bikes.unpair.mutate({ bikeId })],
    ['deleting the owner’s account', ({ owner }) => owner.api.account.delete.mutate()],
  ])('%s cancels what was pending', async (_what, act) => {
    const shared = await sharedBike();
    const phone = await phoneOf(shared.rider);
    await shared.bike.send(shared.bike.tamper(0));
    await act(shared);
    await world.advance(0);
    expect(await phone.take()).toEqual([]);
    expect(tamperMails(shared.rider)).toEqual([]);
  });
});

test.each([0, 30])(
  'a test alert after %d s uses both channels and touches no bike',
  async (delayS) => {
    const bike = await world.newBike();
    const { push } = bike.owner.api;
    const phone = await phoneOf(bike.owner);
    await push.test.mutate({ delayS });
    if (delayS > 0) {
      await world.advance(delayS - 1);
      expect([await phone.pending(), tamperMails(bike.owner)]).toEqual([[], []]);
    }
    await world.advance(1);
    expect(await phone.take()).toMatchObject([{ title: 'Test alert', alert: null }]);
    expect(tamperMails(bike.owner)).toHaveLength(1);
    expect((await push.health.query()).lastTest).toMatchObject({ app: 'sent', email: 'sent' });
    expect([await bike.alerts(), await bike.state()]).toEqual([[], 'parked']);
  },
);
