import { and, eq, gt, max, min, sql } from 'drizzle-orm';
import type { Db } from '@/src/db/database';
import { inMs, selectAsJson } from '@/src/db/json-rows';
import { alerts, bikes, incidentEvents, positions, tracePoints } from '@/src/db/schema';
import { upgrade } from '@/src/rules/memory/upgrade';
import { epochOf } from '@/src/rules/memory/view';
import { Route, Stops, type FoundStop, type RoutePoint } from '@/src/rules/track/route';
import { clusterSpans } from '@/src/rules/track/spans';
import { speedPointsOf, speedPointsOfSaved, speedTraceOf } from '@/src/rules/track/speed-trace';
import type { TracePoint } from '@/types/entities';
import { fixOf } from '@/types/geo';
import { DAY } from '@/types/time';
import { yieldToIo } from '../../platform/yield-to-io';
import { OUT_OF_ORDER } from './positions';
import { reread, spoofedAround, StoredReports } from './stored-reports';

// An alert's graph, route and stops are read from the positions, or from what was saved before those went.

type AlertRow = typeof alerts.$inferSelect;
type BikeRow = typeof bikes.$inferSelect;
type Saved = (typeof tracePoints.$inferSelect)[];

const PAGE = 2000;
/** A thief's ride clears an acknowledged incident, so the route has to outlast the clearing. */
export const FOLLOWED_AFTER_CLEARING = DAY;
/** The theft may have begun long before anything noticed. */
export const FOLLOWED_BEFORE_THEFT = DAY;

export async function loadAlertTrack(
  db: Db,
  alertId: string,
): Promise<{ trace: (TracePoint & { epoch?: number | null })[]; stops: FoundStop[] }> {
  const [found] = await db
    .select()
    .from(alerts)
    .innerJoin(bikes, eq(bikes.id, alerts.bikeId))
    .where(eq(alerts.id, alertId));
  const type = found?.alerts.type;
  if (!found || (type !== 'overspeed' && type !== 'tamper')) return { trace: [], stops: [] };
  const saved = await loadSaved(db, alertId);
  if (type === 'tamper') return routeOf(db, found.alerts, found.bikes, saved);
  return { trace: await speedsOf(db, found.alerts, found.bikes, saved), stops: [] };
}

/** In pages, since early releases saved every point. */
async function loadSaved(db: Db, alertId: string): Promise<Saved> {
  const saved: Saved = [];
  for (let page; !page || page.length === PAGE; await yieldToIo()) {
    page = await selectAsJson<Saved[number]>(
      db,
      sql`select seq, ${inMs(tracePoints.ts)} as ts, lat, lon, speed_kph as "speedKph",
        limit_kph as "limitKph", over_ms as "overMs", epoch from trace_points
        where alert_id = ${alertId} and seq > ${saved.at(-1)?.seq ?? -(2 ** 31)} order by seq limit ${PAGE}`,
    );
    for (const point of page) saved.push(Object.assign(point, { ts: new Date(point.ts) }));
  }
  return saved;
}

async function speedsOf(db: Db, alert: AlertRow, bike: BikeRow, saved: Saved) {
  const span = { startAt: +alert.startAt!, endAt: +alert.endAt! };
  const fromSaved = () => speedTraceOf(speedPointsOfSaved(saved), alert.value!);
  if (saved.some(({ ts }) => +ts >= span.endAt)) return fromSaved();
  const { rereading, reports } = await reread(db, alert, span.startAt, {
    bike: { ...bike, speedLimitKph: alert.limitKph! },
    spoofed: await spoofedAround(db, alert, span),
    sendsIgnition: false,
  });
  const points = await speedPointsOf(span, rereading, reports.read(db));
  return points[0]?.ts.getTime() === span.startAt
    ? speedTraceOf(points, alert.value!)
    : fromSaved();
}

/** From a date in the alert's epoch on, through every later epoch. */
async function* reportsSince(
  db: Db,
  alert: AlertRow,
  bike: BikeRow,
  startAt: number,
  endAt: number,
) {
  const { bikeId, epoch, ts } = positions;
  const later =
    epochOf(upgrade(bike.memory).memory) === alert.epoch
      ? []
      : await db
          .select({ epoch, from: min(ts), to: max(ts) })
          .from(positions)
          .where(and(eq(bikeId, bike.id), gt(epoch, alert.epoch)))
          .groupBy(epoch)
          .orderBy(epoch);
  for (const { epoch, from, to } of [{ epoch: alert.epoch, from: startAt, to: endAt }, ...later]) {
    for await (const report of new StoredReports(
      { bikeId: bike.id, epoch },
      +from!,
      Math.min(+to!, endAt),
    ).read(db)) {
      if (!(report.marks & OUT_OF_ORDER)) yield Object.assign(report, { epoch });
    }
  }
}

async function routeOf(db: Db, alert: AlertRow, bike: BikeRow, saved: Saved) {
  const { epoch, stolenAt, saveAt } = alert;
  const [startAt, raisedAt] = [+(alert.startAt ?? alert.ts), +(alert.raisedAt ?? alert.ts)];
  const route = new Route(
    saved.map((point) => ({ ...point, epoch: point.epoch ?? epoch }) as RoutePoint),
  );
  const stops = new Stops();
  const until = alert.clearedAt ? +alert.clearedAt + FOLLOWED_AFTER_CLEARING : Infinity;
  const isBefore = (limit: number, report: Record<'time' | 'receivedAt' | 'epoch', number>) =>
    report.receivedAt < limit || (report.epoch === epoch && report.time <= +(alert.endAt ?? 0));
  const place = { time: startAt, receivedAt: raisedAt, epoch, lat: alert.lat, lon: alert.lon };
  let start = fixOf(alert) && {
    ...place,
    speedKph: null,
    event: 'none' as const,
    marks: 0,
    timed: true,
  };
  function begin() {
    if (start) route.add(start);
    if (start && alert.event !== 'reported') stops.add(start);
    start = null;
  }
  // A date can be up to a day ahead of its receipt.
  const reports = reportsSince(
    db,
    alert,
    bike,
    startAt - (stolenAt ? FOLLOWED_BEFORE_THEFT : 0),
    until + DAY,
  );
  for await (const report of saveAt ? reports : []) {
    const isSince =
      report.epoch > epoch ||
      report.time > +alert.ts ||
      (report.time >= startAt && report.receivedAt >= raisedAt);
    if (isSince) begin();
    if (isSince ? isBefore(until, report) : stolenAt) route.add(report);
    // An owner who reports a theft cannot say when it began.
    if (
      (isSince || alert.event === 'reported') &&
      isBefore(+(alert.acknowledgedAt ?? Infinity), report)
    )
      stops.add(report);
  }
  if (saveAt) begin();
  return {
    trace: route.points(),
    stops: stolenAt ? await withSavedStops(db, alert.id, stops.list()) : [],
  };
}

/** A stop whose first positions have gone is partly saved and partly found. */
async function withSavedStops(db: Db, alertId: string, found: FoundStop[]): Promise<FoundStop[]> {
  const rows = await db
    .select()
    .from(incidentEvents)
    .where(and(eq(incidentEvents.alertId, alertId), eq(incidentEvents.kind, 'stopped')));
  if (rows.length === 0) return found;
  const saved = rows.map(({ seq, at, until, receivedAt, lat, lon }): FoundStop => {
    return {
      seq,
      startAt: +at,
      endAt: +(until ?? at),
      receivedAt: +receivedAt,
      lat: lat!,
      lon: lon!,
    };
  });
  return clusterSpans([...saved, ...found]).map(({ members, endAt }) => {
    return { ...members[0]!, endAt, isLast: members.some(({ isLast }) => isLast) };
  });
}
