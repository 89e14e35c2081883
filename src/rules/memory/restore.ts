import type { LatLon } from '@/types/geo';
import type { IncidentCause, Phase } from '@/types/incidents';
import { startFollowUps } from '../incident/follow-ups';
import { nextReminder } from '../incident/reminders';
import { asAnswered, type Incident } from '../incident/state';
import { newStay } from '../incident/stays';
import { advanceClock } from '../reading/clock';
import type { BikeMemory } from './shape';

/** What an alert's row, or an earlier release's memory, still knows of an incident. Times are steady. */
export interface KnownIncident {
  alertId: string;
  cause: IncidentCause;
  phase: Phase;
  beganAt: number;
  /** On the server's clock. */
  receivedAt: number;
  fix: LatLon | null;
  acts?: Incident['acts'];
}

/** The bike stays Tampered, and an open incident's reminders start over. */
export function restoreIncident(
  { fix, phase, acts = {}, ...known }: KnownIncident,
  now: number,
): Incident {
  const incident = { ...known, acts, openedAt: known.beganAt };
  if (phase !== 'open' && phase !== 'stolen') {
    return { ...asAnswered(incident, phase, now, fix), normalAt: phase === 'cleared' ? now : null };
  }
  const followUps = startFollowUps(fix && newStay(fix, now, true), now);
  return {
    ...incident,
    phase,
    followUps,
    reminders: phase === 'open' ? nextReminder(known.receivedAt) : null,
  };
}

/** Puts back into a damaged memory what other tables still know, so that duplicates and silence are still noticed. */
export function withStoredHistory(
  memory: BikeMemory,
  { upTo, heardAt, epoch }: Record<'upTo' | 'heardAt' | 'epoch', number>,
  uncleared?: Omit<KnownIncident, 'beganAt'>,
): BikeMemory {
  const clock = { ...memory.clock, epoch };
  advanceClock(clock, heardAt);
  const incident =
    memory.incident ??
    (uncleared ? restoreIncident({ ...uncleared, beganAt: clock.now }, clock.now) : null);
  const contact = memory.contact ?? (heardAt ? { at: heardAt, silent: false } : null);
  return { ...memory, storedUpTo: upTo, clock, contact, incident };
}
