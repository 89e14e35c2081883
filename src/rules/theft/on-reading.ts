import { distanceM } from '@/types/geo';
import { MINUTE, TIMING } from '@/types/time';
import { ignitionOnReading, isSwitchedOn, parkingAt } from '../guard/ignition';
import { pausedUntil, pauseOnReading, wasAskedFor } from '../guard/pause';
import { settleGuard } from '../guard/state';
import { departureOf, guardOnReading, guardOnSwitchOn } from '../guard/watch';
import { addNews, takeDueNews } from '../incident/follow-ups';
import { isRinging, isUncleared, type Answered, type Ringing, type Sign } from '../incident/state';
import { followStay, MOVED_M } from '../incident/stays';
import { situationOf } from '../memory/view';
import { onServerClock } from '../reading/clock';
import { isMoving, lacksSupply, type Reading } from '../reading/report';
import { isInside } from '../riding/places';
import type { Run } from '../run';
import { change, note, tell } from './notes';
import { belongsTo, joinIncident, openIncident } from './signs';

/** Of the empty voltage. A pack switches off before that, so less is a voltage on its way down. */
const DEEPLY_FLAT = 0.9;
const BATTERY_OUT_SILENT_WITHIN = 15 * MINUTE;

export function putGuardOn({ memory, settings }: Run, by = memory.clock.now) {
  memory.guard = settleGuard(memory.guard, situationOf(memory, settings), by);
}

export function watchForTheft(run: Run, reading: Reading) {
  const { memory } = run;
  const { report, time, happenedAt, fix } = reading;
  const motion = followGuard(run, reading);
  const cause =
    report.event === 'none' || report.event === 'motion' ? motion && 'moved' : report.event;
  const before = memory.incident?.alertId;
  if (cause) onSign(run, { cause, time, happenedAt, fix });
  judgeDeparture(run);

  const { incident } = memory;
  if (!incident || incident.alertId !== before) return putGuardOn(run, happenedAt);
  if (isRinging(incident)) followUp(run, incident, reading);
  else followAnswered(run, incident, reading, !cause);
  putGuardOn(run, happenedAt);
}

/** True if the report shows the bike moved without a fix. */
function followGuard(run: Run, reading: Reading) {
  const { memory, settings } = run;
  const on = isSwitchedOn(memory.ignition, reading);
  // It may have fallen due in a silence, and this fix be the first that is far away.
  if (!memory.guard.byHand) putGuardOn(run, reading.happenedAt);
  memory.ignition = ignitionOnReading(memory.ignition, reading, memory.known.fix);
  let { guard } = memory;
  if (guard.pause) guard = { ...guard, pause: pauseOnReading(guard.pause, reading, on === false) };
  if (on)
    guard = guardOnSwitchOn(
      guard,
      reading,
      settings.nightGuard,
      onServerClock(memory.clock, reading.happenedAt),
    );
  const judged = guardOnReading(guard, reading, memory.ignition);
  memory.guard = judged.guard;
  return judged.motion;
}

/** While an incident rings, its follow-ups speak for the guard. */
export function judgeDeparture(run: Run) {
  const { memory } = run;
  const departure = departureOf(memory.guard, memory.clock.now);
  if (!departure) return;
  memory.guard = { ...memory.guard, watch: { ...memory.guard.watch!, away: null } };
  const { lat, lon, time, happenedAt } = departure.proof;
  const { takenFrom } = departure;
  const { incident } = memory;
  // The owner has answered for all that happened before.
  if (
    isRinging(incident) ||
    (incident?.phase !== 'batteryOut' && happenedAt < (incident?.answeredAt ?? 0))
  )
    return;
  openIncident(run, { cause: 'moved', time, happenedAt, fix: { lat, lon } }, { takenFrom });
}

function onSign(run: Run, sign: Sign) {
  const { memory } = run;
  if (belongsTo(memory.incident, sign, memory.clock.now))
    return joinIncident(run, memory.incident, sign);
  const calm = sign.cause === 'powerCut' && judgeBatteryOut(run, sign);
  if (!calm) return openIncident(run, sign);
  openIncident(run, sign, { batteryOut: true, acknowledgedAt: sign.time }, calm === 'silent');
  if (sign.happenedAt >= (memory.ignition.offSince ?? Infinity))
    memory.guard = { ...memory.guard, forBatteryOut: true };
}

/** Whether a power cut, at its own time and place, is the owner taking the battery in to charge. */
function judgeBatteryOut(
  { memory, places }: Run,
  { happenedAt, fix }: Sign,
): false | 'silent' | 'sounds' {
  const { guard, known, incident } = memory;
  if (wasAskedFor(guard.pause, onServerClock(memory.clock, happenedAt))) return 'sounds';
  const { offFor, leftAt = known.fix } = parkingAt(memory.ignition, happenedAt);
  const where = fix ?? leftAt;
  const isAtCharger = where && places.some((place) => place.charging && isInside(place, where));
  const isDisturbed = guard.byHand || (isUncleared(incident) && incident?.phase !== 'batteryOut');
  if (!isAtCharger || isDisturbed || known.ignition === null || offFor > TIMING.batteryOutWithin)
    return false;
  return offFor <= BATTERY_OUT_SILENT_WITHIN ? 'silent' : 'sounds';
}

function followUp(run: Run, incident: Ringing, reading: Reading) {
  const { report, time, happenedAt, fix, late, hasNewestFix } = reading;
  let { followUps } = incident;
  if (!late || (hasNewestFix && happenedAt >= incident.beganAt)) {
    const before = followUps.stay;
    const stay = followStay(
      before,
      happenedAt,
      fix,
      isMoving(reading) || report.event === 'motion',
    );
    followUps = { ...followUps, stay };
    if (before && stay && before.stopped !== stay.stopped) {
      followUps = addNews(followUps, stay.stopped ? 'stopped' : 'moving');
      if (!stay.stopped) note(run, 'moving', time);
    }
  }
  tellNews(run, { ...incident, followUps });
}

export function tellNews(run: Run, incident: Ringing) {
  const { due, memory: followUps } = takeDueNews(incident.followUps, run.memory.clock.now);
  run.memory.incident = { ...incident, followUps };
  for (const news of due) tell(run, news);
}

function followAnswered(run: Run, before: Answered, reading: Reading, isNormal: boolean) {
  const { memory } = run;
  const { report, time, happenedAt, fix, late, hasNewestFix } = reading;
  const incident = (memory.incident = { ...before });
  const { guard } = memory;
  const isUnwatched =
    incident.phase === 'acknowledged' && !guard.watch && pausedUntil(guard.pause) === null;
  const hasMoved =
    isUnwatched && hasNewestFix && incident.safeAt && distanceM(incident.safeAt, fix!) > MOVED_M;
  if (hasMoved) {
    [incident.safeAt, incident.rangAgain] = [null, true];
    note(run, 'moving', time);
    tell(run, 'moving');
  }

  // Some trackers flag a power cut once, and afterwards only show no voltage.
  const isUnpowered =
    lacksSupply(report) ||
    (report.supplyV ?? Infinity) < DEEPLY_FLAT * (run.settings.packEmptyV ?? 0);
  if (!isNormal || (incident.phase === 'batteryOut' && isUnpowered)) return;
  if (late) {
    if (happenedAt <= incident.answeredAt || happenedAt >= (incident.normalAt ?? Infinity)) return;
    incident.normalAt = happenedAt;
    // In time order, this report would have come between the answer and that sign.
    if (incident.joined && incident.joined.happenedAt > happenedAt) onSign(run, incident.joined);
  } else if (incident.phase !== 'cleared') {
    incident.normalAt ??= happenedAt;
    [incident.phase, memory.riding] = ['cleared', null];
    note(run, 'cleared');
    change(run, { status: 'cleared', clearedAt: memory.clock.receivedAt });
    if (!incident.rangAgain) run.effects.push({ kind: 'allClear', alertId: incident.alertId });
  }
}
