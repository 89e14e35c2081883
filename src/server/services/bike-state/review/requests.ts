import { and, eq, gt, gte, lt, lte, max, min, or, sql } from 'drizzle-orm';
import { anyOf, inserting } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { alerts, positions, reviews } from '@/src/db/schema';
import { MARKS } from '@/src/rules/reading/marks';
import { SPEED_LOOKBACK } from '@/src/rules/reading/speed';
import { clusterSpans } from '@/src/rules/track/spans';
import { TRIP_EVENT_TYPES } from '@/types/entities';
import { HOUR, MINUTE, SECOND } from '@/types/time';
import { onTrack, positionsIn, withSpan } from '../../track/positions';
import type { EffectsByKind } from '../effects-by-kind';

/** A backlog comes in many messages, and half of one would raise alerts that the rest merges. */
const BACKLOG_PAUSE = 10 * SECOND;
const LONGEST_WAIT = 5 * MINUTE;
/** Stretches further apart are reviewed apart, so that the history between them is not read. */
const SAME_STRETCH = HOUR;
const RETRY_AFTER = MINUTE;

/** All that ingest does for a finished trip or a late report. */
export function reviewRequests(now: number, wanted: EffectsByKind['review']) {
  const rows: { bikeId: string; epoch: number; startAt: number; endAt: number; dueAt: number }[] =
    [];
  for (const { bikeId, epoch, startAt, endAt, backlog } of wanted) {
    const last = rows.at(-1);
    const dueAt = backlog ? now + BACKLOG_PAUSE : now;
    const isSame = last?.bikeId === bikeId && last.epoch === epoch && last.dueAt === dueAt;
    if (isSame && startAt >= last.startAt && startAt <= last.endAt + SAME_STRETCH)
      last.endAt = Math.max(last.endAt, endAt);
    else rows.push({ bikeId, epoch, startAt, endAt, dueAt });
  }
  return inserting(reviews, rows);
}

/** Alerts that a review has already found in those reports go with them. */
export async function reorderReports(tx: Db, reorders: EffectsByKind['reorder']) {
  for (const { bikeId, since, endAt, fromEpoch, epoch } of reorders) {
    const track = { bikeId, epoch: fromEpoch };
    const moved = await tx
      .update(positions)
      .set({ epoch, marks: sql`${positions.marks} & ${~MARKS.jumpsAhead}` })
      .where(
        and(
          positionsIn(track, { startAt: since.time, endAt }),
          sql`${positions.marks} & ${MARKS.outOfOrder | MARKS.jumpsAhead} <> 0`,
          gte(positions.receivedAt, new Date(since.receivedAt)),
        ),
      )
      .returning({ ts: positions.ts });
    const theirs = and(
      anyOf(
        alerts.ts,
        moved.map(({ ts }) => ts.toISOString()),
      ),
      gte(alerts.raisedAt, new Date(since.receivedAt)),
    );
    await tx
      .update(alerts)
      .set({ epoch })
      .where(and(onTrack(alerts, track), anyOf(alerts.type, TRIP_EVENT_TYPES), theirs));
  }
}

/** The longest due first. */
export function bikesDueForReview(db: Db, now: number) {
  const at = (time: number) => new Date(time).toISOString();
  return db
    .select({ bikeId: reviews.bikeId, dueAt: min(reviews.dueAt) })
    .from(reviews)
    .groupBy(reviews.bikeId)
    .having(or(lte(max(reviews.dueAt), at(now)), lte(min(reviews.dueAt), at(now - LONGEST_WAIT))))
    .orderBy(min(reviews.dueAt));
}

export type Stretch = NonNullable<Awaited<ReturnType<typeof firstStretch>>>;

/** The bike's earliest requests, as far as they run into each other. */
export async function firstStretch(db: Db, bikeId: string) {
  const requests = await db
    .select()
    .from(reviews)
    .where(eq(reviews.bikeId, bikeId))
    .orderBy(reviews.epoch, reviews.id);
  const ofFirstEpoch = requests.filter(({ epoch }) => epoch === requests[0]?.epoch);
  const [stretch] = clusterSpans(ofFirstEpoch.map(withSpan), SAME_STRETCH);
  if (!stretch) return null;
  // A late fix also changes the speeds that are derived after it.
  const { members, endAt } = stretch;
  return { ...members[0]!, endAt: endAt + SPEED_LOOKBACK, ids: members.map(({ id }) => `${id}`) };
}

/** False if another server has worked on it since it was read. */
export const isStillWanted = async (tx: Db, { id, startAt }: Stretch) =>
  (await tx.$count(reviews, and(eq(reviews.id, id), eq(reviews.startAt, new Date(startAt))))) > 0;

/** Ends the requests that lie before `reached`, and resumes there those that go on. */
export async function noteProgress(tx: Db, { ids, endAt }: Stretch, reached: number) {
  const among = anyOf(reviews.id, ids);
  if (reached > endAt) return void (await tx.delete(reviews).where(among));
  await tx.delete(reviews).where(and(among, lt(reviews.endAt, new Date(reached - SPEED_LOOKBACK))));
  const startAt = new Date(reached);
  await tx
    .update(reviews)
    .set({ startAt, resumed: true })
    .where(and(among, lt(reviews.startAt, startAt)));
}

export async function postponeReviews(db: Db, bikeId: string, now: number) {
  await db
    .update(reviews)
    .set({ dueAt: new Date(now + RETRY_AFTER), failures: sql`${reviews.failures} + 1` })
    .where(eq(reviews.bikeId, bikeId));
}

export const keepsFailing = async (db: Db) =>
  (await db.$count(reviews, gt(reviews.failures, 1))) > 0;
