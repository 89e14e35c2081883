import { z } from 'zod';
import { SECOND, TIMING } from '@/types/time';
import type { Effect, NewId, Outcome } from '../effects';
import { straightKph, towersOver } from '../reading/legs';
import { MAX_BIKE_SPEED_KPH } from '../reading/report';
import { numberOrNull, storedFix } from '../reading/stored';

const speedSample = z.object({
  time: z.number(),
  fix: storedFix.nullable(),
  speedKph: z.number(),
  limitKph: z.number(),
});
type SpeedSample = z.infer<typeof speedSample>;

export const overspeedMemory = z.object({
  previous: speedSample.nullable(),
  /** The peak as it stood before the previous report, if that may yet prove to be a lone spike. */
  peakBeforeSpike: numberOrNull,
  /** A run above the limit, and from its alert until re-arming that alert's episode. */
  speeding: z
    .object({
      alertId: z.guid().nullable(),
      startAt: z.number(),
      peakKph: z.number(),
      overMs: z.number(),
      belowSince: numberOrNull,
    })
    .nullable(),
});
export type OverspeedMemory = z.infer<typeof overspeedMemory>;
type Speeding = NonNullable<OverspeedMemory['speeding']>;

export const NOT_SPEEDING: OverspeedMemory = {
  previous: null,
  peakBeforeSpike: null,
  speeding: null,
};

export const LONGEST_STEP = 30 * SECOND;

const isAbove = ({ speedKph, limitKph }: SpeedSample) => speedKph > limitKph;
const isBelow = ({ speedKph, limitKph }: SpeedSample) => speedKph < limitKph;

/** A tracker that reports once a minute still proves speeding, if its fixes agree. */
function isGap(from: SpeedSample, to: SpeedSample): boolean {
  const elapsed = to.time - from.time;
  if (elapsed >= 0 && elapsed <= LONGEST_STEP) return false;
  if (!isAbove(from) || !isAbove(to) || !from.fix || !to.fix || elapsed >= TIMING.parkedAfter)
    return true;
  const kph = straightKph({ ...from.fix, time: from.time }, { ...to.fix, time: to.time });
  return !(kph > to.limitKph && kph <= MAX_BIKE_SPEED_KPH);
}

/** What goes on from the previous report. A new limit restarts the 5 s and the 30 s, and does not re-arm. */
function carriedOver({ previous, speeding }: OverspeedMemory, sample: SpeedSample, gap: boolean) {
  if (!speeding || !previous) return null;
  const newLimit = sample.limitKph !== previous.limitKph;
  if (!speeding.alertId) return gap || newLimit || !isAbove(sample) ? null : speeding;
  const rearmed =
    (gap && isBelow(previous)) ||
    sample.time - previous.time >= TIMING.parkedAfter ||
    sample.time - speeding.startAt > TIMING.longestRide;
  return rearmed ? null : newLimit ? { ...speeding, belowSince: null } : speeding;
}

const figuresOf = ({ peakKph, overMs }: Speeding) => ({
  value: peakKph,
  secondsOver: overMs / SECOND,
});

/** `overMs` is the time above the limit that this report proves. After a `gap`, nothing is known. */
export function overspeedOnReport(
  memory: OverspeedMemory,
  sample: SpeedSample,
  afterGlitch: boolean,
  newId: NewId,
): Outcome<OverspeedMemory> & { overMs: number; gap: boolean } {
  const { previous } = memory;
  const { time, fix, speedKph, limitKph } = sample;
  const above = isAbove(sample);
  const gap = !previous || isGap(previous, sample);
  const overMs = !gap && above && isAbove(previous) ? time - previous.time : 0;
  const before = carriedOver(memory, sample, gap);
  const effects: Effect[] = [];
  if (!before && !above) {
    return {
      memory: { previous: sample, peakBeforeSpike: null, speeding: null },
      effects,
      overMs,
      gap,
    };
  }

  const wasSpike = before && memory.peakBeforeSpike !== null && towersOver(previous!, sample);
  const peakSoFar = wasSpike ? memory.peakBeforeSpike! : (before?.peakKph ?? limitKph);
  const speeding: Speeding = {
    alertId: before?.alertId ?? null,
    startAt: before?.startAt ?? time,
    peakKph: above && !afterGlitch ? Math.max(peakSoFar, speedKph) : peakSoFar,
    overMs: before ? before.overMs + overMs : 0,
    belowSince: isBelow(sample) ? (before?.belowSince ?? time) : null,
  };
  const { alertId, startAt, belowSince } = speeding;
  if (alertId && (above || wasSpike)) {
    effects.push({
      kind: 'change',
      alertId,
      ...figuresOf(speeding),
      endAt: above ? time : previous!.time,
    });
  } else if (!alertId && time - startAt >= TIMING.overspeedRun) {
    const facts = { ts: time, fix, limitKph, startAt, endAt: time, ...figuresOf(speeding) };
    speeding.alertId = newId();
    effects.push({ kind: 'raise', alertId: speeding.alertId, type: 'overspeed', ...facts });
  }
  const rearmed = time - (belowSince ?? time) >= TIMING.overspeedRearm;
  const peakBeforeSpike = above && towersOver(sample, previous) ? peakSoFar : null;
  return {
    memory: { previous: sample, peakBeforeSpike, speeding: rearmed ? null : speeding },
    effects,
    overMs,
    gap,
  };
}
