import type { NightGuard } from '@/types/entities';
import { MINUTE, SECOND } from '@/types/time';
import { isMoving, type Reading } from '../reading/report';
import { areApart, circleOf, followAway, type Circle } from './circle';
import type { IgnitionMemory } from './ignition';
import { isNight } from './pause';
import { postAt, type Guard } from './state';

// What a guard that is on makes of reports.

type Watch = NonNullable<Guard['watch']>;

const MOTION_JUDGED = { from: 3 * MINUTE, to: 10 * MINUTE };
const BACKLOG = { afterSilence: 6 * MINUTE, wait: 30 * SECOND };

/** The backlog may hold the owner's own ride. */
export function guardOnContact(guard: Guard, silenceMs: number, now: number): Guard {
  const { byHand, watch } = guard;
  if (!byHand && !watch) return guard;
  const waits = watch && silenceMs > BACKLOG.afterSilence;
  return {
    ...guard,
    byHand: byHand && { heard: true },
    watch: waits ? { ...watch, waitUntil: now + BACKLOG.wait } : watch,
  };
}

/** Switching the bike on ends the automatic guard, except at night. `time` is the server's. */
export function guardOnSwitchOn(
  guard: Guard,
  reading: Reading,
  night: NightGuard | null,
  time: number,
): Guard {
  const { watch, byHand, forBatteryOut } = guard;
  if (!watch && !forBatteryOut) return guard;
  if (reading.late && reading.happenedAt < (watch?.since ?? Infinity)) return guard;
  if (watch && !byHand && isNight(night, time)) return guard;
  return { ...guard, forBatteryOut: false, watch: byHand ? watch : null };
}

function watchFix(watch: Watch, fix: Circle, ignition: IgnitionMemory): Watch {
  const { post, atPost, since } = watch;
  if (fix.happenedAt < since) {
    // A buffer shows where the bike really was when the guard went on.
    if (atPost || (post && fix.happenedAt <= post.happenedAt)) return watch;
    const truer = postAt(fix, since, ignition);
    return {
      ...watch,
      post: truer,
      away: watch.away && areApart(truer, watch.away.first) ? watch.away : null,
    };
  }
  if (!post) return { ...watch, post: fix, atPost: fix };
  const isApart = areApart(post, fix);
  const away = followAway(watch.away, atPost ?? post, fix, isApart);
  if (isApart) return { ...watch, away };
  return {
    ...watch,
    away,
    post: fix.widthM < post.widthM / 2 ? fix : post,
    atPost: atPost && atPost.happenedAt > fix.happenedAt ? atPost : fix,
  };
}

/** `motion` is set if movement, without any fix to show for it, means that the bike was moved. */
export function guardOnReading(before: Guard, reading: Reading, ignition: IgnitionMemory) {
  const { report, roughFix, happenedAt, late } = reading;
  const fix = roughFix && circleOf(roughFix, report.accuracyM, reading);
  const isNewest = fix && (!late || happenedAt > (before.last?.happenedAt ?? -Infinity));
  const last = isNewest ? Object.assign({ moving: isMoving(reading) }, fix) : before.last;
  if (!before.watch) return { guard: { ...before, last }, motion: false };

  const watch = fix ? watchFix(before.watch, fix, ignition) : before.watch;
  const moves = report.event === 'motion' && happenedAt >= watch.since;
  if (before.byHand) return { guard: { ...before, last, watch }, motion: moves };

  // A knock leaves the bike under the sky, and a van hides it. A late one is judged by what came since.
  const motionAt = watch.motionAt ?? (moves ? happenedAt : null);
  const ageMs = (moves && late ? (ignition.heardAt ?? 0) : happenedAt) - (motionAt ?? Infinity);
  const isJudged = ageMs >= MOTION_JUDGED.from;
  const hasFix = (last?.happenedAt ?? 0) >= (motionAt ?? 0) + MOTION_JUDGED.from;
  const motion =
    isJudged && !hasFix && watch.atPost !== null && (ageMs <= MOTION_JUDGED.to || (moves && late));
  const waiting = isJudged ? (moves && !late ? happenedAt : null) : motionAt;
  return { guard: { ...before, last, watch: { ...watch, motionAt: waiting } }, motion };
}

/** The fix that shows the bike gone, and where from, once the backlog has had its time. */
export function departureOf({ watch }: Guard, now: number) {
  const proof = watch?.away?.proof;
  if (!watch?.post || !proof || now < watch.waitUntil) return null;
  const { post, atPost } = watch;
  const time = atPost && atPost.happenedAt <= proof.happenedAt ? atPost.time : post.time;
  return { proof, takenFrom: { lat: post.lat, lon: post.lon, widthM: post.widthM, time } };
}

/** A silence may be the thief's doing. */
export const isSilenceUrgent = ({ byHand, watch }: Guard) =>
  watch !== null && (byHand ? byHand.heard : watch.motionAt !== null);
