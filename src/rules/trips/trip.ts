import { z } from 'zod';
import { TIMING } from '@/types/time';
import type { Effect, Outcome } from '../effects';
import { isRiding, momentOf, type Reading } from '../reading/report';
import { storedMoment } from '../reading/stored';

/** The riding that no review has been asked to list yet. Only a review decides what a trip is. */
export const tripMemory = z
  .object({ epoch: z.int(), startAt: z.number(), lastRiding: storedMoment })
  .nullable();
type TripMemory = z.infer<typeof tripMemory>;

/** The longest that a trip can go without riding, and still resume. */
export const LONGEST_PAUSE = 2 * TIMING.parkedAfter;

export function tripOnReport(trip: TripMemory, reading: Reading): Outcome<TripMemory> {
  const { time, epoch } = reading;
  const riding = isRiding(reading);
  const isOver =
    trip &&
    (trip.epoch !== epoch ||
      time - trip.lastRiding.time >= TIMING.parkedAfter ||
      time - trip.startAt > TIMING.longestRide);
  const goingOn = isOver ? null : trip;
  return {
    memory: riding
      ? { epoch, startAt: goingOn?.startAt ?? time, lastRiding: momentOf(reading) }
      : goingOn,
    effects: isOver ? [listTrip(trip)] : [],
  };
}

export const tripDueAt = (trip: TripMemory) =>
  trip ? trip.lastRiding.receivedAt + TIMING.parkedAfter : Infinity;

export function listTrip({ epoch, startAt, lastRiding }: NonNullable<TripMemory>): Effect {
  return { kind: 'review', epoch, startAt, endAt: lastRiding.time, backlog: false };
}
