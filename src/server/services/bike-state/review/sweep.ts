import { randomUUID } from 'node:crypto';
import { and, eq, gte } from 'drizzle-orm';
import type { Db } from '@/src/db/database';
import { bikes, deletions } from '@/src/db/schema';
import { upgrade } from '@/src/rules/memory/upgrade';
import { epochOf, sendsIgnition, underWayFrom } from '@/src/rules/memory/view';
import { SPEED_LOOKBACK } from '@/src/rules/reading/speed';
import { Replay } from '@/src/rules/track/replay';
import { contains, overlap } from '@/src/rules/track/spans';
import { SECOND } from '@/types/time';
import { logFailure } from '../../../platform/log';
import type { Runtime } from '../../../platform/runtime';
import { yieldToIo } from '../../../platform/yield-to-io';
import { onTrack, withSpan, type Track } from '../../track/positions';
import { reread, spoofedAround, startOfActivity } from '../../track/stored-reports';
import { advanceBike } from '../advance';
import { lockBikes } from '../lock';
import { correctAlerts, placeIncidents } from './alerts';
import {
  bikesDueForReview,
  firstStretch,
  isStillWanted,
  noteProgress,
  postponeReviews,
} from './requests';
import { correctTrips } from './trips';

/** A piece ends at the first quiet moment after so many reports, and stores how far it got. */
const REPORTS_PER_PIECE = 2000;
/** Reports go first, but a review is promised within 60 s. */
const LONGEST_GIVING_WAY = 20 * SECOND;

/** Brings trips and riding alerts in line with the stored track. Bikes take turns, a piece each. */
export async function runDueReviews(
  runtime: Runtime,
  stopping = () => false,
  ingestIsBusy = () => false,
) {
  for (let due; (due = await bikesDueForReview(runtime.db, runtime.now())).length > 0;) {
    for (const { bikeId, dueAt } of due) {
      if (stopping() || (ingestIsBusy() && runtime.now() - +dueAt! < LONGEST_GIVING_WAY)) return;
      await reviewPiece(runtime, bikeId).catch(async (error) => {
        logFailure(`Reviewing the reports of bike ${bikeId}`, error);
        await postponeReviews(runtime.db, bikeId, runtime.now());
      });
      await yieldToIo();
    }
  }
}

async function loadDeletions(db: Db, track: Track, startAt: number) {
  const since = gte(deletions.endAt, new Date(startAt - SPEED_LOOKBACK));
  return (
    await db
      .select()
      .from(deletions)
      .where(and(onTrack(deletions, track), since))
  ).map(withSpan);
}

/** Reads without the bike's lock, so that its reports wait only for the writing. */
async function reviewPiece(runtime: Runtime, bikeId: string) {
  const { db } = runtime;
  const stretch = await firstStretch(db, bikeId);
  const [bike] = await db.select().from(bikes).where(eq(bikes.id, bikeId));
  if (!stretch || !bike) return;
  const spoofed = await spoofedAround(db, stretch, stretch);
  const touched = spoofed.filter((span) =>
    overlap(span, { ...stretch, startAt: stretch.startAt - SPEED_LOOKBACK }),
  );
  const from = Math.min(stretch.startAt, ...touched.map((span) => span.startAt));
  const endAt = Math.max(stretch.endAt, ...touched.map((span) => span.endAt));
  const startAt = stretch.resumed ? stretch.startAt : await startOfActivity(db, stretch, from);
  const deleted = await loadDeletions(db, stretch, startAt);
  const around = { bike, spoofed, sendsIgnition: sendsIgnition(upgrade(bike.memory).memory) };
  const { rereading, reports } = await reread(db, stretch, startAt, around);
  const replay = new Replay(rereading, startAt, randomUUID);

  /** Gives the time of the first report that it did not take. */
  async function feed(reader: Db, mayStop: boolean) {
    let count = 0;
    for await (const stored of reports.read(reader)) {
      const { time } = stored;
      const enough = time > endAt || count >= REPORTS_PER_PIECE;
      if (mayStop && enough && time > stretch!.startAt && replay.mayStopBefore(stored)) return time;
      if (!deleted.some((span) => span.kind === 'trip' && contains(span, time)))
        replay.feed(stored);
      if (time >= stretch!.startAt) count++;
    }
    return Infinity;
  }
  const reached = await feed(db, true);

  await db.transaction(async (tx) => {
    const [locked] = await lockBikes(tx, { ids: [bikeId] });
    if (!locked || !(await isStillWanted(tx, stretch))) return;
    if ((await loadDeletions(tx, stretch, startAt)).length !== deleted.length) return;
    if (reached === Infinity) await feed(tx, false);
    const review = { ...stretch, startAt, endAt: reached - 1, replay, deleted };
    const { effects, ride } = await correctAlerts(tx, runtime, review);
    const { memory } = locked;
    const isAtNewest = reached === Infinity && stretch.epoch === epochOf(memory);
    const { speed, known } = rereading;
    const caughtUp = isAtNewest ? { ...ride, speed, ignition: known.ignition } : undefined;
    effects.push(...(await placeIncidents(tx, review)));
    await advanceBike(tx, runtime, locked, { kind: 'reviewed', effects, caughtUp });
    await correctTrips(
      tx,
      locked,
      review,
      isAtNewest ? underWayFrom(memory, stretch.epoch) : Infinity,
    );
    await noteProgress(tx, stretch, reached);
  });
}
