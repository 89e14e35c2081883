import { z } from 'zod';
import { HOUR } from '@/types/time';
import type { TrackerFormat } from '@/types/trackers';
import { isOnTime, type Clock } from './clock';
import {
  extendPace,
  hasLasted,
  isFrozen,
  isFrozenOrInStep,
  PACE_TOLERANCE,
  paceMemory,
} from './pace';
import { isAlarm, type Report } from './report';
import { numberOrNull } from './stored';

/** What a tracker sent at once, or a piece of that, in time order. */
export interface Message {
  format: TrackerFormat;
  receivedAt: number;
  reports: Report[];
  /** Of the whole message, if this is a piece. */
  newest?: Report;
  /** When each report that equals a stored one was first received. */
  copies?: Map<Report, number>;
}

export interface Counts {
  stored: number;
  duplicate: number;
  dropped: number;
}

export interface Pairing {
  pairedAt: number;
  /** When another account first paired this tracker, if one did. */
  previousOwnersFrom: number | null;
}

export const siftMemory = z.object({
  /** Messages in a row without a new date of this owner's. */
  unused: paceMemory.nullable(),
  /** The first date after the pairing, of a tracker that has had other owners. */
  ownFrom: numberOrNull,
});
export type SiftMemory = z.infer<typeof siftMemory>;

export const NOTHING_SIFTED: SiftMemory = { unused: null, ownFrom: null };

/** How long a resend can take. */
const RESEND_WINDOW = HOUR;
/** Fewer are a resend after a lost answer. */
const COPIES_OF_A_FROZEN_CLOCK = 3;
/** By then the earlier owner's buffer has been sent. */
const BUFFER_SENT_AFTER = HOUR;
const NO_FIX = { lat: null, lon: null, speedKph: null, headingDeg: null, accuracyM: null };

/** Leaves out copies and an earlier owner's reports. Those that show a wrong clock stay, as untimed. */
export function siftMessage(
  before: SiftMemory,
  clock: Clock,
  { reports, receivedAt, copies, newest }: Message,
  { pairedAt, previousOwnersFrom }: Pairing,
) {
  const fromPreviousOwner = ({ ts }: Report) =>
    ts !== null && ts >= (previousOwnersFrom ?? Infinity) && ts < pairedAt;
  const last = reports.findLast(({ ts }) => ts !== null);
  const isUnused =
    last && (copies?.has(last) || last.ts === clock.newest || fromPreviousOwner(newest ?? last));
  const moment = last && { time: (newest ?? last).ts!, receivedAt };
  // A late one may be the first of a clock that has frozen.
  const unused =
    moment && (isUnused || moment.time < (clock.newest ?? 0))
      ? extendPace(isUnused ? before.unused : null, moment)
      : null;
  const isLive = unused !== null && hasLasted(unused);
  let { ownFrom } = before;

  function sift(report: Report): Report | 'duplicate' | 'dropped' {
    const time = report.ts ?? receivedAt;
    if (fromPreviousOwner(report)) {
      if (isLive && isFrozenOrInStep(unused)) return { ...report, ts: null };
      const ownSpan = Math.max(clock.highest, clock.trackEnd ?? 0) - (ownFrom ?? Infinity);
      return isAlarm(report) && ownSpan >= BUFFER_SENT_AFTER
        ? { ...report, ...NO_FIX, ts: null }
        : 'dropped';
    }
    if (previousOwnersFrom !== null && time >= pairedAt) ownFrom = Math.min(ownFrom ?? time, time);
    const firstAt = copies?.get(report);
    if (firstAt === undefined) return report;
    const hasMovedOn =
      isOnTime({ time, receivedAt: firstAt }) && (clock.newest ?? 0) - time > PACE_TOLERANCE;
    const isNew =
      report.event === 'none'
        ? isLive &&
          unused.count >= COPIES_OF_A_FROZEN_CLOCK &&
          isFrozen(unused) &&
          time === unused.last.time
        : !hasMovedOn && receivedAt - firstAt > RESEND_WINDOW;
    return isNew ? { ...report, ts: null } : 'duplicate';
  }

  const counts: Counts = { stored: 0, duplicate: 0, dropped: 0 };
  const fresh: Report[] = [];
  for (const report of reports) {
    const sifted = sift(report);
    if (typeof sifted === 'string') counts[sifted]++;
    else counts.stored = fresh.push(sifted);
  }
  return { memory: { unused: last ? unused : before.unused, ownFrom }, fresh, counts };
}
