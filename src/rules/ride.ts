import { z } from 'zod';
import { SENSITIVITIES } from '@/types/entities';
import type { NewId, Outcome } from './effects';
import { onTrackerClock, type Clock } from './reading/clock';
import type { Reading } from './reading/report';
import { harshOnReport, type HarshMemory } from './riding/harsh';
import { NOT_SPEEDING, overspeedOnReport, type OverspeedMemory } from './riding/overspeed';

/** What the rules keep that a backlog can change. */
export interface Ride {
  harsh: HarshMemory;
  overspeed: OverspeedMemory;
}

export const NO_RIDE: Ride = { harsh: {}, overspeed: NOT_SPEEDING };

const rideSettings = z.object({ speedLimitKph: z.number(), sensitivity: z.enum(SENSITIVITIES) });
export type RideSettings = z.infer<typeof rideSettings>;

/** Oldest first, each with when it was replaced: in steady time, and as a date if the clock was right. */
export const earlierSettingsMemory = z.array(
  rideSettings.extend({ until: z.number(), untilDate: z.number() }),
);
type EarlierSettings = z.infer<typeof earlierSettingsMemory>;
const EARLIER_SETTINGS_KEPT = 10;

export function noteSettings(earlier: EarlierSettings, replaced: RideSettings, clock: Clock) {
  const untilDate = clock.isRight ? onTrackerClock(clock) : 0;
  return [...earlier, { ...replaced, until: clock.now, untilDate }].slice(-EARLIER_SETTINGS_KEPT);
}

/** The date counts too, since a slow upload passes for live. */
export const settingsWhenRidden = (earlier: EarlierSettings, { happenedAt, time }: Reading) =>
  earlier.find(({ until, untilDate }) => happenedAt < until || time < untilDate);

export const countsForRide = ({ speedIs, offClock }: Reading) => speedIs !== 'glitch' && !offClock;

/** The rules that run both live and in a review. `speed` is missing if the report gave overspeed nothing. */
export function rideOnReading(
  { harsh, overspeed }: Ride,
  reading: Reading,
  { speedLimitKph: limitKph, sensitivity }: RideSettings,
  newId: NewId,
): Outcome<Ride> & { speed?: { overMs: number; gap: boolean } } {
  const { time, fix, speedKph, speedIs, jumpsAhead } = reading;
  if (!countsForRide(reading)) return { memory: { harsh, overspeed }, effects: [] };
  const onHarsh = harshOnReport(harsh, reading, sensitivity, newId);
  // One wrong date would pass for a long silence, re-arm, and alert twice.
  if (speedKph === null || (jumpsAhead && overspeed.speeding)) {
    return { memory: { harsh: onHarsh.memory, overspeed }, effects: onHarsh.effects };
  }
  const sample = { time, fix, speedKph, limitKph };
  const speed = overspeedOnReport(overspeed, sample, speedIs === 'afterGlitch', newId);
  return {
    memory: { harsh: onHarsh.memory, overspeed: speed.memory },
    effects: [...onHarsh.effects, ...speed.effects],
    speed,
  };
}
