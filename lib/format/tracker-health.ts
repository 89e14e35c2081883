import type { Bike } from '@/types/entities';
import type { Signal, TrackerFormat, TrackerHealth } from '@/types/trackers';
import { formatDuration } from '@/types/units';
import { isBatteryOut } from './phase';

export const FORMAT_NAMES: Record<TrackerFormat, string> = {
  json: 'JSON',
  teltonika: 'Teltonika',
  osmand: 'OsmAnd',
  traccar: 'Through Traccar',
};

export function describeIntervals({ intervalS }: TrackerHealth): string {
  const known = Object.entries(intervalS).flatMap(([state, seconds]) =>
    seconds === null ? [] : `${formatDuration(seconds)} ${state}`,
  );
  return known.length > 0 ? `Every ${known.join(', ')}` : 'Not known yet';
}

export function whyNoBattery(bike: Bike): string {
  const { tracker, packEmptyV } = bike;
  if (isBatteryOut(bike)) return 'The battery is out.';
  if (tracker.supplyV === null)
    return 'The tracker gives no level, and no voltage at a standstill.';
  return packEmptyV
    ? 'The battery seems to be out.'
    : 'The tracker sends volts. Set the pack’s voltage to see a level.';
}

const GAPS: Record<Signal, { title: string; hint: string }> = {
  alarm: {
    title: 'No tamper alarm so far',
    hint: 'Tamper alerts cannot fire unless the tracker sends one, or the guard is on. Unplug it once to find out.',
  },
  speed: {
    title: 'No speed so far',
    hint: 'Without it, overspeed alerts cannot fire, and no trip is recorded.',
  },
  position: { title: 'No position so far', hint: 'Without it, place alerts cannot fire.' },
  battery: { title: 'No battery level', hint: 'Without it, low battery alerts cannot fire.' },
  acceleration: {
    title: 'No acceleration so far',
    hint: 'Without it, harsh acceleration and braking alerts cannot fire.',
  },
  cornering: {
    title: 'No cornering force so far',
    hint: 'Without it, harsh cornering alerts cannot fire.',
  },
  ignition: {
    title: 'No ignition so far',
    hint: 'Any movement counts as riding, even in a van. There is no automatic guard and no Battery out.',
  },
};

const PHONE_ALARM =
  'A phone has no tamper switch, so with one, tamper alerts cannot fire, except from the guard.';

/** What the tracker does not send and what that costs, the gravest first. */
export const describeGaps = ({ missing, format }: TrackerHealth) =>
  (Object.keys(GAPS) as Signal[])
    .filter((signal) => missing.includes(signal))
    .map((signal) => ({
      signal,
      ...GAPS[signal],
      ...(signal === 'alarm' && format === 'osmand' && { hint: PHONE_ALARM }),
    }));
