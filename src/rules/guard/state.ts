import { z } from 'zod';
import { HOUR, TIMING } from '@/types/time';
import { onServerClock, onSteadyClock, type Clock } from '../reading/clock';
import { numberOrNull } from '../reading/stored';
import { areApart, awayMemory, storedCircle, type Circle } from './circle';
import { timeInUse, type IgnitionMemory } from './ignition';
import { cutShort, newPause, pausedUntil, pauseMemory } from './pause';

// When the guard goes on and off. Times are steady unless they say otherwise.

export const guardMemory = z.object({
  /** Present once the owner has chosen it, with whether the tracker has been heard since. */
  byHand: z.object({ heard: z.boolean() }).nullable(),
  /** Battery out has asked for the automatic guard, whatever its setting, until the next ride. */
  forBatteryOut: z.boolean(),
  pause: pauseMemory,
  /** The newest fix, however vague. */
  last: storedCircle.extend({ moving: z.boolean() }).nullable(),
  /** Present while the guard is on. */
  watch: z
    .object({
      since: z.number(),
      /** The same on the server's clock. */
      at: z.number(),
      /** Null until there is a fix. */
      post: storedCircle.nullable(),
      /** The newest fix at the post since the guard went on. */
      atPost: storedCircle.nullable(),
      away: awayMemory,
      /** Of a `motion` that is yet to be judged. */
      motionAt: numberOrNull,
      /** After a silence, nothing is judged before this. */
      waitUntil: z.number(),
    })
    .nullable(),
});
export type Guard = z.infer<typeof guardMemory>;

export const UNGUARDED: Guard = {
  byHand: null,
  forBatteryOut: false,
  pause: null,
  last: null,
  watch: null,
};

/** What the guard needs to know to go on. */
export interface Situation {
  clock: Clock;
  ignition: IgnitionMemory;
  underWay: boolean;
  autoGuard: boolean;
}

const UNSEEN_RIDING_M_PER_MS = 45_000 / HOUR;

export const isAutomatic = (guard: Guard, autoGuard: boolean) =>
  !guard.byHand && (autoGuard || guard.forBatteryOut);

/** A fix as the post of a guard that went on at `since`. */
export function postAt(
  { lat, lon, widthM, time, happenedAt }: Circle,
  since: number,
  ignition: IgnitionMemory,
): Circle {
  const unseenM = UNSEEN_RIDING_M_PER_MS * timeInUse(ignition, happenedAt, since);
  return { lat, lon, widthM: widthM + unseenM, time, happenedAt };
}

/** When the guard goes on, if nothing changes. */
function goesOnAt(guard: Guard, { clock, ignition, underWay, autoGuard }: Situation) {
  const { watch, byHand, pause } = guard;
  if (watch || pausedUntil(pause) !== null) return Infinity;
  if (byHand) return underWay ? Infinity : clock.now;
  if (!isAutomatic(guard, autoGuard) || ignition.stillSince === null) return Infinity;
  const pauseEnd = pause ? onSteadyClock(clock, pause.at + pause.lengthMs) : -Infinity;
  const standsFor = guard.forBatteryOut ? 0 : TIMING.guardsAfter;
  return Math.max(ignition.stillSince + standsFor, Math.min(pauseEnd, clock.now));
}

/** Ends a pause that has run out, and puts on the guard that is due by the steady time `by`. */
export function settleGuard(before: Guard, situation: Situation, by: number): Guard {
  const { clock, ignition } = situation;
  let guard = before;
  if (guard.pause && (pausedUntil(guard.pause) ?? Infinity) <= clock.receivedAt) {
    const { pause, last } = guard;
    // Where the bike went is unknown, so the next fix is the post.
    const isLost =
      !last || last.moving || (pause.asked && last.happenedAt <= onSteadyClock(clock, pause.at));
    guard = { ...guard, pause: { ...pause, isOver: true }, last: isLost ? null : last };
  }
  const since = goesOnAt(guard, situation);
  if (since > (guard.byHand ? clock.now : by)) return guard;
  const post = guard.last && postAt(guard.last, since, ignition);
  const at = onServerClock(clock, since);
  return {
    ...guard,
    watch: { since, at, post, atPost: null, away: null, motionAt: null, waitUntil: 0 },
  };
}

/** On the server's clock. */
export function guardDueAt(guard: Guard, situation: Situation) {
  const judgedAt = guard.watch?.away?.proof ? guard.watch.waitUntil : Infinity;
  const next = Math.min(judgedAt, goesOnAt(guard, situation));
  return Math.min(pausedUntil(guard.pause) ?? Infinity, onServerClock(situation.clock, next));
}

export function pauseGuard(guard: Guard, { clock, ignition }: Situation, lengthMs: number): Guard {
  if (lengthMs === 0) return { ...guard, pause: cutShort(guard.pause, clock.receivedAt) };
  return {
    ...guard,
    watch: null,
    pause: newPause(clock.receivedAt, lengthMs, true, ignition.inUse),
  };
}

export function guardByHand(guard: Guard, situation: Situation): Guard {
  const resumed = pauseGuard(guard, situation, 0);
  return guard.byHand ? resumed : { ...resumed, byHand: { heard: false }, watch: null };
}

/** The owner is moving the bike, so the automatic guard holds back for a while. */
export function releaseGuard(guard: Guard, { clock, ignition }: Situation): Guard {
  const isPaused = guard.pause?.asked && !guard.pause.isOver;
  const pause = isPaused
    ? guard.pause
    : newPause(clock.receivedAt, TIMING.shortPause, false, ignition.inUse);
  return { ...guard, byHand: null, watch: null, pause };
}

/** A repeat, as from a second phone, does not prolong the pause. */
export const switchGuardOff = (guard: Guard, situation: Situation) =>
  !guard.byHand && pausedUntil(guard.pause) !== null ? guard : releaseGuard(guard, situation);

/** The owner says that the bike is safe where it is. */
export function guardOnAcknowledge(guard: Guard, situation: Situation): Guard {
  const { watch, last } = guard;
  if (!watch) return guard;
  if (watch.post && last && areApart(watch.post, last)) return releaseGuard(guard, situation);
  return { ...guard, watch: { ...watch, since: situation.clock.now, away: null, motionAt: null } };
}
