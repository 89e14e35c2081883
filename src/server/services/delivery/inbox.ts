import { and, eq, inArray, sql } from 'drizzle-orm';
import { anyOf } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { deliveries, pushInbox, pushTokens, users } from '@/src/db/schema';
import { RANK } from '@/src/db/schema/deliveries';
import type { NoticeReason, PendingNotice } from '@/types/entities';
import { LIMITS } from '@/types/limits';
import { Refusal } from '../../platform/errors';
import type { Runtime } from '../../platform/runtime';
import type { Caller } from '../access/caller';
import { loadAlerts } from '../alerts/view';
import { collectRoutine, fillInboxes } from './channels/app';
import { isUrgent } from './policy';
import { groupOf, notificationText } from './wording';

export const CATCH_UP_REASONS: NoticeReason[] = ['raised', 'stolen'];

export const ownToken = (caller: Caller, token: string) =>
  and(eq(pushTokens.userId, caller.userId), eq(pushTokens.token, token));

async function requirePhone(db: Db, caller: Caller, token: string) {
  const [phone] = await db
    .select({ tokenId: pushTokens.id, reader: users })
    .from(pushTokens)
    .innerJoin(users, eq(users.id, pushTokens.userId))
    .where(ownToken(caller, token));
  if (phone) return phone;
  throw new Refusal('notFound', 'This push token is not registered');
}

export async function pendingNotices(
  runtime: Runtime,
  caller: Caller,
  token: string,
): Promise<PendingNotice[]> {
  const { db } = runtime;
  const { tokenId, reader } = await requirePhone(db, caller, token);
  await collectRoutine(db, caller.userId);
  const { id, alertId, reason, createdAt, scene, silent, journey, rank, seq } = deliveries;
  const waiting = await db
    .select({ id, alertId, reason, createdAt, scene, silent, journey, rank })
    .from(pushInbox)
    .innerJoin(deliveries, eq(deliveries.id, pushInbox.deliveryId))
    .where(eq(pushInbox.tokenId, tokenId))
    // Thefts and alarms arrive together, so they keep the order in which they happened.
    .orderBy(sql`greatest(${rank}, ${RANK.alarm})`, seq)
    .limit(LIMITS.pendingPerPoll);

  const loaded = await loadAlerts(
    db,
    waiting.flatMap(({ alertId }) => alertId ?? []),
    caller.userId,
  );
  const alertOf = new Map(loaded.map((alert) => [alert.id, alert]));
  return waiting.flatMap(({ id, alertId, reason, ...sent }) => {
    const alert = alertId ? alertOf.get(alertId) : null;
    if (alert === undefined) return [];
    const text = notificationText({ alert, reason, ...sent }, reader, runtime.now());
    return {
      id,
      alert,
      reason,
      urgent: isUrgent(sent),
      silent: sent.silent,
      group: groupOf({ alert, ...sent }),
      ...text,
    };
  });
}

export async function confirmNotices(
  runtime: Runtime,
  caller: Caller,
  token: string,
  ids: string[],
) {
  const { db } = runtime;
  const { tokenId } = await requirePhone(db, caller, token);
  const confirmed = and(eq(pushInbox.tokenId, tokenId), anyOf(pushInbox.deliveryId, ids));
  const inInbox = db.select({ id: pushInbox.deliveryId }).from(pushInbox).where(confirmed);
  await db
    .update(deliveries)
    .set({ status: 'sent', sentAt: new Date(runtime.now()) })
    .where(and(inArray(deliveries.id, inInbox), eq(deliveries.status, 'pending')));
  await db.delete(pushInbox).where(confirmed);
}

/** A new phone is told of the incidents that are open, and of a theft. */
export async function catchUp(tx: Db, tokenId: string, alertIds: string[]) {
  const { id, alertId, reason, channel } = deliveries;
  const raised = await tx
    .select({ id })
    .from(deliveries)
    .where(and(anyOf(alertId, alertIds), anyOf(reason, CATCH_UP_REASONS), eq(channel, 'app')));
  await fillInboxes(
    tx,
    raised.map((delivery) => delivery.id),
    [tokenId],
  );
}
