import { randomUUID } from 'node:crypto';
import { and, gte } from 'drizzle-orm';
import { anyOf } from '@/src/db/bulk';
import type { Db } from '@/src/db/database';
import { alerts, positions, trips } from '@/src/db/schema';
import { matchSpans, overlap } from '@/src/rules/track/spans';
import { energyOf } from '@/src/rules/trips/energy';
import { EVERY_ALERT_TYPE } from '@/types/entities';
import { DAY, TIMING } from '@/types/time';
import { wakeMembers } from '../../../platform/wake';
import { onTrack, positionsIn, within, withSpan } from '../../track/positions';
import { loadRestingCharges } from '../../trips/resting-charges';
import type { LockedBike } from '../lock';
import type { Review } from './alerts';

/** Early releases let a trip last for any number of days. */
const LONGEST_STORED_TRIP = 90 * DAY;

/**
 * Makes the trips those that time order gives. Any whose reports have gone stays as it is, and so
 * does what was listed of the one that is under way.
 */
export async function correctTrips(tx: Db, bike: LockedBike, review: Review, underWayFrom: number) {
  const { replay, bikeId, epoch } = review;
  const begun = within(trips.startAt, {
    startAt: review.startAt - LONGEST_STORED_TRIP,
    endAt: review.endAt,
  });
  const rows = await tx
    .select({ id: trips.id, startAt: trips.startAt, endAt: trips.endAt })
    .from(trips)
    .where(and(onTrack(trips, review), begun, gte(trips.endAt, new Date(review.startAt))));
  const stored = rows.map(withSpan);
  const { finished, underWay } = replay.trips(underWayFrom);
  const staying = stored.filter(
    (trip) => !replay.hasReportsOf(trip) || (underWay && overlap(trip, underWay)),
  );
  const { pairs, left } = matchSpans(
    finished.filter((found) => !staying.some((trip) => overlap(trip, found))),
    stored.filter((trip) => !staying.includes(trip)),
  );
  if (left.length > 0)
    await tx.delete(trips).where(
      anyOf(
        trips.id,
        left.map(({ id }) => id),
      ),
    );

  for (const { found, stored: same } of pairs) {
    const { startAt, endAt, figures } = found;
    const id = same?.id ?? randomUUID();
    // The tracker's own figures come first.
    const charges =
      found.charges.length > 0 ? found.charges : await loadRestingCharges(tx, bike, review, found);
    const row = {
      ...figures,
      ...energyOf(charges, bike.batteryWh),
      startAt: new Date(startAt),
      endAt: new Date(endAt),
    };
    await tx
      .insert(trips)
      .values({ ...row, id, bikeId, epoch })
      .onConflictDoUpdate({ target: trips.id, set: row });
    // An alert belongs to the trip that it was raised in, or in the minutes before that was listed.
    const during = within(alerts.ts, { startAt, endAt: endAt + TIMING.parkedAfter - 1 });
    await tx
      .update(alerts)
      .set({ tripId: id })
      .where(and(onTrack(alerts, review), anyOf(alerts.type, EVERY_ALERT_TYPE), during));
  }
  // A tracker that sends a deleted trip again must not put it back on the map.
  for (const span of review.deleted) {
    if (span.kind === 'trip' && overlap(span, review))
      await tx.delete(positions).where(positionsIn(review, span));
  }
  await wakeMembers(tx, [bike.id]);
}
