import { and, eq, sql, type SQLWrapper } from 'drizzle-orm';
import type { Db } from '@/src/db/database';
import { targets } from '@/src/db/schema';
import type { Channel } from '@/types/entities';
import type { Runtime } from '../../platform/runtime';
import { wakeUser } from '../../platform/wake';

export const targetOf = (userId: string, channel: Channel) =>
  and(eq(targets.userId, userId), eq(targets.channel, channel));

export const loadTarget = async (db: Db, userId: string, channel: Channel) =>
  (await db.select().from(targets).where(targetOf(userId, channel)))[0];

/** The channels on which a user has given an address. */
export const addressedChannels = (userId: SQLWrapper) =>
  sql<
    Channel[]
  >`array(${sql`select t.channel from targets t where t.user_id = ${userId} and t.address is not null
    union all select 'app' where exists(select from push_tokens p where p.user_id = ${userId})`})`;

export async function noteAttempt(
  { db, now }: Runtime,
  userId: string,
  channel: Channel,
  failing: boolean,
) {
  const outcome = { failing, lastSentAt: failing ? undefined : new Date(now()) };
  const setWhere = failing ? eq(targets.failing, false) : undefined;
  const changed = await db
    .insert(targets)
    .values({ userId, channel, ...outcome })
    .onConflictDoUpdate({ target: [targets.userId, targets.channel], set: outcome, setWhere })
    .returning();
  if (changed.length > 0) await wakeUser(db, userId);
}
