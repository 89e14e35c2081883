import { desc, eq, getTableColumns, sql, type SQLWrapper } from 'drizzle-orm';
import { anyOf } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { alerts, bikes, members, mergedAlerts, trips, unreadAlerts, users } from '@/src/db/schema';
import type { Alert } from '@/types/entities';
import { orNotFound } from '../../platform/errors';

/** Riders did not agree to be known to each other. With no viewer, nobody is hidden. */
export const isVisibleTo = (viewerId: string | undefined, userId: SQLWrapper) =>
  viewerId
    ? sql`(${bikes.ownerId} in (${viewerId}, ${userId}) or ${userId} = ${viewerId})`
    : sql`true`;

const readBy = (viewerId?: string) => sql<string[]>`array(
  select m.user_id from ${members} m
  where m.bike_id = ${alerts.bikeId} and m.user_id is not null
    and ${isVisibleTo(viewerId, sql`m.user_id`)} and (
    select count(*) from ${unreadAlerts} u where u.alert_id = ${alerts.id} and u.user_id = m.user_id
  ) = 0)`;
const listedTripId = sql<
  string | null
>`(select t.id from ${trips} t where t.id = ${alerts.tripId})`;

const selectAlerts = (db: Db, ids: string[], viewerId?: string) =>
  db
    .select({
      ...getTableColumns(alerts),
      bikeName: bikes.name,
      acknowledgedBy: users.name,
      tripId: listedTripId,
      readBy: readBy(viewerId),
    })
    .from(alerts)
    .innerJoin(bikes, eq(bikes.id, alerts.bikeId))
    .leftJoin(users, eq(users.id, alerts.acknowledgedBy))
    .where(anyOf(alerts.id, ids))
    .orderBy(desc(alerts.ts), desc(alerts.seq));

/** As the API gives them, newest first. */
export async function loadAlerts(db: Db, ids: string[], viewerId?: string): Promise<Alert[]> {
  return ids.length > 0 ? (await selectAlerts(db, ids, viewerId)).map(toAlert) : [];
}

export const loadAlert = async (db: Db, id: string, viewerId?: string) =>
  orNotFound((await loadAlerts(db, [id], viewerId))[0]);

/** A link to an alert that a review has merged leads to the one that remains. */
export async function remainingAlertId(db: Db, id: string) {
  const [merged] = await db.select().from(mergedAlerts).where(eq(mergedAlerts.id, id));
  return merged?.alertId ?? id;
}

/** Each type's own columns are filled by the transaction that raises it. */
function toAlert(row: Awaited<ReturnType<typeof selectAlerts>>[number]): Alert {
  const { id, bikeId, bikeName, type, ts, lat, lon, lastKnownPosition, value } = row;
  const { placeId, placeName, tripId, readBy, guarded } = row;
  const where = { lat, lon, lastKnownPosition, placeId, placeName, tripId };
  const base = { id, bikeId, bikeName, type, ts, value, ...where, readBy, guarded };
  if (type === 'overspeed') {
    const { limitKph, secondsOver, startAt, endAt } = row;
    return { ...base, limitKph, secondsOver, startAt, endAt } as Alert;
  }
  if (type === 'tamper') {
    const { event, status, reportCount, acknowledgedAt, acknowledgedBy, clearedAt, replacedBy } =
      row;
    const outcome = { acknowledgedAt, acknowledgedBy, clearedAt, replacedBy };
    const { stolenAt, batteryOut: expected, takenFrom: from } = row;
    const takenFrom = from && { lat: from.lat, lon: from.lon, at: new Date(from.time) };
    return {
      ...base,
      event,
      status,
      reportCount,
      ...outcome,
      stolenAt,
      expected,
      takenFrom,
    } as Alert;
  }
  return base as Alert;
}
