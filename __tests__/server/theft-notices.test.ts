import { expect, test } from 'vitest';
import { announcementsFor } from '@/lib/push/announcements';
import { phoneOf, signIn } from '../support/client';
import { theftScene } from '../support/theft';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

const shownOn = async (phone) => announcementsFor(await phone.take());

test.each(['T0', 'N0'])(
  'after %s, a new phone and a new rider learn that it is stolen',
  async (script) => {
    const bike = await theftScene(world);
    await bike.play(script);
    await bike.stolen();
    const rider = await signIn(world);
    await bike.invite(rider);
    await world.advance(0);
    for (const phone of [bike.phone, await phoneOf(bike.owner), await phoneOf(rider)]) {
      expect(await shownOn(phone)).toMatchObject([
        { title: 'Theft alert', body: expect.stringContaining('reported stolen'), urgent: true },
      ]);
    }
    for (const { email } of [bike.owner, rider]) {
      expect(world.smtp.to(email, /^Tamper alert: .* reported stolen/)).toHaveLength(1);
    }
  },
);

test('Battery out is a calm mail and notice, even for a member who has muted the bike', async () => {
  const bike = await theftScene(world, { charging: true, live: true });
  await bike.owner.api.preferences.update.mutate({ bikeId: bike.bikeId, muted: true });
  await bike.play('N0+ P10');
  await world.advance(0);
  expect(await shownOn(bike.phone)).toMatchObject([{ title: 'Battery out', urgent: false }]);
  const [{ headers }] = world.smtp.to(bike.owner.email, /^Battery out: /);
  expect(headers.map(({ key }) => key)).not.toContain('x-priority');
});

test('a guarded bike’s silence outlasts a mute and joins no summary, but ends with the membership', async () => {
  const [bike, rider] = [await theftScene(world), await signIn(world)];
  const { bikeId } = bike;
  await bike.invite(rider);
  const ridersPhone = await phoneOf(rider);
  await bike.send([-100, -50].map((second) => bike.moving(second, 10, { accelMs2: -5 })));
  await bike.play('N0 guard N5');
  await world.advance(900);
  const titles = (notices) => announcementsFor(notices).map(({ title }) => title);
  expect(titles(await bike.phone.pending())).toEqual(['2 new alerts', 'Guarded bike offline']);
  await bike.owner.api.preferences.update.mutate({ bikeId, muted: true });
  expect(titles(await bike.phone.pending())).toEqual(['Guarded bike offline']);
  expect(world.smtp.to(bike.owner.email, /^Tamper alert: .* guarded bike/)).toHaveLength(1);
  await rider.api.riders.leave.mutate({ bikeId });
  expect(await ridersPhone.pending()).toEqual([]);
});

test('a phone shows an incident’s news rather than its reminder', async () => {
  const bike = await theftScene(world, { live: true });
  await bike.play('T0 N10@900 N200@900');
  await world.advance(0);
  expect((await bike.phone.pending()).at(-1).reason).toBe('reminder');
  expect(await shownOn(bike.phone)).toMatchObject([{ body: expect.stringContaining('is moving') }]);
});
