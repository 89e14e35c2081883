import { and, desc, eq, or, sql } from 'drizzle-orm';
import { anyOf, insertAll } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { alerts, mergedAlerts, positions } from '@/src/db/schema';
import type { Effect, NewAlert } from '@/src/rules/effects';
import { circleOf, departureIn } from '@/src/rules/guard/circle';
import type { Replay } from '@/src/rules/track/replay';
import { matchSpans, overlap, type Span } from '@/src/rules/track/spans';
import { TRIP_EVENT_TYPES } from '@/types/entities';
import { fixOf } from '@/types/geo';
import { DAY, TIMING } from '@/types/time';
import type { Runtime } from '../../../platform/runtime';
import {
  HAS_USABLE_FIX,
  IS_IN_ORDER,
  onTrack,
  positionsIn,
  within,
  type Track,
} from '../../track/positions';
import { forgetSavedTracks, SAVE_AFTER } from '../../track/save';
import { StoredReports } from '../../track/stored-reports';

/** A stretch of track that has been replayed. */
export interface Review extends Track, Span {
  replay: Replay;
  deleted: (Span & { kind: string })[];
}

const isUnchanged = (
  row: typeof alerts.$inferSelect,
  { ts, value, secondsOver, endAt = 0, fix }: NewAlert,
) =>
  `${[+row.ts, row.value, row.secondsOver, +(row.endAt ?? 0), row.lat]}` ===
  `${[ts, value, secondsOver, endAt, fix?.lat]}`;

/** Makes the riding alerts those that time order gives. Any whose reports have gone stays as it is. */
export async function correctAlerts(tx: Db, { now }: Runtime, review: Review) {
  const { replay, deleted } = review;
  const reach = { startAt: review.startAt - TIMING.longestRide, endAt: review.endAt };
  const reachesIn = sql`coalesce(${alerts.endAt}, ${alerts.ts}) >= ${new Date(review.startAt).toISOString()}`;
  const rows = await tx
    .select()
    .from(alerts)
    .where(
      and(
        onTrack(alerts, review),
        anyOf(alerts.type, TRIP_EVENT_TYPES),
        within(alerts.ts, reach),
        reachesIn,
      ),
    )
    .orderBy(alerts.seq);
  const effects: Effect[] = [];
  const changed: string[] = [];
  const gone: { id: string; alertId?: string }[] = [];
  const idOf = new Map<string, string>();

  for (const type of TRIP_EVENT_TYPES) {
    const stored = rows.flatMap((row) =>
      row.type === type
        ? { row, startAt: +(row.startAt ?? row.ts), endAt: +(row.endAt ?? row.ts) }
        : [],
    );
    const settled = [
      ...stored.filter((each) => !replay.hasReportsOf(each)),
      ...deleted.filter(({ kind }) => kind === type),
    ];
    const found = replay.alerts.filter(
      (each) => each.alert.type === type && !settled.some((span) => overlap(span, each)),
    );
    const { pairs, left } = matchSpans(found, stored.filter(replay.hasReportsOf));
    for (const {
      found: { alert },
      stored: same,
    } of pairs) {
      const alertId = same?.row.id ?? alert.alertId;
      idOf.set(alert.alertId, alertId);
      if (!same) effects.push({ ...alert, kind: 'raise' });
      if (!same || isUnchanged(same.row, alert)) continue;
      effects.push({ ...alert, kind: 'change', alertId });
      changed.push(alertId);
    }
    for (const each of left) {
      gone.push({
        id: each.row.id,
        alertId: pairs.find(({ found }) => overlap(found, each))?.stored?.row.id,
      });
    }
  }
  if (changed.length > 0) {
    await forgetSavedTracks(tx, changed);
    await tx
      .update(alerts)
      .set({ saveAt: new Date(now() + SAVE_AFTER) })
      .where(and(anyOf(alerts.id, changed), eq(alerts.type, 'overspeed')));
  }
  if (gone.length > 0) await withdraw(tx, gone);

  // The episode under way goes on as the alert that it is. Without one, its id grows nothing.
  const { harsh, overspeed } = replay.ride;
  const { speeding } = overspeed;
  const alertId = idOf.get(speeding?.alertId ?? '');
  return {
    effects,
    ride: {
      harsh,
      overspeed:
        speeding && alertId ? { ...overspeed, speeding: { ...speeding, alertId } } : overspeed,
    },
  };
}

/** `alertId` is the alert that one was merged into, which its link then opens. */
async function withdraw(tx: Db, gone: { id: string; alertId?: string }[]) {
  const merged = gone.flatMap(({ id, alertId }) => (alertId ? { id, alertId } : []));
  for (const { id, alertId } of merged)
    await tx.update(mergedAlerts).set({ alertId }).where(eq(mergedAlerts.alertId, id));
  await insertAll(tx, mergedAlerts, merged);
  await tx.delete(alerts).where(
    anyOf(
      alerts.id,
      gone.map(({ id }) => id),
    ),
  );
}

/** Where and when an incident began, if that rests on the fixes before it. */
export async function placeIncidents(tx: Db, review: Review): Promise<Effect[]> {
  const since = within(alerts.ts, { startAt: review.startAt, endAt: review.endAt + DAY });
  const restsOnFixes = or(alerts.lastKnownPosition, eq(alerts.event, 'moved'));
  const incidents = await tx
    .select()
    .from(alerts)
    .where(and(onTrack(alerts, review), eq(alerts.type, 'tamper'), since, restsOnFixes));
  const effects: Effect[] = [];
  for (const { id: alertId, ts, startAt, takenFrom, lastKnownPosition } of incidents) {
    const endAt = +(startAt ?? ts);
    if (lastKnownPosition) {
      const before = and(positionsIn(review, { startAt: 0, endAt }), HAS_USABLE_FIX, IS_IN_ORDER);
      const [last] = await tx
        .select()
        .from(positions)
        .where(before)
        .orderBy(desc(positions.ts))
        .limit(1);
      if (last) effects.push({ kind: 'change', alertId, fix: fixOf(last) });
    } else if (takenFrom) {
      const fixes = [];
      for await (const report of new StoredReports(review, takenFrom.time, endAt).read(tx)) {
        const fix = fixOf(report);
        if (fix)
          fixes.push(
            circleOf(fix, report.accuracyM, { time: report.time, happenedAt: report.time }),
          );
      }
      const { atPost, proof } =
        departureIn({ widthM: 0, ...takenFrom, happenedAt: takenFrom.time }, fixes) ?? {};
      if (!atPost || !proof) continue;
      effects.push({
        kind: 'change',
        alertId,
        ts: proof.time,
        startAt: proof.time,
        fix: proof,
        takenFrom: { ...takenFrom, time: atPost.time },
      });
    }
  }
  return effects;
}
