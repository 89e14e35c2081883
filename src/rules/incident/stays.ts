import { z } from 'zod';
import { distanceM, type LatLon } from '@/types/geo';
import { GUARD_RADIUS_M } from '@/types/limits';
import { TIMING } from '@/types/time';
import { storedFix } from '../reading/stored';

/** How far a bike gets from a stop before it counts as moving. */
export const MOVED_M = 200;

/** Where a bike has been since `from`. It is a stop once it has lasted, and so is where an incident began. */
export const stayMemory = z.object({
  fix: storedFix,
  from: z.number(),
  to: z.number(),
  stopped: z.boolean(),
  /** The last that was seen of it, it stood. */
  standing: z.boolean(),
});
export type Stay = z.infer<typeof stayMemory>;

export function newStay(
  { lat, lon }: LatLon,
  time: number,
  stopped: boolean,
  standing = stopped,
): Stay {
  return { fix: { lat, lon }, from: time, to: time, stopped, standing };
}

export const hasLasted = ({ from, to }: Stay) => to - from >= TIMING.standsAfter;

/** The one rule for stops, live and on the stored track. A bike that stood stays put while it has no fix. */
export function followStay(
  stay: Stay | null,
  time: number,
  fix: LatLon | null,
  moving: boolean,
): Stay | null {
  if (!stay) return fix && newStay(fix, time, true, !moving);
  if (fix && distanceM(stay.fix, fix) > (stay.stopped ? MOVED_M : GUARD_RADIUS_M)) {
    return newStay(fix, time, false, !moving);
  }
  const standing = !moving && (fix !== null || stay.standing);
  const next = { ...stay, standing, to: fix || standing ? Math.max(stay.to, time) : stay.to };
  if (stay.stopped || !hasLasted(next)) return next;
  // Its first fix here was still on the way in.
  return { ...next, stopped: true, fix: fix && standing ? fix : stay.fix };
}
