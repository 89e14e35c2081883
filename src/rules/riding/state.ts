import type { z } from 'zod';
import { TIMING } from '@/types/time';
import { isRiding, momentOf, type Reading } from '../reading/report';
import { storedMoment } from '../reading/stored';

/** The last riding report while the bike is Riding; null while it is Parked. */
export const ridingMemory = storedMoment.nullable();
type RidingMemory = z.infer<typeof ridingMemory>;

export function ridingOnReport(lastRiding: RidingMemory, reading: Reading): RidingMemory {
  if (reading.speedIs === 'glitch') return lastRiding;
  if (isRiding(reading)) return momentOf(reading);
  if (!lastRiding || reading.ignition === false) return null;
  return reading.time - lastRiding.time >= TIMING.parkedAfter ? null : lastRiding;
}

export const parkedDueAt = (lastRiding: RidingMemory) =>
  lastRiding ? lastRiding.receivedAt + TIMING.parkedAfter : Infinity;
