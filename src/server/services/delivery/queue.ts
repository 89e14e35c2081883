import { and, asc, desc, eq, gt, isNotNull, lte, not, or, sql, type SQL } from 'drizzle-orm';
import { anyOf } from '@/src/db/bulk';
import type { Database, Db } from '@/src/db/database';
import { deliveries } from '@/src/db/schema';
import { RANK, type Rank } from '@/src/db/schema/deliveries';
import type { Channel } from '@/types/entities';
import { LIMITS } from '@/types/limits';
import { MINUTE, SECOND } from '@/types/time';
import type { Delivery, Parcel } from './channels/channel';
import { isRoutine } from './policy';
import { LEFT_TO_OTHERS_FOR, LONGEST_RETRY } from './retries';

/** Short, so that a dead server's mail is soon taken over. Its holder renews it. */
const LEASE = 15 * SECOND;
/** Nothing is put off for this long, so a later due time came from a clock that was wrong. */
const TOO_FAR_AHEAD = Math.max(LONGEST_RETRY, LIMITS.testAlertDelayS.max * SECOND) + MINUTE;

const { id, userId, rank, turn, seq, dueAt, leased } = deliveries;

const waitingOn = (channel: Channel) => and(eq(deliveries.channel, channel), isNotNull(dueAt));

/** Waits for no row that an alert's transaction holds, and so cannot deadlock with one. */
const unlocked = (db: Db, condition: SQL | undefined) =>
  db.select({ id }).from(deliveries).where(condition).for('update', { skipLocked: true });

const isAmong = (query: Pick<SQL, 'getSQL'>) => sql`${id} = any(array(${query}))`;

const take = (db: Db, now: number, query: Pick<SQL, 'getSQL'>) =>
  db
    .update(deliveries)
    .set({ dueAt: new Date(now + LEASE), leased: true, attempts: sql`${deliveries.attempts} + 1` })
    .where(isAmong(query))
    .returning();

interface Wanted {
  channel: Channel;
  lowestRank: Rank;
  limit: number;
  newestFirst: boolean;
  exceptIds: string[];
  isSetUp: boolean;
}

/** By rank, and within one nobody's second before anybody's first. `full` means that more may wait. */
export async function leaseDue(db: Db, now: number, wanted: Wanted) {
  const { channel, lowestRank, limit, newestFirst, exceptIds, isSetUp } = wanted;
  // A server without the channel takes only its own, to print them, and those that no other has taken.
  const nobodyElses = or(
    and(eq(deliveries.status, 'notSetUp'), eq(deliveries.attempts, 0)),
    lte(deliveries.createdAt, new Date(now - LEFT_TO_OTHERS_FOR)),
  );
  const isDue = or(lte(dueAt, new Date(now)), gt(dueAt, new Date(now + TOO_FAR_AHEAD)));
  const due = unlocked(
    db,
    and(
      waitingOn(channel),
      lte(rank, lowestRank),
      isDue,
      not(anyOf(id, exceptIds)),
      isSetUp ? undefined : nobodyElses,
    ),
  );
  const next = due.orderBy(rank, turn, (newestFirst ? desc : asc)(seq)).limit(limit);
  const taken = await take(db, now, next);
  const full = taken.length === limit;

  const userIds = taken.filter(isRoutine).map((delivery) => delivery.userId);
  if (userIds.length === 0) return { full, parcels: intoParcels(taken) };
  const theirOthers = unlocked(
    db,
    and(waitingOn(channel), eq(rank, RANK.routine), anyOf(userId, userIds), not(leased)),
  );
  return { full, parcels: intoParcels([...taken, ...(await take(db, now, theirOthers))]) };
}

/** Thefts and alarms that leave together keep the order in which they happened. */
const tierOf = (delivery: Delivery) => Math.max(delivery.rank, RANK.alarm);

function intoParcels(taken: Delivery[]): Parcel[] {
  const parcels = new Map<string, Parcel>();
  for (const delivery of taken.sort((a, b) => tierOf(a) - tierOf(b) || a.seq - b.seq)) {
    const key = isRoutine(delivery) ? delivery.userId : delivery.id;
    if (parcels.has(key)) parcels.get(key)?.unshift(delivery);
    else parcels.set(key, [delivery]);
  }
  return [...parcels.values()];
}

// NOTIFY is sent on commit, to every server, so that no alarm waits for the next sweep.
const DUE = 'due';

export async function announceDue(tx: Db, channels: Channel[]) {
  if (channels.length > 0)
    await tx.execute(sql`select pg_notify(${DUE}, unnest(${sql.param(channels)}::text[]))`);
}

export const onDue = (database: Database, onMessage: (channel: string) => void) =>
  database.listen(DUE, { onMessage, onReconnect() {} });

export async function renewLeases(db: Db, now: number, ids: string[]) {
  await db
    .update(deliveries)
    .set({ dueAt: new Date(now + LEASE) })
    .where(isAmong(unlocked(db, and(anyOf(id, ids), isNotNull(dueAt), leased))));
}

/** For a channel that has shown that it works again. */
export async function hurryRetries(db: Db, now: number, channel: Channel) {
  const backingOff = and(
    waitingOn(channel),
    lte(rank, RANK.calm),
    eq(deliveries.status, 'retrying'),
    not(leased),
    gt(dueAt, new Date(now)),
  );
  await db
    .update(deliveries)
    .set({ dueAt: new Date(now) })
    .where(isAmong(unlocked(db, backingOff)));
}

type Outcome = Partial<Pick<Delivery, 'status' | 'sentAt'>> & Pick<Delivery, 'dueAt'>;

/** One that was withdrawn meanwhile stays so, unless it did get sent. */
export async function release(db: Db, taken: Delivery[], outcome: Outcome) {
  if (taken.length === 0) return;
  const ids = taken.map((delivery) => delivery.id);
  await db
    .update(deliveries)
    .set({ ...outcome, leased: false })
    .where(and(anyOf(id, ids), outcome.sentAt ? undefined : isNotNull(dueAt)));
}
