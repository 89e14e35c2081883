import { eq, sql } from 'drizzle-orm';
import type { z } from 'zod';
import type { Db } from '@/src/db/database';
import { bikes, devices, members, tenures } from '@/src/db/schema';
import { NEW_BIKE } from '@/src/rules/memory/shape';
import { lastContactOf } from '@/src/rules/memory/view';
import type { claimInput } from '@/types/inputs';
import { orNotFound, Refusal } from '../../platform/errors';
import type { Runtime } from '../../platform/runtime';
import { wakeMembers, wakeUser } from '../../platform/wake';
import type { Caller } from '../access/caller';
import { changeBike, lockBikes, type LockedBike } from '../bike-state/lock';
import { reserveDevice } from '../trackers/registry';

export function pairTracker(
  runtime: Runtime,
  { userId, email }: Pick<Caller, 'userId' | 'email'>,
  { bikeId, deviceId, ...typed }: z.output<typeof claimInput>,
): Promise<string> {
  return runtime.db.transaction(async (tx) => {
    const [device] = await tx.select().from(devices).where(eq(devices.deviceId, deviceId));
    if (!device) {
      const message = 'Unknown device. Check the ID, or ask the server’s operator to add it.';
      throw new Refusal('notFound', message);
    }
    if (device.reservedFor && device.reservedFor !== email) {
      throw new Refusal('forbidden', 'This device is reserved for another e-mail address.');
    }
    const details = { ...typed, model: typed.model || null };
    const [named] = bikeId ? await tx.select().from(bikes).where(eq(bikes.id, bikeId)) : [];
    if (named?.ownerId === userId && named.deviceId === deviceId) {
      await tx.update(bikes).set(details).where(eq(bikes.id, named.id));
      return named.id;
    }
    const id = named ? undefined : bikeId;
    const createdAt = new Date(runtime.now());
    const [bike] = await tx
      .insert(bikes)
      .values({ ...details, id, deviceId, ownerId: userId, memory: NEW_BIKE, createdAt })
      .onConflictDoNothing()
      .returning({ id: bikes.id });
    if (!bike) throw new Refusal('conflict', 'Device already paired');
    // Read after the insert, which has waited for any unpairing that was under way.
    const previousOwnersFrom = sql`(select min(paired_at) from ${tenures}
      where device_id = ${deviceId} and owner_id is distinct from ${userId})`;
    await tx.update(bikes).set({ previousOwnersFrom }).where(eq(bikes.id, bike.id));
    await tx
      .insert(members)
      .values({ bikeId: bike.id, userId, invitedEmail: email, role: 'owner' });
    await wakeUser(tx, userId);
    return bike.id;
  });
}

export const unpairBike = (runtime: Runtime, bikeId: string) =>
  changeBike(runtime, bikeId, (tx, bike) => unpair(tx, bike, runtime.now()));

/** The operator takes a tracker back from whoever paired it, perhaps for another address. */
export function releaseTracker(runtime: Runtime, deviceId: string, reservedFor?: string) {
  return runtime.db.transaction(async (tx) => {
    const [bike] = await lockBikes(tx, { deviceIds: [deviceId] });
    await reserveDevice(tx, deviceId, reservedFor ?? null);
    if (bike) {
      await wakeMembers(tx, [bike.id]);
      await unpair(tx, bike, runtime.now());
    }
    return { deviceId, wasPaired: bike !== undefined };
  });
}

/** Foreign keys take everything of the bike with it, pending deliveries included. */
export async function unpair(tx: Db, { id, deviceId, memory }: LockedBike, now: number) {
  const [gone] = await tx.delete(bikes).where(eq(bikes.id, id)).returning();
  const { ownerId, createdAt: pairedAt } = orNotFound(gone);
  await tx.insert(tenures).values({ deviceId, ownerId, pairedAt, unpairedAt: new Date(now) });
  const lastContact = lastContactOf(memory);
  if (lastContact === null) return;
  await tx
    .update(devices)
    .set({ lastSeenAt: new Date(lastContact) })
    .where(eq(devices.deviceId, deviceId));
}
