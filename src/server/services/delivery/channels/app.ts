import { and, eq, isNotNull } from 'drizzle-orm';
import { anyOf } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { deliveries, pushInbox, pushTokens } from '@/src/db/schema';
import { RANK } from '@/src/db/schema/deliveries';
import type { ChannelHealth } from '@/types/entities';
import { LIMITS } from '@/types/limits';
import { wakeUser } from '../../../platform/wake';
import type { DeliveryChannel } from './channel';

/** Puts a notice in the inbox of each of the member's phones. It is sent once one confirms it. */
export const appChannel: DeliveryChannel<ChannelHealth['app']> = {
  concurrency: 10,
  // A phone that registers later is told of an incident, but not of the rest.
  needsAddress: (isRoutine) => isRoutine,
  isSetUp: () => true,
  handOver: fillInboxes,
  send: ({ db }, [{ id, userId }]) =>
    db.transaction(async (tx) => {
      await fillInboxes(tx, [id]);
      await wakeUser(tx, userId);
      return false;
    }),
  isPermanentFailure: () => false,
  health: async ({ db }, { userId }) => ({
    devices: await db.$count(pushTokens, eq(pushTokens.userId, userId)),
  }),
};

/** Routine notices reach the inboxes only when a phone asks, which keeps that work out of ingest. */
export async function collectRoutine(db: Db, userId: string) {
  const uncollected = and(
    eq(deliveries.channel, 'app'),
    eq(deliveries.rank, RANK.routine),
    eq(deliveries.userId, userId),
    isNotNull(deliveries.dueAt),
  );
  if ((await db.$count(deliveries, uncollected)) === 0) return;
  await db.transaction(async (tx) => {
    const collected = await tx
      .update(deliveries)
      .set({ dueAt: null })
      .where(uncollected)
      .returning({ id: deliveries.id, seq: deliveries.seq });
    const newest = collected.sort((a, b) => a.seq - b.seq).slice(-LIMITS.countCap);
    await fillInboxes(
      tx,
      newest.map(({ id }) => id),
    );
  });
}

export async function fillInboxes(tx: Db, deliveryIds: string[], onlyTokenIds?: string[]) {
  await tx
    .insert(pushInbox)
    .select(
      tx
        .select({ tokenId: pushTokens.id, deliveryId: deliveries.id })
        .from(deliveries)
        .innerJoin(pushTokens, eq(pushTokens.userId, deliveries.userId))
        .where(
          and(
            anyOf(deliveries.id, deliveryIds),
            onlyTokenIds && anyOf(pushTokens.id, onlyTokenIds),
          ),
        )
        // A phone that signs out at this moment must not fail the alert's transaction.
        .for('key share', { of: pushTokens }),
    )
    .onConflictDoNothing();
}
