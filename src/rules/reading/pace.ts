import { z } from 'zod';
import { SECOND } from '@/types/time';
import type { Moment } from './report';
import { storedMoment } from './stored';

export const PACE_TOLERANCE = 10 * SECOND;
/** Messages that keep pace with their arrival for this long are live, whatever their dates. */
export const PACE_PROOF = 60 * SECOND;

/** Messages in a row whose dates run no faster than they arrive. A buffer's run faster, or backwards. */
export const paceMemory = z.object({ first: storedMoment, last: storedMoment, count: z.int() });
export type Pace = z.infer<typeof paceMemory>;

const gainOver = (first: Moment, last: Moment) =>
  last.time - first.time - (last.receivedAt - first.receivedAt);

export function extendPace(pace: Pace | null, next: Moment): Pace {
  if (!pace || next.time < pace.last.time || gainOver(pace.first, next) > PACE_TOLERANCE) {
    return { first: next, last: next, count: 1 };
  }
  const count = pace.count + Number(next.receivedAt > pace.last.receivedAt);
  return { first: pace.first, last: next, count };
}

export const hasLasted = ({ first, last }: Pace) =>
  last.receivedAt - first.receivedAt >= PACE_PROOF;

export const isFrozen = ({ first, last }: Pace) => first.time === last.time;

export const isFrozenOrInStep = (pace: Pace) =>
  isFrozen(pace) || gainOver(pace.first, pace.last) >= -PACE_TOLERANCE;
