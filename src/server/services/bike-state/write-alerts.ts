import { inserting, updating, type RowOf, type Write } from '@/src/db/bulk';
import { alerts, incidentEvents } from '@/src/db/schema';
import type { AlertFacts } from '@/src/rules/effects';
import { markingUnread } from '../alerts/unread';
import { SAVE_AFTER } from '../track/save';
import type { EffectsByKind } from './effects-by-kind';

type Row = Partial<RowOf<typeof alerts>> & { id: string };

const DEFAULTS = { lastKnownPosition: false, batteryOut: false, guarded: false };

function withFacts(row: Row, effect: AlertFacts & { kind: string; alertId: string }): Row {
  const { kind: _kind, alertId: _alertId, switchedOff: _off, fix, reportCount, ...facts } = effect;
  const counted = reportCount !== undefined && {
    reportCount: (row.reportCount ?? 0) + reportCount,
  };
  return { ...row, ...facts, ...(fix && { lat: fix.lat, lon: fix.lon }), ...counted };
}

/** Each column costs time to plan, so only those that some row fills are sent. */
function withSameKeys<Each extends object>(rows: Each[]): Each[] {
  const keys = [...new Set(rows.flatMap(Object.keys))] as (keyof Each)[];
  return rows.map((row) => Object.fromEntries(keys.map((key) => [key, row[key]])) as Each);
}

/** What one statement can write. An alert that is new takes its later changes with it. */
export function alertWrites(now: number, { raise, change, timeline }: EffectsByKind): Write[] {
  const [raised, changed] = [new Map<string, Row>(), new Map<string, Row>()];
  for (const alert of raise) {
    const saveAt = alert.startAt === undefined ? null : now + SAVE_AFTER;
    raised.set(
      alert.alertId,
      withFacts({ ...DEFAULTS, id: alert.alertId, raisedAt: now, saveAt }, alert),
    );
  }
  for (const effect of change) {
    const id = effect.alertId;
    const rows = raised.has(id) ? raised : changed;
    rows.set(id, withFacts(rows.get(id) ?? { id }, effect));
  }
  return [
    inserting(alerts, withSameKeys([...raised.values()] as RowOf<typeof alerts>[])),
    markingUnread(raise.map(({ alertId, bikeId, type }) => ({ alertId, bikeId, type }))),
    updating(alerts, withSameKeys([...changed.values()]), (name) =>
      name === '"report_count"'
        ? 'coalesce(incoming.report_count, 0) + alerts.report_count'
        : `coalesce(incoming.${name}, alerts.${name})`,
    ),
    inserting(
      incidentEvents,
      timeline.map(({ alertId, event, time, receivedAt }) => ({
        alertId,
        kind: event,
        at: time,
        receivedAt,
      })),
    ),
  ];
}
