import { CAUSES, phaseOf, type IncidentCause } from '@/types/incidents';
import { DAY, TIMING } from '@/types/time';
import { circleOf } from '../guard/circle';
import { newPause } from '../guard/pause';
import { isAhead, isOnTime } from '../reading/clock';
import { restoreIncident } from './restore';
import { NEW_BIKE } from './shape';

// Reads the memories of 0.1.0 and 0.2.0, whose dates become steady times as they are.
// Nothing here is trusted: `upgrade` checks each part that comes out.

// eslint-disable-next-line @typescript-eslint/no-explicit-any
type Old = Record<string, any>;

export function fromEarlierRelease(old: Old, limitKph: number): Record<string, unknown> {
  const { newestTime: newest = null, previousTimed = false, epoch = 0 } = old.order ?? {};
  const receivedAt = old.contact?.at ?? 0;
  const now = newest ?? receivedAt;
  const last = { time: now, receivedAt };
  const clock = {
    ...{ ...NEW_BIKE.clock, now, receivedAt, newest, previousTimed, epoch, trackEnd: newest },
    ...{ shift: newest && 0, highest: newest ?? 0, inStep: { at: receivedAt, receivedAt } },
    ...{ isRight: isOnTime(last), newestIsAhead: isAhead(last) },
  };
  const known = { seenAt: old.known?.fixTime, restingV: null, ...old.known };
  const alarmed = old.tamper?.windows?.length > 0;
  const readPart = (read: () => unknown) => {
    try {
      return read();
    } catch {
      return undefined;
    }
  };
  return {
    ...{ ...NEW_BIKE, ...old, clock, known, ...guardOf(old, now, receivedAt) },
    sifted: { unused: null, ownFrom: null },
    reporting: old.habits ?? {
      ...NEW_BIKE.reporting,
      format: old.contact ? 'json' : null,
      alarmed,
    },
    trip: old.trip && !old.trip.listed ? { epoch, ...old.trip } : null,
    overspeed: readPart(() => overspeedOf(old, limitKph)),
    incident: readPart(() => incidentOf(old, now)),
  };
}

function overspeedOf(
  { overspeed: { previous, run, episode, peakBeforeSpike = null }, known }: Old,
  limitKph: number,
) {
  const speeding = episode ?? run;
  return {
    peakBeforeSpike,
    previous: previous && { fix: null, speedKph: known.speedKph ?? 0, limitKph, ...previous },
    // Without an alert id, the owner has deleted it. Any other id grows nothing just as well.
    speeding: speeding && {
      ...{ startAt: previous.time, belowSince: null, ...speeding },
      alertId: episode ? (episode.alertId ?? '00000000-0000-0000-0000-000000000000') : null,
    },
  };
}

/** 0.1.0 had no guard. There an ignition that is off counts as off for long, so a power cut is urgent. */
function guardOf({ guard, known }: Old, now: number, at: number) {
  const { mode, post, offSince, standing, stoodDown } = guard ?? {
    offSince: known?.ignition === false && { time: 0 },
  };
  const circle = (fix: Old, time: number) =>
    circleOf(fix as never, null, { time, happenedAt: time });
  const off = offSince ? offSince.time : null;
  const around = post && circle(post.fix, post.seenAt);
  const away = post?.lastWasFar
    ? { first: circle(known.fix, known.fixTime), jumped: false, proof: null }
    : null;
  return {
    ignition: {
      rides: [],
      offSince: off,
      stillSince: standing?.since.time ?? off,
      inUse: off === null && !!known?.ignition,
      heardAt: now,
    },
    guard: {
      byHand: mode === 'byHand' ? { heard: true } : null,
      forBatteryOut: mode === 'batteryOut',
      pause: stoodDown && !mode ? newPause(at, TIMING.shortPause, false, false) : null,
      last: known?.fix ? { ...circle(known.fix, known.fixTime), moving: false } : null,
      watch: post
        ? {
            since: Math.min(post.since, now),
            at: at + Math.min(post.since - now, 0),
            post: around,
            atPost: around,
            away,
            motionAt: null,
            waitUntil: 0,
          }
        : null,
    },
  };
}

function incidentOf({ tamper: { incident, windows, trail } }: Old, now: number) {
  const alertId = (incident ?? trail)?.alertId;
  const own = windows.filter((window: Old) => window.alertId === alertId);
  if (!incident && own.length === 0) return null;
  const acts: Old = {};
  for (const { event, from, to } of own) {
    const reach = CAUSES[event as IncidentCause].sameActWithin;
    acts[event] = {
      from: acts[event]?.from ?? from + reach,
      to: to - reach,
      heardAt: to - reach,
      expiresAt: now + DAY,
    };
  }
  const {
    status = 'cleared',
    pursuit,
    expected,
    anchor = null,
    began,
    firstTime,
    reminders,
  } = incident ?? {};
  const restored = restoreIncident(
    {
      ...{ alertId, acts, cause: own[0]?.event ?? 'reported', fix: pursuit?.spot?.fix ?? anchor },
      phase: phaseOf({ status, stolen: !!pursuit, expected }),
      beganAt: began?.time ?? firstTime ?? now,
      receivedAt: began?.receivedAt ?? own[0].receivedAt,
    },
    now,
  );
  if (restored.phase === 'open') return { ...restored, reminders };
  if (restored.phase !== 'stolen' || !pursuit.spot) return restored;
  const stay = {
    ...restored.followUps.stay,
    from: pursuit.spot.arrived.time,
    stopped: pursuit.spot.stopped,
  };
  return { ...restored, followUps: { ...restored.followUps, stay, untold: pursuit.owed } };
}
