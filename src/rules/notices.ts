import { TRIP_EVENT_TYPES } from '@/types/entities';
import type { AlertFacts, Effect } from './effects';
import { pausedUntil, wasAskedFor } from './guard/pause';
import { isRinging } from './incident/state';
import type { BikeMemory } from './memory/shape';
import type { Reading } from './reading/report';
import { followJourney } from './riding/journeys';
import type { Run } from './run';

type OfAlert = AlertFacts & { alertId: string };

/** How a thief rides would bury the news of where the bike is, and a train's speed is no news at all. */
function isRidingNews({ incident, guard }: BikeMemory, { ts = 0, switchedOff }: AlertFacts) {
  const isPaused = pausedUntil(guard.pause) !== null || wasAskedFor(guard.pause, ts);
  return !isRinging(incident) && !(isPaused && switchedOff);
}

function journeyNotice(memory: BikeMemory, alert: OfAlert, isNew: boolean): Effect[] {
  const { alertId, startAt, limitKph, switchedOff = false } = alert;
  const { speeding, peakBeforeSpike } = memory.overspeed;
  // The next report may yet show this one to be a lone spike.
  const peakKph = (speeding?.alertId === alertId ? peakBeforeSpike : null) ?? alert.value!;
  const start = isNew ? { startAt: startAt!, limitKph: limitKph!, switchedOff } : undefined;
  const { journeys, notice } = followJourney(memory.journeys, {
    alertId,
    endAt: alert.endAt!,
    peakKph,
    start,
  });
  memory.journeys = journeys;
  return notice ? [{ kind: 'notify', ...notice }] : [];
}

/**
 * Every effect passes here, from live rules and reviews alike. This adds what no single rule knows, and
 * decides which riding alerts notify. It takes the effects from `first` on, which `reading` brought about.
 */
export function finishEffects(run: Run, first: number, reading?: Reading) {
  if (run.effects.length === first) return;
  const { memory } = run;
  const { known, clock } = memory;

  function withNotice(effect: Effect & OfAlert): Effect[] {
    const alert = { switchedOff: known.ignition === false, ...effect };
    if (!isRidingNews(memory, alert)) return [effect];
    if (alert.secondsOver !== undefined)
      return [effect, ...journeyNotice(memory, alert, effect.kind === 'raise')];
    if (effect.kind !== 'raise') return [effect];
    return [
      effect,
      { kind: 'notify', alertId: effect.alertId, type: effect.type, reason: 'raised' },
    ];
  }

  function finish(effect: Effect): Effect | Effect[] {
    if (effect.kind === 'change')
      return effect.secondsOver === undefined ? effect : withNotice(effect);
    if (effect.kind === 'raise') {
      const here = {
        epoch: clock.epoch,
        fix: effect.fix ?? known.fix,
        lastKnownPosition: !effect.fix && !!known.fix,
      };
      const alert = effect.epoch === undefined ? { ...effect, ...here } : effect;
      return TRIP_EVENT_TYPES.some((type) => type === alert.type) ? withNotice(alert) : alert;
    }
    if (effect.kind !== 'notify' || (effect.type !== 'tamper' && !effect.guarded)) return effect;
    const { time = clock.receivedAt, seenAt = clock.receivedAt, fix = null } = reading ?? {};
    const fixAgeMs = fix || !known.seenAt ? null : Math.max(0, seenAt - known.seenAt);
    return { ...effect, scene: { time, fix: fix ?? known.fix, fixAgeMs } };
  }
  for (const effect of run.effects.splice(first).flatMap(finish)) run.effects.push(effect);
}
