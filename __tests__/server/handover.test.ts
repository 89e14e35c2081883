import { expect, test } from 'vitest';
import { addDevice, bikeOf, operate, phoneOf, signIn } from '../support/client';
import { HOME, north, SPEC_EXAMPLE } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

async function pair(user, tracker) {
  const { id } = await user.api.bikes.claim.mutate({
    deviceId: tracker.deviceId,
    name: 'Mine',
    batteryWh: 500,
  });
  return bikeOf(user, id, tracker);
}

const PARTINGS = {
  unpairs: ({ owner, bikeId }) => owner.api.bikes.unpair.mutate({ bikeId }),
  'deletes the account': ({ owner }) => owner.api.account.delete.mutate(),
  'loses it to the operator': ({ deviceId }) => operate(world, `devices/${deviceId}/release`, {}),
};

test.each(Object.keys(PARTINGS))(
  'after an owner %s, the next sees nothing of their buffer',
  async (parting) => {
    const first = await world.newBike();
    const buffer = [...first.ride(0, 100), first.tamper(200, north(500))];
    await world.advance(600);
    await PARTINGS[parting](first);
    const next = await pair(await signIn(world), first);

    expect(await next.send([...buffer, first.parked(600, north(9000))])).toMatchObject({
      stored: 1,
      dropped: buffer.length,
      problems: [{ field: 'ts', message: expect.stringContaining('another account') }],
    });
    await world.advance(300);
    expect([await next.alerts(), await next.trips()]).toEqual([[], []]);
    expect((await next.live()).trail).toMatchObject([north(9000)]);
    expect(await next.send({ ...JSON.parse(SPEC_EXAMPLE), deviceId: next.deviceId })).toMatchObject(
      { stored: 1 },
    );
  },
);

test('an owner who pairs again keeps their own buffer', async () => {
  const bike = await world.newBike();
  await world.advance(600);
  await PARTINGS.unpairs(bike);
  const again = await pair(bike.owner, bike);
  await again.send(bike.parked(300));
  expect((await again.live()).position).toMatchObject(HOME);
});

test('a reserved device pairs only for its address, and a release can reserve it anew', async () => {
  const [meant, other] = [await signIn(world), await signIn(world)];
  const tracker = await addDevice(world, undefined, {
    reservedFor: ` ${meant.email.toUpperCase()}`,
  });
  await expect(pair(other, tracker)).rejects.toThrow('reserved for another');
  const bike = await pair(meant, tracker);
  const phone = await phoneOf(meant);
  await bike.send({ event: 'tamper' });

  const release = { reservedFor: other.email };
  expect(await operate(world, `devices/${tracker.deviceId}/release`, release)).toMatchObject({
    wasPaired: true,
  });
  expect([await meant.api.bikes.list.query(), await phone.pending()]).toEqual([[], []]);
  await expect(pair(meant, tracker)).rejects.toThrow('reserved for another');
  expect(await (await pair(other, tracker)).state()).toBe('parked');
});

async function secondHand() {
  const first = await world.newBike();
  await world.advance(7200);
  await PARTINGS.unpairs(first);
  await world.advance(7200);
  return { ...first, ...(await pair(await signIn(world), first)) };
}

test('what a tracker logged between two owners reaches neither', async () => {
  const bike = await secondHand();
  await bike.send(bike.parked(14_400, north(9000)));
  expect(await bike.send([...bike.ride(8000, 8100), bike.powerCut(8200)])).toMatchObject({
    stored: 0,
  });
  expect(await bike.alerts()).toEqual([]);
});

test('once the buyer has had it for an hour, an alarm dated in the seller’s time rings, without its position', async () => {
  const bike = await secondHand();
  await bike.send(bike.parked(14_400, north(9000)));
  await world.advance(3600);
  await bike.send(bike.parked(18_000, north(9000)));
  await bike.send(bike.powerCut(100));
  expect(await bike.alerts('tamper')).toMatchObject([{ ts: new Date(world.now), ...north(9000) }]);
});

test('a clock that runs in the seller’s time is followed after a minute', async () => {
  const bike = await secondHand();
  const stored = [];
  for (const second of [0, 30, 60, 90]) {
    stored.push((await bike.send(bike.parked(second, north(second)))).stored);
    await world.advance(30);
  }
  expect([stored, (await bike.live()).position]).toMatchObject([[0, 0, 1, 1], north(90)]);
});
