import { z } from 'zod';
import { distanceM, type LatLon } from '@/types/geo';
import { GUARD_RADIUS_M } from '@/types/limits';
import { DAY, HOUR, MINUTE, SECOND, TIMING } from '@/types/time';
import type { LastKnown } from './last-known';
import {
  extendPace,
  hasLasted,
  isFrozenOrInStep,
  PACE_PROOF,
  PACE_TOLERANCE,
  paceMemory,
} from './pace';
import { isAlarm, isMoving, type Moment, type Report, type Timing } from './report';
import { numberOrNull } from './stored';

// The only place that knows that a tracker's clock can be wrong. It turns dates into a steady time,
// which runs with the server's clock, and ahead with dates that arrive in a burst.
// Its functions change the memory that they are given.

export const clockMemory = z.object({
  /** The steady time at `receivedAt` on the server's clock. */
  now: z.number(),
  receivedAt: z.number(),
  /** Added to a date, it gives the steady time. Null before the first date. */
  shift: numberOrNull,
  /** Only a clock that was right can show that a message is old. */
  isRight: z.boolean(),
  /** The arrival of the first and the last message since dates last outran the steady time. */
  inStep: z.object({ at: z.number(), receivedAt: z.number() }),
  /** Messages that seem old, with how far the first lay from the marker. */
  lagging: paceMemory.extend({ firstM: z.number() }).nullable(),
  newest: numberOrNull,
  /** When the newest report happened, in steady time. */
  newestAt: z.number(),
  newestIsAhead: z.boolean(),
  /** A date far ahead that waits for a second one, and the highest of this epoch. */
  jump: numberOrNull,
  highest: z.number(),
  previousTimed: z.boolean(),
  epoch: z.int(),
  trackEnd: numberOrNull,
  /** The last stretches of the track without reports, which a buffer may yet fill. */
  gaps: z.array(z.tuple([z.number(), z.number()])),
});
export type Clock = z.infer<typeof clockMemory>;

export const NEW_CLOCK: Clock = {
  ...{ now: 0, receivedAt: 0, shift: null, isRight: false, inStep: { at: 0, receivedAt: 0 } },
  ...{ lagging: null, newest: null, newestAt: 0, newestIsAhead: false, jump: null, highest: 0 },
  ...{ previousTimed: false, epoch: 0, trackEnd: null, gaps: [] },
};

/** A report no older than this has happened just now. */
const IN_TRANSIT = 2 * SECOND;
const LONGEST_BUFFER = 7 * DAY;
const LONGEST_BURST_STEP = 12 * HOUR;
const GAP = { riding: 30 * SECOND, parked: 6 * MINUTE, kept: 3 };

export const isOnTime = ({ time, receivedAt }: Moment) =>
  Math.abs(time - receivedAt) <= TIMING.clocksAgree;
export const isAhead = ({ time, receivedAt }: Moment) => time - receivedAt > TIMING.clocksAgree;

const isInGap = ({ gaps }: Clock, date: number) =>
  gaps.some(([from, to]) => from < date && date < to);
const isInStep = ({ inStep }: Clock) => inStep.receivedAt - inStep.at >= PACE_PROOF;

export function advanceClock(clock: Clock, receivedAt: number) {
  clock.now += Math.max(0, receivedAt - clock.receivedAt);
  clock.receivedAt = Math.max(clock.receivedAt, receivedAt);
}

export const onServerClock = (clock: Clock, steady: number) =>
  clock.receivedAt + steady - clock.now;
export const onSteadyClock = (clock: Clock, time: number) => clock.now + time - clock.receivedAt;
export const onTrackerClock = (clock: Clock) =>
  clock.now - (clock.shift ?? clock.now - clock.receivedAt);

/** Dates from before the pairing are no buffer of this bike, so the first of them counts as now. */
export function startClock(clock: Clock, oldest: Moment, pairedAt: number) {
  clock.isRight = oldest.time >= pairedAt && !isAhead(oldest);
  clock.shift = clock.now - (clock.isRight ? oldest.receivedAt : oldest.time);
  clock.inStep = { at: oldest.receivedAt, receivedAt: oldest.receivedAt };
}

/**
 * Decides by a message's newest report whether it is live or from a buffer.
 * If it proves that the clock was set back, this gives the first message that was dated so.
 */
export function judgeMessage(
  clock: Clock,
  newest: Moment,
  fix: LatLon | null,
  marker: LatLon | null,
) {
  const { time } = newest;
  if (clock.newestIsAhead && isOnTime(newest) && !isInGap(clock, time)) clock.newest = null;
  if (clock.now - (time + (clock.shift ?? 0)) <= PACE_TOLERANCE) return (clock.lagging = null);

  const late = time < (clock.newest ?? time);
  const fromMarkerM = fix && marker ? distanceM(marker, fix) : NaN;
  const pace = extendPace(clock.lagging, newest);
  const firstM = (pace.first === clock.lagging?.first && clock.lagging.firstM) || fromMarkerM || 0;
  clock.lagging = { ...pace, firstM };
  const isSteady = hasLasted(pace) && (pace.count >= 3 || isFrozenOrInStep(pace));
  // A buffer can arrive at the pace at which it was recorded, but then it leads up to the marker.
  const isBuffer = late && isInGap(clock, time) && fromMarkerM < firstM - GUARD_RADIUS_M;
  if (!(isSteady && !isBuffer) && (late || clock.isRight)) return null;

  Object.assign(clock, { shift: clock.now - time, isRight: false, lagging: null });
  if (late) clock.newest = null;
  return late ? pace.first : null;
}

export function endMessage(clock: Clock, newest: Moment) {
  clock.isRight = isOnTime(newest) || (clock.isRight && !isAhead(newest));
  clock.inStep = { at: clock.inStep.at, receivedAt: newest.receivedAt };
}

/** `confirmed` is the date of the jump ahead that this report has shown to be no slip. */
export function placeReport(clock: Clock, report: Report, receivedAt: number, known: LastKnown) {
  const { ts: date } = report;
  const time = date ?? receivedAt;
  const ahead = isAhead({ time, receivedAt });
  const isNearJump = ahead && 2 * time > (clock.jump ?? Infinity) + clock.newest!;
  const confirmed = isNearJump ? clock.jump : null;
  if (confirmed !== null) confirmJump(clock, confirmed, receivedAt);
  const { newest } = clock;
  const late = date !== null && date < (newest ?? date);
  const jumpsAhead = ahead && leadOf(clock, time) >= TIMING.parkedAfter;
  const offClock = date === null && clock.previousTimed;
  clock.previousTimed = date !== null;

  const isSilence = date !== null && !late && followDate(clock, report, receivedAt, jumpsAhead);
  // An alarm older than any buffer has a boot date, and may be happening now.
  const bootDate = late && isAlarm(report) && newest! - time > LONGEST_BUFFER;
  const lag = date === null || bootDate ? 0 : clock.now - (date + clock.shift!);
  if (!late) clock.newestAt = Math.max(clock.newestAt, clock.now - (lag > IN_TRANSIT ? lag : 0));
  const age = late ? Math.max(0, lag) : clock.now - clock.newestAt;
  if (!late && !offClock && !jumpsAhead) {
    const gapFrom = isMoving(report) || isMoving(known) ? GAP.riding : GAP.parked;
    extendTrack(clock, time, isSilence && (!ahead || isInStep(clock)) ? gapFrom : Infinity);
  }
  const showsServerTime = !clock.isRight && receivedAt - clock.inStep.at >= PACE_PROOF;
  const timing: Timing = {
    time,
    receivedAt,
    now: clock.now,
    happenedAt: clock.now - age,
    seenAt: showsServerTime ? receivedAt - age : Math.min(time, receivedAt),
    late,
    epoch: clock.epoch,
    outOfOrder: late || (!offClock && time < (clock.trackEnd ?? time)),
    offClock,
    jumpsAhead,
  };
  return { timing, confirmed };
}

/** How far a date that is ahead lies past what was expected. Nothing is expected of a burst that is ahead. */
function leadOf(clock: Clock, date: number) {
  if (!clock.newestIsAhead) return date - (clock.newest ?? date);
  return isInStep(clock) ? date - onTrackerClock(clock) : 0;
}

function confirmJump(clock: Clock, jump: number, receivedAt: number) {
  Object.assign(clock, { jump: null, newest: jump, newestIsAhead: true, trackEnd: jump });
  clock.shift = Math.min(clock.shift!, clock.now - jump);
  clock.inStep = { at: receivedAt, receivedAt };
}

/** For a report that is not late. False if the step to its date is a clock being set, and not time passing. */
function followDate(clock: Clock, report: Report, receivedAt: number, jumpsAhead: boolean) {
  const date = report.ts!;
  const outrun = date + clock.shift! - clock.now;
  const isLeap = outrun >= TIMING.parkedAfter;
  const isDoubtful = isInStep(clock) || (jumpsAhead && outrun > LONGEST_BURST_STEP);
  // An event's date is believed, since that can only make it ring.
  const isTimePassing = !isLeap || !isDoubtful || report.event !== 'none';
  if (outrun > 0 && isTimePassing) clock.now += Math.min(outrun, Math.max(0, date - clock.highest));
  if (outrun > 0 && (isTimePassing || !jumpsAhead)) {
    clock.shift = clock.now - date;
    if (outrun > PACE_PROOF) clock.inStep = { at: receivedAt, receivedAt };
  }
  if (isTimePassing) clock.highest = Math.max(clock.highest, date);
  clock.jump = jumpsAhead ? date : null;
  if (!jumpsAhead)
    [clock.newest, clock.newestIsAhead] = [date, isAhead({ time: date, receivedAt })];
  return isTimePassing;
}

/** Dates that go over the track again start a new epoch, so that two rides never mix. */
function extendTrack(clock: Clock, time: number, gapFrom: number) {
  const end = clock.trackEnd ?? time - LONGEST_BUFFER;
  if (end - time > TIMING.clocksAgree && !clock.isRight && !isInGap(clock, time)) {
    Object.assign(clock, { epoch: clock.epoch + 1, trackEnd: time, highest: time, gaps: [] });
  } else if (time >= end) {
    if (time - end > gapFrom) clock.gaps = [...clock.gaps.slice(1 - GAP.kept), [end, time]];
    clock.trackEnd = time;
  }
}
