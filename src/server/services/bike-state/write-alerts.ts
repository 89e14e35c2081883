import { inserting, updating, withRows, type Write } from '@/src/db/bulk';
import { alerts, incidentEvents, tracePoints } from '@/src/db/schema';
import type { RaiseAlert } from '@/src/rules/effects';
import { SECOND } from '@/types/time';
import { markingUnread } from '../alerts/unread';
import type { EffectsByKind } from './effects-by-kind';

type Changes = Partial<typeof alerts.$inferInsert>;

/** What one statement can write. An alert that is new takes its later changes with it. */
export function alertWrites(effects: EffectsByKind): Write[] {
  const { raise, trace, timeline } = effects;
  const changes = changesByAlert(effects);
  const raised = raise.map((alert) => Object.assign(alertRow(alert), changes.get(alert.alertId)));
  for (const { id } of raised) changes.delete(id);
  const changed = [...changes].map(([id, change]) => ({ id, ...change }));
  return [
    inserting(alerts, withSameKeys(raised)),
    markingUnread(raised.map(({ id, bikeId, type }) => ({ alertId: id, bikeId, type }))),
    updating(alerts, withSameKeys(changed), (name) =>
      name === '"report_count"'
        ? 'coalesce(incoming.report_count, 0) + alerts.report_count'
        : `coalesce(incoming.${name}, alerts.${name})`,
    ),
    withRows(
      tracePoints,
      trace.map(({ alertId, seq, time, fix, speedKph, limitKph, overMs }) => ({
        alertId,
        seq,
        ts: new Date(time),
        lat: fix?.lat,
        lon: fix?.lon,
        speedKph,
        limitKph,
        overMs,
      })),
      // A review numbers the same points, and a clash must not cost the reports.
      (names) => [
        `insert into trace_points (${names.join()}) select * from`,
        'on conflict do nothing',
      ],
    ),
    inserting(
      incidentEvents,
      timeline.map(({ alertId, event, time, receivedAt, fix }) => ({
        alertId,
        kind: event,
        at: new Date(time),
        receivedAt: new Date(receivedAt),
        lat: fix?.lat,
        lon: fix?.lon,
      })),
    ),
  ];
}

/** Its `reportCount` is the number of reports to add. */
function changesByAlert({ growEpisode, status, stolen, countReport }: EffectsByKind) {
  const changes = new Map<string, Changes>();
  const change = (alertId: string, more: Changes) =>
    changes.set(alertId, { ...changes.get(alertId), ...more });
  for (const { alertId, peakKph, overMs, endAt } of growEpisode) {
    change(alertId, { value: peakKph, secondsOver: overMs / SECOND, endAt: new Date(endAt) });
  }
  for (const each of status) {
    const at = new Date(each.at);
    change(
      each.alertId,
      each.status === 'cleared'
        ? { status: each.status, clearedAt: at, replacedBy: each.replacedBy }
        : { status: each.status, acknowledgedAt: at, acknowledgedBy: each.by },
    );
  }
  for (const { alertId, at } of stolen) change(alertId, { stolenAt: new Date(at) });
  for (const { alertId } of countReport) {
    change(alertId, { reportCount: (changes.get(alertId)?.reportCount ?? 0) + 1 });
  }
  return changes;
}

/** Each column costs time to plan, so only those that some row fills are sent. */
function withSameKeys<Row extends object>(rows: Row[]): Row[] {
  const filled = rows.flatMap((row) =>
    Object.entries(row).filter(([, value]) => value !== undefined),
  );
  const keys = [...new Set(filled.map(([key]) => key))] as (keyof Row)[];
  return rows.map((row) => Object.fromEntries(keys.map((key) => [key, row[key]])) as Row);
}

/** The columns that a review can correct. */
export const whatHappened = ({ alertId, time, fix, overspeed, ...alert }: RaiseAlert) => ({
  id: alertId,
  ts: new Date(time),
  lat: fix?.lat,
  lon: fix?.lon,
  lastKnownPosition: alert.lastKnownPosition ?? false,
  value: alert.value,
  limitKph: overspeed?.limitKph,
  startAt: overspeed && new Date(overspeed.startAt),
});

function alertRow(alert: EffectsByKind['raise'][number]) {
  const { cause, expected = false, guarded = false, takenFrom } = alert;
  return {
    ...whatHappened(alert),
    bikeId: alert.bike.id,
    type: alert.type,
    epoch: alert.epoch ?? 0,
    placeId: alert.place?.id,
    placeName: alert.place?.name,
    tripId: alert.tripId,
    event: cause,
    status: cause && (expected ? ('acknowledged' as const) : ('open' as const)),
    acknowledgedAt: expected ? new Date(alert.time) : undefined,
    expected,
    guarded,
    takenFrom,
    reportCount: cause && 0,
  };
}
