import { raiseAndNotify } from '../effects';
import { guardOnAcknowledge, pauseGuard, releaseGuard } from '../guard/state';
import { guardOnContact, isSilenceUrgent } from '../guard/watch';
import { addNews } from '../incident/follow-ups';
import { nextReminder } from '../incident/reminders';
import { asAnswered, isRinging, isUncleared } from '../incident/state';
import { situationOf } from '../memory/view';
import { onTrackerClock } from '../reading/clock';
import type { Run } from '../run';
import { change, note, tell } from './notes';
import { judgeDeparture, tellNews } from './on-reading';
import { openIncident } from './signs';

// What the owner, silence and the passing of time do to an incident.

export function acknowledge(run: Run, alertId: string, userId: string) {
  const { memory, settings } = run;
  const { incident, clock } = memory;
  if (!isRinging(incident) || incident.alertId !== alertId) return;
  memory.incident = asAnswered(incident, 'acknowledged', clock.now, memory.known.fix);
  note(run, 'acknowledged');
  const answer = { acknowledgedAt: clock.receivedAt, acknowledgedBy: userId };
  change(run, { status: 'acknowledged', ...answer, endAt: onTrackerClock(clock) });
  const situation = situationOf(memory, settings);
  memory.guard = guardOnAcknowledge(memory.guard, situation);
  // A recovered bike has yet to be taken home.
  if (incident.phase === 'stolen' && !memory.guard.byHand)
    memory.guard = releaseGuard(memory.guard, situation);
}

export function reportStolen(run: Run) {
  const { memory, settings } = run;
  const { now, receivedAt } = memory.clock;
  if (memory.incident?.phase === 'stolen') return;
  if (isRinging(memory.incident)) {
    note(run, 'stolen');
    tell(run, 'stolen');
  } else {
    openIncident(
      run,
      { cause: 'reported', time: receivedAt, happenedAt: now, fix: null },
      { reportCount: 0 },
    );
  }
  if (isRinging(memory.incident))
    memory.incident = { ...memory.incident, phase: 'stolen', reminders: null };
  change(run, { stolenAt: receivedAt });
  memory.guard = pauseGuard(memory.guard, situationOf(memory, settings), 0);
}

/** "Heard" waits for the report that follows, which has the position. */
export function theftOnContact(run: Run, receivedAt: number) {
  const { memory } = run;
  const { incident, contact } = memory;
  memory.guard = guardOnContact(
    memory.guard,
    receivedAt - (contact?.at ?? receivedAt),
    memory.clock.now,
  );
  if (!contact?.silent || !isUncleared(incident)) return;
  note(run, 'contact');
  if (isRinging(incident))
    memory.incident = { ...incident, followUps: addNews(incident.followUps, 'heard') };
}

/** An incident that rings, or Battery out, speaks for the offline alert. */
export function goOffline(run: Run, afterMin: number) {
  const { memory } = run;
  const { incident } = memory;
  const guarded = isSilenceUrgent(memory.guard);
  const alert = { alertId: run.newId(), ts: memory.clock.receivedAt, value: afterMin, guarded };
  const [raised, told] = raiseAndNotify({ type: 'offline', ...alert });
  run.effects.push(raised);
  if (isUncleared(incident)) note(run, 'silent');
  if (isRinging(incident)) {
    memory.incident = { ...incident, followUps: addNews(incident.followUps, 'silent') };
  } else if (incident?.phase === 'batteryOut' && !guarded) {
    if (!incident.saidSilent) tell(run, 'silent');
    memory.incident = { ...incident, saidSilent: true };
  } else run.effects.push(told);
}

export function theftOnTick(run: Run) {
  const { memory } = run;
  judgeDeparture(run);
  const { incident, clock } = memory;
  if (!isRinging(incident)) return;
  const { reminders } = incident;
  const isDue = reminders && reminders.dueAt <= clock.receivedAt;
  tellNews(
    run,
    isDue ? { ...incident, reminders: nextReminder(reminders.since, clock.receivedAt) } : incident,
  );
  if (isDue) tell(run, 'reminder');
}
