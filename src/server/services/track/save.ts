import { and, eq, gte, isNotNull, isNull, lte, or, sql, type SQL } from 'drizzle-orm';
import { anyOf, insertAll } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { alerts, incidentEvents, tracePoints } from '@/src/db/schema';
import type { Span } from '@/src/rules/track/spans';
import { DAY } from '@/types/time';
import { yieldToIo } from '../../platform/yield-to-io';
import { FOLLOWED_AFTER_CLEARING, FOLLOWED_BEFORE_THEFT, loadAlertTrack } from './alert-track';

// The only writer of graphs, routes and stops.

/** Long after any backlog, and long before the positions expire. */
export const SAVE_AFTER = 30 * DAY;

async function saveTracks(db: Db, now: number, which: SQL | undefined, stopping = () => false) {
  const unsaved = await db
    .select()
    .from(alerts)
    .where(and(isNotNull(alerts.saveAt), which));
  for (const { id: alertId, type, clearedAt, saveAt } of unsaved) {
    if (stopping()) return;
    const { trace, stops } = await loadAlertTrack(db, alertId);
    const goesOn =
      +saveAt! > now || (type === 'tamper' && +(clearedAt ?? now) + FOLLOWED_AFTER_CLEARING > now);
    const points = trace.map(({ counted, afterGap, epoch = null, ...point }, seq) => {
      const overMs = counted ? +point.ts - +trace[seq - 1]!.ts : afterGap ? 0 : null;
      return { ...point, alertId, seq, overMs, epoch };
    });
    const stopped = stops.map(({ startAt: at, endAt: until, receivedAt, lat, lon }) => {
      return { alertId, kind: 'stopped' as const, at, until, receivedAt, lat, lon };
    });
    await db.transaction(async (tx) => {
      const nextSave = { saveAt: goesOn ? new Date(now + SAVE_AFTER) : null };
      if (
        (await tx.update(alerts).set(nextSave).where(eq(alerts.id, alertId)).returning()).length ===
        0
      )
        return;
      await forgetSavedTracks(tx, [alertId]);
      await tx
        .delete(incidentEvents)
        .where(and(eq(incidentEvents.alertId, alertId), eq(incidentEvents.kind, 'stopped')));
      await insertAll(tx, tracePoints, points);
      await insertAll(tx, incidentEvents, stopped);
    });
    await yieldToIo();
  }
}

export const saveDueTracks = (db: Db, now: number, stopping: () => boolean) =>
  saveTracks(db, now, lte(alerts.saveAt, new Date(now)), stopping);

/** For a stretch of positions that is about to be deleted. */
export function saveTracksAround(tx: Db, now: number, bikeId: string, { startAt, endAt }: Span) {
  const begins = sql`coalesce(${alerts.startAt}, ${alerts.ts})`;
  const followedTo = new Date(startAt - FOLLOWED_AFTER_CLEARING);
  const isIncident = eq(alerts.type, 'tamper');
  return saveTracks(
    tx,
    now,
    and(
      eq(alerts.bikeId, bikeId),
      lte(begins, new Date(endAt + FOLLOWED_BEFORE_THEFT).toISOString()),
      or(
        and(isIncident, or(isNull(alerts.clearedAt), gte(alerts.clearedAt, followedTo))),
        and(lte(alerts.startAt, new Date(endAt)), gte(alerts.endAt, new Date(startAt))),
      ),
    ),
  );
}

export const forgetSavedTracks = (tx: Db, alertIds: string[]) =>
  tx.delete(tracePoints).where(anyOf(tracePoints.alertId, alertIds));
