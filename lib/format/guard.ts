import type { Bike, Units } from '@/types/entities';
import { GUARD_RADIUS_M } from '@/types/limits';
import { HOUR, MINUTE, TIMING } from '@/types/time';
import { formatRadius } from '@/types/units';
import { formatClock } from './time';

/** The automatic guard and Battery out both go by the ignition. */
export const lacksIgnition = ({ tracker }: Bike) =>
  tracker.format !== null && tracker.missing.includes('ignition');

export const NEEDS_IGNITION = 'It needs an ignition signal, which this tracker has not sent.';
export const SHORT_PAUSE = `${TIMING.shortPause / HOUR} hours`;

const STANDSTILL = `${TIMING.guardsAfter / MINUTE} minutes at a standstill`;
const OR_BY_HAND = 'This switch guards it by hand.';

export const describeAutomaticCatch = (units: Units, radiusM = GUARD_RADIUS_M) =>
  `Alerts if the parked bike is carried ${formatReach(radiusM, units)} away.`;

const describeAutomaticMisses = (night: boolean) =>
  `It misses a thief who switches it on${night ? ' outside the night hours' : ''}, or first smashes or jams the tracker.`;

/** For Bike Settings, which has room for all of it. */
export const describeAutomaticTerms = (night: boolean) =>
  `It goes on after ${STANDSTILL}, with the bike switched off. ${describeAutomaticMisses(night)} Carrying the bike indoors can set it off.`;

/** What the automatic guard catches, and what it does not. */
export const describeAutomaticGuard = ({ guard, nightGuard }: Bike, units: Units) =>
  `${describeAutomaticCatch(units, guard?.radiusM)} ${describeAutomaticMisses(nightGuard !== null)}`;

const describeGuardByHand = (units: Units, radiusM = GUARD_RADIUS_M) =>
  `Alerts if the bike moves ${formatReach(radiusM, units)}, even with you on it, or goes offline. It cannot see parts being taken.`;

/** A vague fix widens the circle by any number of metres. */
const formatReach = (metres: number, units: Units) =>
  formatRadius(metres < 1000 ? metres : Math.round(metres / 100) * 100, units);

interface GuardWords {
  title: string;
  /** What everyone is told under the title. */
  status?: string;
  /** For the owner, who has the switch. */
  advice: string;
}

const AUTOMATIC_WAITS_FOR = {
  ignition: 'Guard waits for an ignition signal',
  switchOff: 'Guard starts once the bike is switched off',
  standstill: `Guard starts after ${STANDSTILL}`,
};

const WAITS_FOR_FIX: GuardWords = {
  title: 'Guard waits for a GPS fix',
  status: 'It has no position to watch yet.',
  advice: 'The next fix sets its circle.',
};

function describeUnguarded({ guardWaitsFor, pausedUntil }: Bike, units: Units): GuardWords {
  const byHand = describeGuardByHand(units);
  if (pausedUntil) return { title: 'Guard by hand', advice: `Ends the pause. ${byHand}` };
  if (!guardWaitsFor || guardWaitsFor === 'fix') return { title: 'Guard is off', advice: byHand };
  const status =
    guardWaitsFor === 'ignition' ? 'This tracker has not sent one.' : 'It goes on automatically.';
  return { title: AUTOMATIC_WAITS_FOR[guardWaitsFor], status, advice: OR_BY_HAND };
}

function titleOfGuarded({ guard, guardWaitsFor, silent }: Bike) {
  if (guardWaitsFor === 'standstill') return 'Guard starts when the bike stops';
  // A copy saved by an older release does not say what for.
  if (!guard?.around) return 'Guard is waiting';
  if (silent) return 'Guard is on, but the tracker is silent';
  return guard.byHand ? 'Guard is on' : 'Guard is on automatically';
}

/** Off, waiting and for what, or on and since when. */
export function describeGuard(bike: Bike, units: Units, now: number): GuardWords {
  if (!bike.guard) return describeUnguarded(bike, units);
  if (bike.guardWaitsFor === 'fix') return WAITS_FOR_FIX;
  const { byHand, around, radiusM, since } = bike.guard;
  return {
    title: titleOfGuarded(bike),
    status: around && since ? `Since ${formatClock(since, { now })}.` : undefined,
    advice: byHand ? describeGuardByHand(units, radiusM) : describeAutomaticGuard(bike, units),
  };
}

/** Only the server knows what followed a pause, so a saved one that has run out claims nothing. */
export function describePause(until: Date, now: number) {
  // A line must not break between the day and its month.
  const end = formatClock(until, { now }).replace(/(\d) /, '$1\u00a0');
  return until.getTime() > now
    ? { title: `Paused until ${end}`, hint: 'Unguarded until then.' }
    : { title: `The pause was to end at ${end}`, hint: 'Not known yet if the guard is on.' };
}
