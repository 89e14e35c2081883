import { MINUTE } from '@/types/time';
import type { Effect, NewId } from './effects';
import { guardByHand, isAutomatic, pauseGuard, switchGuardOff } from './guard/state';
import { isUncleared } from './incident/state';
import { mayBeAhead, setBack } from './memory/set-back';
import type { BikeMemory } from './memory/shape';
import { batteryOf, offlineAfterMinOf, situationOf } from './memory/view';
import { finishEffects } from './notices';
import { onMessage } from './on-message';
import { advanceClock } from './reading/clock';
import type { Message } from './reading/message';
import { noteSettings, type Ride } from './ride';
import { lowBatteryOnNewThreshold } from './riding/low-battery';
import { offlineDueAt } from './riding/offline';
import { confirmExits, type WatchedPlace } from './riding/places';
import { parkedDueAt } from './riding/state';
import { changePlaces, type RuleSettings, type Run } from './run';
import { acknowledge, goOffline, reportStolen, theftOnTick } from './theft/between-reports';
import { putGuardOn } from './theft/on-reading';
import { listTrip, tripDueAt } from './trips/trip';

/** What happens to a bike besides its tracker's messages. */
export type Command =
  | { kind: 'tick'; listeningSince: number; theftOnly?: boolean }
  | { kind: 'acknowledge'; alertId: string; userId: string }
  | { kind: 'reportStolen' }
  | { kind: 'guard'; on: boolean }
  | { kind: 'pause'; minutes: number }
  | { kind: 'newSettings'; before: RuleSettings }
  | { kind: 'alertDeleted'; alertId: string }
  /** A review that has reached the newest report hands its state to the live rules. */
  | {
      kind: 'reviewed';
      effects: Effect[];
      caughtUp?: Ride & Pick<BikeMemory, 'speed'> & { ignition: boolean | null };
    };

export type Input = Command | (Message & { kind: 'message'; theftOnly?: boolean });

/** Runs every rule over a bike's inputs, in order. It changes none of its arguments. */
export function runRules(
  bike: RuleSettings & { memory: BikeMemory; places: WatchedPlace[] },
  inputs: Input[],
  now: number,
  newId: NewId,
): Run {
  const memory = mayBeAhead(bike.memory, now)
    ? setBack(bike.memory, now)
    : { ...bike.memory, clock: { ...bike.memory.clock } };
  const run: Run = {
    memory,
    settings: bike,
    newId,
    places: bike.places,
    effects: [],
    readings: [],
    counts: [],
  };
  for (const input of inputs) {
    advanceClock(memory.clock, input.kind === 'message' ? input.receivedAt : now);
    if (input.kind === 'message') {
      onMessage(run, input, input.theftOnly);
      continue;
    }
    const first = run.effects.length;
    onCommand(run, input);
    putGuardOn(run);
    finishEffects(run, first);
  }
  return run;
}

function onCommand(run: Run, command: Command) {
  const { memory, settings } = run;
  const situation = situationOf(memory, settings);
  switch (command.kind) {
    case 'tick':
      return onTick(run, command.listeningSince, command.theftOnly);
    case 'acknowledge':
      return acknowledge(run, command.alertId, command.userId);
    case 'reportStolen':
      reportStolen(run);
      return changePlaces(run, (watch) => confirmExits(watch, run.newId));
    case 'guard':
      return void (memory.guard = (command.on ? guardByHand : switchGuardOff)(
        memory.guard,
        situation,
      ));
    case 'pause':
      return void (memory.guard = pauseGuard(memory.guard, situation, command.minutes * MINUTE));
    case 'newSettings':
      return onNewSettings(run, command.before);
    case 'alertDeleted':
      if (memory.incident?.alertId === command.alertId && !isUncleared(memory.incident))
        memory.incident = null;
      return;
    case 'reviewed': {
      run.effects = run.effects.concat(command.effects);
      if (!command.caughtUp) return;
      const { ignition, ...state } = command.caughtUp;
      return void Object.assign(memory, state, { known: { ...memory.known, ignition } });
    }
  }
}

function onNewSettings({ memory, settings }: Run, before: RuleSettings) {
  const { speedLimitKph, sensitivity } = before;
  if (speedLimitKph !== settings.speedLimitKph || sensitivity !== settings.sensitivity) {
    const replaced = { speedLimitKph, sensitivity };
    memory.earlierSettings = noteSettings(memory.earlierSettings, replaced, memory.clock);
  }
  if (before.lowBatteryPct !== settings.lowBatteryPct) {
    const level = batteryOf(memory, settings);
    memory.lowBattery = lowBatteryOnNewThreshold(memory.lowBattery, level, settings.lowBatteryPct);
  }
  const { guard } = memory;
  if (!!before.autoGuard === !!settings.autoGuard || guard.byHand) return;
  const watch = isAutomatic(guard, !!settings.autoGuard) ? guard.watch : null;
  memory.guard = { ...guard, watch, pause: guard.pause?.asked ? guard.pause : null };
}

function onTick(run: Run, listeningSince: number, theftOnly = false) {
  const { memory, settings } = run;
  const now = memory.clock.receivedAt;
  const afterMin = offlineAfterMinOf(memory, settings);
  if (parkedDueAt(memory.riding) <= now) memory.riding = null;
  if (memory.trip && tripDueAt(memory.trip) <= now && !theftOnly) {
    run.effects.push(listTrip(memory.trip));
    memory.trip = null;
  }
  putGuardOn(run);
  if (memory.contact && offlineDueAt(memory.contact, afterMin, listeningSince) <= now) {
    memory.contact = { ...memory.contact, silent: true };
    if (!theftOnly) changePlaces(run, (watch) => confirmExits(watch, run.newId));
    goOffline(run, afterMin);
  }
  theftOnTick(run);
}
