import type { Bike, BikeState, Measurements } from '@/types/entities';
import { PHASES } from '@/types/incidents';
import { GUARD_RADIUS_M, LIMITS } from '@/types/limits';
import type { Signal, TrackerHealth } from '@/types/trackers';
import { pausedUntil } from '../guard/pause';
import { guardDueAt, isAutomatic, type Situation } from '../guard/state';
import { newsDueAt } from '../incident/follow-ups';
import { isRinging, isUncleared } from '../incident/state';
import { onServerClock } from '../reading/clock';
import { usualGapS } from '../reading/intervals';
import { sightingOf } from '../reading/last-known';
import { levelOf, Pack } from '../reading/pack';
import { isMoving } from '../reading/report';
import { offlineDueAt } from '../riding/offline';
import { parkedDueAt } from '../riding/state';
import { tripDueAt } from '../trips/trip';
import type { BikeMemory } from './shape';

// What may be asked of a bike's memory as a whole.

export function stateOf({ incident, contact, riding }: BikeMemory): BikeState {
  if (isUncleared(incident)) return 'tampered';
  if (contact?.silent) return 'offline';
  return riding ? 'riding' : 'parked';
}

type Settings = Pick<Bike, 'offlineAfterMin'> & { autoGuard: boolean | null };

/** A sleeping tracker's long allowance does not hold during a theft. */
export const offlineAfterMinOf = ({ incident }: BikeMemory, settings: Settings) =>
  isRinging(incident) ? LIMITS.offlineAfterMin.initial : settings.offlineAfterMin;

export const situationOf = (memory: BikeMemory, settings: Settings): Situation => ({
  clock: memory.clock,
  ignition: memory.ignition,
  underWay: memory.riding !== null && isMoving(memory.known),
  // Not where a thief has left it.
  autoGuard: !!settings.autoGuard && memory.incident?.phase !== 'stolen',
});

/** When the bike next needs a clock tick; Infinity if never. */
export function nextDueAt(memory: BikeMemory, settings: Settings, listeningSince: number) {
  const ringing = isRinging(memory.incident) ? memory.incident : null;
  return Math.min(
    parkedDueAt(memory.riding),
    tripDueAt(memory.trip),
    ringing?.reminders?.dueAt ?? Infinity,
    ringing ? Math.max(0, onServerClock(memory.clock, newsDueAt(ringing.followUps))) : Infinity,
    guardDueAt(memory.guard, situationOf(memory, settings)),
    offlineDueAt(memory.contact, offlineAfterMinOf(memory, settings), listeningSince),
  );
}

export function incidentOf({ incident }: BikeMemory): Bike['incident'] {
  if (!incident || incident.phase === 'cleared') return null;
  const { alertId, phase, receivedAt } = incident;
  return { alertId, phase, since: new Date(receivedAt), ...PHASES[phase] };
}

export const ringingIncidentOf = ({ incident }: BikeMemory) =>
  isRinging(incident) ? incident : null;

type GuardView = Pick<Bike, 'guarded' | 'guard' | 'guardWaitsFor' | 'pausedUntil'>;

export function guardOf(memory: BikeMemory, settings: Settings): GuardView {
  const { guard, known, ignition } = memory;
  const { byHand, watch, pause } = guard;
  const isChosen = !!byHand || isAutomatic(guard, situationOf(memory, settings).autoGuard);
  const until = (isChosen || pause?.asked) && pausedUntil(pause);
  const off = {
    guarded: false,
    guard: null,
    guardWaitsFor: null,
    pausedUntil: until ? new Date(until) : null,
  };
  if (until || (!isChosen && !watch)) return off;
  const post = watch?.post;
  const ignitionIs =
    known.ignition === null ? 'ignition' : ignition.offSince === null && 'switchOff';
  const guardWaitsFor = watch ? (post ? null : 'fix') : (!byHand && ignitionIs) || 'standstill';
  if (!byHand && !watch) return { ...off, guardWaitsFor };
  const circle = {
    around: post ? { lat: post.lat, lon: post.lon } : null,
    radiusM: GUARD_RADIUS_M + Math.round(post?.widthM ?? 0),
  };
  return {
    ...off,
    guarded: true,
    guardWaitsFor,
    guard: { byHand: !!byHand, ...circle, since: watch && new Date(watch.at) },
  };
}

export const isWatched = ({ guard }: BikeMemory) => guard.byHand !== null || guard.watch !== null;

export const lastContactOf = ({ contact }: BikeMemory) => contact?.at ?? null;

export const isSilent = ({ contact }: BikeMemory) => contact?.silent ?? false;

export function lastFixOf({ known }: BikeMemory) {
  const last = sightingOf(known);
  return last && { ...last, seenAt: known.seenAt ?? last.time };
}

export const batteryOf = ({ known }: BikeMemory, pack: Pack) =>
  known.batteryPct ?? levelOf(known.restingV, pack);

export function measurementsOf(memory: BikeMemory, pack: Pack): Measurements {
  const { speedKph, headingDeg, accelMs2, lateralMs2, ignition } = memory.known;
  const batteryPct = batteryOf(memory, pack);
  return { speedKph, headingDeg, batteryPct, accelMs2, lateralMs2, ignition };
}

export function healthOf(memory: BikeMemory, pack: Pack): TrackerHealth {
  const { known, reporting } = memory;
  const heard: Record<Signal, unknown> = {
    position: known.fix,
    speed: known.speedKph,
    ignition: known.ignition,
    battery: batteryOf(memory, pack),
    acceleration: known.accelMs2,
    cornering: known.lateralMs2,
    alarm: reporting.alarmed || null,
  };
  return {
    format: reporting.format,
    intervalS: {
      riding: usualGapS(reporting.ridingGapsS),
      parked: usualGapS(reporting.parkedGapsS),
    },
    missing: (Object.keys(heard) as Signal[]).filter((signal) => heard[signal] === null),
    supplyV: known.restingV,
  };
}

export const epochOf = ({ clock }: BikeMemory) => clock.epoch;

export const sendsIgnition = ({ known }: BikeMemory) => known.ignition !== null;

/** Since when the bike has been riding, if that trip is not yet to be listed. */
export const underWayFrom = ({ trip }: BikeMemory, epoch: number) =>
  trip?.epoch === epoch ? trip.startAt : Infinity;

export const mayBeStored = ({ storedUpTo }: BikeMemory, time: number) => time <= storedUpTo;
