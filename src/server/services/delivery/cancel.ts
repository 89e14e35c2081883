import { and, eq, inArray, isNotNull, or, type SQL } from 'drizzle-orm';
import { anyOf } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { alerts, deliveries, pushInbox } from '@/src/db/schema';
import { RANK } from '@/src/db/schema/deliveries';
import type { AlertType, NoticeReason } from '@/types/entities';

/** One that is still waiting says the same as the new one, which takes its place. */
export async function cancelSuperseded(
  tx: Db,
  notices: { alertId: string; reason: NoticeReason }[],
) {
  if (notices.length === 0) return;
  const byReason = [...new Set(notices.map(({ reason }) => reason))].map((reason) => {
    const alertIds = notices.flatMap((notice) => (notice.reason === reason ? notice.alertId : []));
    return and(eq(deliveries.reason, reason), anyOf(deliveries.alertId, alertIds));
  });
  await cancelDeliveries(tx, or(...byReason));
}

/** What is sent like a tamper notice is withdrawn only along with those. */
export function cancelForMember(
  tx: Db,
  { userId, bikeId }: { userId: string; bikeId: string },
  types: readonly AlertType[],
) {
  const affected = tx
    .select({ id: alerts.id })
    .from(alerts)
    .where(and(eq(alerts.bikeId, bikeId), anyOf(alerts.type, types)));
  return cancelDeliveries(
    tx,
    and(
      eq(deliveries.userId, userId),
      inArray(deliveries.alertId, affected),
      types.includes('tamper') ? undefined : eq(deliveries.rank, RANK.routine),
    ),
  );
}

export async function cancelDeliveries(tx: Db, condition: SQL | undefined) {
  await tx
    .update(deliveries)
    .set({ status: 'cancelled', dueAt: null })
    .where(and(condition, or(eq(deliveries.status, 'pending'), isNotNull(deliveries.dueAt))));
  // Its own statement, so that it sees what a phone collected while the update waited.
  const affected = tx.select({ id: deliveries.id }).from(deliveries).where(condition);
  await tx.delete(pushInbox).where(inArray(pushInbox.deliveryId, affected));
}
