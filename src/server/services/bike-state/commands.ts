import { and, eq } from 'drizzle-orm';
import { alerts, deletions, positions, trips } from '@/src/db/schema';
import { incidentOf } from '@/src/rules/memory/view';
import { FINAL_STOP } from '@/src/rules/trips/summary';
import { TRIP_EVENT_TYPES } from '@/types/entities';
import { orNotFound, Refusal } from '../../platform/errors';
import type { Runtime } from '../../platform/runtime';
import { markRead } from '../alerts/unread';
import { loadAlert } from '../alerts/view';
import { positionsIn, SHOWS_MOVEMENT } from '../track/positions';
import { saveTracksAround } from '../track/save';
import { advanceBike } from './advance';
import { changeBike } from './lock';

// What an owner does that the rules must hear of.

export function acknowledgeAlert(
  runtime: Runtime,
  bikeId: string,
  userId: string,
  alertId: string,
) {
  return changeBike(runtime, bikeId, async (tx, bike) => {
    if ((await loadAlert(tx, alertId)).type !== 'tamper') {
      throw new Refusal('invalid', 'Only tamper alerts are acknowledged');
    }
    await advanceBike(tx, runtime, bike, { kind: 'acknowledge', alertId, userId });
    await markRead(tx, userId, { alertId });
    return loadAlert(tx, alertId);
  });
}

export function reportStolen(runtime: Runtime, bikeId: string, userId: string) {
  return changeBike(runtime, bikeId, async (tx, bike) => {
    const { memory } = await advanceBike(tx, runtime, bike, { kind: 'reportStolen' });
    const alertId = orNotFound(incidentOf(memory)?.alertId);
    await markRead(tx, userId, { alertId });
    return loadAlert(tx, alertId);
  });
}

export function deleteAlert(runtime: Runtime, bikeId: string, alertId: string) {
  return changeBike(runtime, bikeId, async (tx, bike) => {
    if (incidentOf(bike.memory)?.alertId === alertId) {
      throw new Refusal('conflict', 'A tamper alert can be deleted once it has cleared');
    }
    await advanceBike(tx, runtime, bike, { kind: 'alertDeleted', alertId });
    const [gone] = await tx.delete(alerts).where(eq(alerts.id, alertId)).returning();
    if (!gone || !TRIP_EVENT_TYPES.some((type) => type === gone.type)) return;
    const { type: kind, epoch, ts, startAt, endAt } = gone;
    await tx
      .insert(deletions)
      .values({ bikeId, epoch, kind, startAt: startAt ?? ts, endAt: endAt ?? ts });
  });
}

export function deleteTrip(runtime: Runtime, bikeId: string, id: string) {
  return changeBike(runtime, bikeId, async (tx) => {
    const trip = orNotFound((await tx.delete(trips).where(eq(trips.id, id)).returning())[0]);
    const { epoch, startAt } = trip;
    // The final stop's reports go too, but none of a ride that has resumed.
    const after = positionsIn(trip, { startAt: +trip.endAt + 1, endAt: +trip.endAt + FINAL_STOP });
    const resumed = await tx.$count(positions, and(after, SHOWS_MOVEMENT));
    const span = { startAt: +startAt, endAt: +trip.endAt + (resumed ? 0 : FINAL_STOP) };
    await saveTracksAround(tx, runtime.now(), bikeId, span);
    await tx.delete(positions).where(positionsIn(trip, span));
    await tx
      .insert(deletions)
      .values({ bikeId, epoch, kind: 'trip', startAt, endAt: new Date(span.endAt) });
  });
}
