import type { Measurements } from '@/types/entities';
import type { LatLon } from '@/types/geo';

export const EVENTS = ['none', 'tamper', 'powerCut', 'motion'] as const;

/** A tracker message after parsing. Null is unknown. Times are epoch milliseconds. */
export interface Report extends Measurements {
  ts: number | null;
  lat: number | null;
  lon: number | null;
  accuracyM: number | null;
  supplyV: number | null;
  event: (typeof EVENTS)[number];
}

/** When something happened by the tracker's clock, and when the server heard of it. */
export interface Moment {
  time: number;
  receivedAt: number;
}

/** A report's place among the bike's others. Steady times are for the theft rules, dates for the track. */
export interface Timing extends Moment {
  /** The steady time of its arrival. It never goes back, whatever any clock does. */
  now: number;
  /** The steady time at which it was recorded. */
  happenedAt: number;
  /** The same moment on the server's clock, as far as that is known. */
  seenAt: number;
  /** A newer report has been applied. */
  late: boolean;
  /** How often the tracker's clock has been set back. Only dates of one epoch can be compared. */
  epoch: number;
  /** It belongs before the end of the stored track, so only a review can take it in. */
  outOfOrder: boolean;
  /** Untimed and directly after a timed report, so its time cannot be compared with theirs. */
  offClock: boolean;
  /** Dated ahead of the server, and minutes past a report that was not. */
  jumpsAhead: boolean;
}

/** A report that is no duplicate, judged. Rules read these fields in place of the report's. */
export interface Reading extends Timing, Speed {
  report: Report;
  /** Null also for one too vague to show any movement. */
  fix: LatLon | null;
  /** The fix however vague, which the guard needs. */
  roughFix: LatLon | null;
  /** No fix is newer. A late report can still have this, after reports without one. */
  hasNewestFix: boolean;
  /** The last known one holds. Null if the tracker has never sent any. */
  ignition: boolean | null;
  /** The level that the tracker sent, unless it is the 0 of a sleeping battery. */
  sentBatteryPct: number | null;
  /** That, or else what the supply voltage gives. */
  batteryPct: number | null;
  /** The supply voltage if it is not sagging under load. Null once the battery is out. */
  restingV: number | null | undefined;
}

export interface Speed {
  speedKph: number | null;
  speedIs: 'given' | 'derived' | 'frozen' | 'glitch' | 'afterGlitch';
}

export const MAX_BIKE_SPEED_KPH = 120;
export const RIDING_ABOVE_KPH = 3;

export const isMoving = ({ speedKph }: Pick<Speed, 'speedKph'>) =>
  (speedKph ?? 0) > RIDING_ABOVE_KPH;

export const isRiding = (reading: Reading) => reading.ignition !== false && isMoving(reading);

/** Whether it raises an incident without any guard. */
export const isAlarm = ({ event }: Pick<Report, 'event'>) => event !== 'none' && event !== 'motion';

const NO_SUPPLY_BELOW_V = 5;

export const lacksSupply = ({ supplyV }: Report) => supplyV !== null && supplyV < NO_SUPPLY_BELOW_V;

export const momentOf = ({ time, receivedAt }: Moment): Moment => ({ time, receivedAt });
