import { z } from 'zod';
import type { LatLon } from '@/types/geo';
import { TIMING } from '@/types/time';
import { isMoving, lacksSupply, type Reading } from '../reading/report';
import { numberOrNull, storedFix } from '../reading/stored';
import { LONGEST_PAUSE } from '../trips/trip';

/** When the bike was in use, in steady time, whatever the order in which that became known. */
export const ignitionMemory = z.object({
  /** The last few, oldest first, each with the last fix at its end. */
  rides: z.array(z.object({ from: z.number(), to: z.number(), fix: storedFix.nullable() })),
  /** Both null while the ignition is on or unknown. */
  offSince: numberOrNull,
  stillSince: numberOrNull,
  inUse: z.boolean(),
  heardAt: numberOrNull,
});
export type IgnitionMemory = z.infer<typeof ignitionMemory>;

export const NO_IGNITION: IgnitionMemory = {
  rides: [],
  offSince: null,
  stillSince: null,
  inUse: false,
  heardAt: null,
};

const RIDES_KEPT = 3;

/** Without power a tracker can repeat a stale "on". Null if it has never sent an ignition. */
export function isSwitchedOn({ offSince }: IgnitionMemory, { report, ignition, late }: Reading) {
  if (ignition === null) return null;
  if (report.event === 'powerCut' || lacksSupply(report)) return false;
  return report.ignition ?? (!late && ignition && offSince === null);
}

function withUse(rides: IgnitionMemory['rides'], from: number, to: number, fix: LatLon | null) {
  const ride = { from, to, fix };
  const others = rides.filter((other) => {
    if (other.from - to > LONGEST_PAUSE || from - other.to > LONGEST_PAUSE) return true;
    ride.fix = other.to > ride.to ? (other.fix ?? ride.fix) : (ride.fix ?? other.fix);
    [ride.from, ride.to] = [Math.min(ride.from, other.from), Math.max(ride.to, other.to)];
    return false;
  });
  return [...others, ride].sort((a, b) => a.to - b.to).slice(-RIDES_KEPT);
}

export function ignitionOnReading(
  memory: IgnitionMemory,
  reading: Reading,
  lastFix: LatLon | null,
): IgnitionMemory {
  const { happenedAt, late, fix } = reading;
  const on = isSwitchedOn(memory, reading);
  const inUse = on ?? isMoving(reading);
  const { heardAt, offSince, stillSince } = memory;
  if (late) {
    if (!inUse) return memory;
    // Until the rest of that ride has come, only the newest report shows that it has ended.
    const isSince = (since: number | null) => happenedAt > (since ?? Infinity);
    const rides = withUse(memory.rides, happenedAt, happenedAt, fix);
    return {
      ...memory,
      rides,
      offSince: isSince(offSince) ? happenedAt : offSince,
      stillSince: isSince(stillSince) ? heardAt : stillSince,
    };
  }
  // Through a long silence it may have been off all along.
  const last = heardAt ?? happenedAt;
  const endedAt = happenedAt - last > TIMING.batteryOutWithin ? last : happenedAt;
  let { rides } = memory;
  if (inUse) rides = withUse(rides, happenedAt, happenedAt, lastFix);
  else if (memory.inUse)
    rides = withUse(rides, last, endedAt, fix && endedAt === happenedAt ? fix : null);
  const off = on === false;
  return {
    rides,
    offSince: off ? (offSince ?? endedAt) : null,
    stillSince: off && !isMoving(reading) ? (stillSince ?? happenedAt) : null,
    inUse,
    heardAt: happenedAt,
  };
}

/** How long the bike was in use between two times. */
export const timeInUse = ({ rides, inUse }: IgnitionMemory, from: number, to: number) =>
  rides.reduce((total, ride, index) => {
    const end = inUse && index === rides.length - 1 ? to : Math.min(to, ride.to);
    return total + Math.max(0, end - Math.max(from, ride.from));
  }, 0);

/** How long the ignition had been off at a time, and where the bike was left if it has been used since. */
export function parkingAt({ rides, offSince }: IgnitionMemory, time: number) {
  if (offSince !== null && time >= offSince) return { offFor: time - offSince };
  const ride = rides.findLast(({ from }) => from <= time);
  return { offFor: time - (ride?.to ?? -Infinity), leftAt: ride?.fix ?? null };
}
