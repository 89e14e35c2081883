import { and, desc, eq, sql } from 'drizzle-orm';
import type { Db } from '@/src/db/database';
import { bikes, deliveries, incidentEvents, users } from '@/src/db/schema';
import { thinEvenly } from '@/src/rules/thin';
import type { FoundStop } from '@/src/rules/track/route';
import { MAX_TRACE_POINTS } from '@/src/rules/track/speed-trace';
import {
  INCIDENT_EVENT_KINDS,
  type AlertDetail,
  type TamperAlert,
  type TimelineEntry,
} from '@/types/entities';
import { LIMITS } from '@/types/limits';
import { SECOND } from '@/types/time';
import { loadAlertTrack } from '../track/alert-track';
import { isVisibleTo, loadAlert } from './view';

/** Ordered by the server's clock, since the tracker's may be wrong. */
type Entry = [receivedAt: number, seq: number, TimelineEntry];
const LAST = Number.MAX_SAFE_INTEGER;

export async function alertDetail(db: Db, alertId: string, viewerId: string): Promise<AlertDetail> {
  const alert = await loadAlert(db, alertId, viewerId);
  const { trace, stops } = await loadAlertTrack(db, alertId);
  return {
    alert,
    trace: thinEvenly(trace, MAX_TRACE_POINTS).map(({ epoch: _, ...point }) => point),
    timeline: alert.type === 'tamper' ? await loadTimeline(db, alert, stops, viewerId) : [],
  };
}

async function loadTimeline(
  db: Db,
  alert: TamperAlert,
  stops: FoundStop[],
  viewerId: string,
): Promise<TimelineEntry[]> {
  const newest = db
    .select()
    .from(incidentEvents)
    .where(and(eq(incidentEvents.alertId, alert.id), eq(incidentEvents.kind, sql`wanted.kind`)))
    .orderBy(desc(incidentEvents.seq))
    .limit(LIMITS.timeline.eventsOfAKind)
    .as('newest');
  const { seq, kind, at, receivedAt } = newest;
  const events = await db
    .select({ seq, kind, at, receivedAt })
    .from(sql`unnest(${sql.param(INCIDENT_EVENT_KINDS)}::text[]) as wanted(kind)`)
    .crossJoinLateral(newest)
    .orderBy(newest.seq);
  const { id, reason, channel, status, createdAt, sentAt } = deliveries;
  const sent = await db
    .select({ id, reason, channel, status, createdAt, sentAt, recipient: users.name })
    .from(deliveries)
    .innerJoin(users, eq(users.id, deliveries.userId))
    .innerJoin(bikes, eq(bikes.id, alert.bikeId))
    .where(and(eq(deliveries.alertId, alert.id), isVisibleTo(viewerId, deliveries.userId)))
    .orderBy(desc(deliveries.seq))
    .limit(LIMITS.timeline.deliveries);

  const happenings = [
    ...events.flatMap(({ seq, kind, at, receivedAt }): Entry[] => {
      const actor = kind === 'acknowledged' ? alert.acknowledgedBy : null;
      return kind === 'stopped' ? [] : [[+receivedAt, seq, { id: `${seq}`, kind, at, actor }]];
    }),
    ...stops
      .slice(-LIMITS.timeline.eventsOfAKind)
      .map(({ seq, startAt, endAt, receivedAt, lat, lon, isLast }): Entry => {
        const stay = {
          lat,
          lon,
          lengthS: Math.round((endAt - startAt) / SECOND),
          ongoing: !!isLast && alert.status === 'open',
        };
        return [
          receivedAt,
          seq ?? LAST,
          { id: `${seq ?? `stop ${startAt}`}`, kind: 'stopped', at: new Date(startAt), ...stay },
        ];
      }),
    ...sent.reverse().map(({ createdAt, sentAt, ...delivery }): Entry => {
      const at = sentAt ?? createdAt;
      return [+at, LAST, { ...delivery, kind: 'delivery', at }];
    }),
  ];
  return happenings.sort((a, b) => a[0] - b[0] || a[1] - b[1]).map(([, , entry]) => entry);
}
