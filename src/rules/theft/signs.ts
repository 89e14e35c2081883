import { CAUSES, PHASES } from '@/types/incidents';
import { DAY, MINUTE } from '@/types/time';
import { raiseAndNotify, type AlertFacts } from '../effects';
import { onTrackerClock } from '../reading/clock';
import type { Run } from '../run';
import { startFollowUps } from '../incident/follow-ups';
import { change, note, tell } from './notes';
import { nextReminder } from '../incident/reminders';
import { asAnswered, isRinging, isUncleared, type Incident, type Sign } from '../incident/state';
import { newStay } from '../incident/stays';

// How a sign opens an incident, or joins one.

const QUIET_SPELL = 10 * MINUTE;
const SAME_THEFT = MINUTE;
const EXPLAINS_FOR = 7 * DAY;

/** Whether the sign is provably part of this incident. In doubt it is not, and rings. */
export function belongsTo(
  incident: Incident | null,
  { cause, happenedAt }: Sign,
  now: number,
): incident is Incident {
  if (!incident || isRinging(incident)) return incident !== null;
  const act = incident.acts[cause];
  const { sameActWithin, lingers } = CAUSES[cause];
  if (!act || happenedAt >= (incident.normalAt ?? Infinity)) return false;
  if (lingers && incident.phase !== 'cleared') return true;
  return (
    now <= act.expiresAt &&
    happenedAt >= act.from - sameActWithin &&
    happenedAt <= act.to + sameActWithin
  );
}

function withAct(
  acts: Incident['acts'],
  { cause, happenedAt }: Sign,
  now: number,
): Incident['acts'] {
  const { from = happenedAt, to = happenedAt, expiresAt = now } = acts[cause] ?? {};
  // Only a sign that arrived as it happened has a date that is surely its own.
  const explainsUntil = now + (happenedAt === now ? EXPLAINS_FOR : CAUSES[cause].sameActWithin);
  const act = { from: Math.min(from, happenedAt), to: Math.max(to, happenedAt), heardAt: now };
  return { ...acts, [cause]: { ...act, expiresAt: Math.max(expiresAt, explainsUntil) } };
}

/** Where its route begins on the track. A sign that counts as happening now may have any date. */
function trackStart({ memory: { clock } }: Run, { time, happenedAt }: Sign) {
  return happenedAt < clock.now ? time : (clock.newest ?? Math.min(time, onTrackerClock(clock)));
}

export function openIncident(run: Run, sign: Sign, facts: AlertFacts = {}, silent?: boolean) {
  const { memory } = run;
  const { now, receivedAt } = memory.clock;
  const { cause, time, happenedAt, fix } = sign;
  const alertId = run.newId();
  if (isUncleared(memory.incident)) {
    note(run, 'superseded');
    change(run, { status: 'cleared', clearedAt: receivedAt, replacedBy: alertId });
  }
  const acts = withAct({}, sign, now);
  const opened = { alertId, cause, beganAt: happenedAt, openedAt: now, receivedAt, acts };
  const place = memory.known.fix;
  const followUps = startFollowUps(place && newStay(place, now, !facts.takenFrom), now);
  memory.incident = facts.batteryOut
    ? asAnswered(opened, 'batteryOut', happenedAt, null)
    : { ...opened, phase: 'open', followUps, reminders: nextReminder(receivedAt) };

  const { status } = PHASES[memory.incident.phase];
  const alert = { alertId, ts: time, fix, event: cause, status, startAt: trackStart(run, sign) };
  run.effects.push(
    ...raiseAndNotify({ type: 'tamper', reportCount: 1, ...alert, ...facts }, silent),
  );
  note(run, cause, time);
}

export function joinIncident(run: Run, incident: Incident, sign: Sign) {
  const { memory, settings } = run;
  const { now, receivedAt } = memory.clock;
  const { cause, time, happenedAt, fix } = sign;
  const joined = (memory.incident = { ...incident, acts: withAct(incident.acts, sign, now) });
  note(run, cause, time);
  change(run, { reportCount: 1 });
  if (happenedAt < incident.beganAt) {
    joined.beganAt = happenedAt;
    change(run, { ts: time, startAt: time, event: cause, fix, lastKnownPosition: !fix });
  }
  if (!isRinging(joined) && happenedAt > (joined.joined?.happenedAt ?? joined.answeredAt))
    joined.joined = sign;

  // Each cause has its own quiet spell, or a steady power cut would hide a new act of tampering.
  const quietSpell = CAUSES[cause].lingers ? settings.offlineAfterMin * MINUTE : QUIET_SPELL;
  const act = incident.acts[cause];
  const isNewAct = act ? now - act.heardAt > quietSpell : now - incident.openedAt > SAME_THEFT;
  if (!isNewAct || joined.phase === 'batteryOut' || joined.phase === 'cleared') return;
  if (joined.phase === 'open') joined.reminders = nextReminder(receivedAt);
  if (joined.phase === 'acknowledged') joined.rangAgain = true;
  tell(run, `${cause}Again`, cause);
}
