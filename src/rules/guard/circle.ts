import { z } from 'zod';
import { distanceM, type LatLon } from '@/types/geo';
import { GUARD_RADIUS_M } from '@/types/limits';
import { MINUTE } from '@/types/time';
import { straightKph } from '../reading/legs';
import { storedFix } from '../reading/stored';

/** A fix with its doubt: twice its accuracy, and for a post the way that may have been ridden since. */
export const storedCircle = storedFix.extend({
  widthM: z.number(),
  /** Its date, and its steady time. */
  time: z.number(),
  happenedAt: z.number(),
});
export type Circle = z.infer<typeof storedCircle>;

export const circleOf = (
  { lat, lon }: LatLon,
  accuracyM: number | null,
  { time, happenedAt }: Pick<Circle, 'time' | 'happenedAt'>,
): Circle => ({ lat, lon, widthM: 2 * (accuracyM ?? 0), time, happenedAt });

export const areApart = (a: Circle, b: Circle) =>
  distanceM(a, b) > GUARD_RADIUS_M + a.widthM + b.widthM;

/** Fixes in a row that are apart from the post. `proof` is the one that settled it. */
export const awayMemory = z
  .object({ first: storedCircle, jumped: z.boolean(), proof: storedCircle.nullable() })
  .nullable();
type Away = z.infer<typeof awayMemory>;

const JUMP_KPH = 200;
const BLIP_LASTS = MINUTE;

const onSteadyTime = (circle: Circle) => ({ ...circle, time: circle.happenedAt });

/** `atPost` is the newest fix that was not apart from the post. */
export function followAway(away: Away, atPost: Circle, fix: Circle, isApart: boolean): Away {
  if (away?.proof) return away;
  if (!isApart) return away && away.first.happenedAt > fix.happenedAt ? away : null;
  const [one, other] = [away?.first.happenedAt ?? NaN, fix.happenedAt];
  if (!away || (one - atPost.happenedAt) * (other - atPost.happenedAt) < 0) {
    const jumped = Math.abs(straightKph(onSteadyTime(atPost), onSteadyTime(fix))) > JUMP_KPH;
    return { first: fix, jumped, proof: null };
  }
  // A receiver's blip jumps away, or repeats one position, and is soon over.
  const mayBeBlip = away.jumped || distanceM(away.first, fix) === 0;
  return mayBeBlip && Math.abs(other - one) <= BLIP_LASTS ? away : { ...away, proof: fix };
}

/** In fixes in time order: the last at the post, and the one that proved the bike gone. */
export function departureIn(post: Circle, fixes: Circle[]) {
  let [atPost, away]: [Circle, Away] = [post, null];
  for (const fix of fixes) {
    const isApart = areApart(post, fix);
    away = followAway(away, atPost, fix, isApart);
    if (away?.proof) return { atPost, proof: away.proof };
    if (!isApart) atPost = fix;
  }
  return null;
}
