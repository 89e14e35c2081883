import { TIMING } from '@/types/time';
import { nextReminder, REMINDERS_END } from '../incident/reminders';
import type { Ringing } from '../incident/state';
import type { BikeMemory } from './shape';

/** The keys under which a memory holds past times of the server's clock. */
const SERVER_TIMES = new Set(['receivedAt', 'at', 'seenAt']);

/** Whether the server's clock was ahead when this memory was written. */
export const mayBeAhead = ({ clock }: BikeMemory, now: number) =>
  clock.receivedAt > now + TIMING.clocksAgree;

/** What seems to lie in the future happened just now, under a clock that has since been corrected. */
export function setBack(memory: BikeMemory, now: number): BikeMemory {
  const mended: BikeMemory = JSON.parse(JSON.stringify(memory), (key, value) =>
    SERVER_TIMES.has(key) && value > now + TIMING.clocksAgree ? now : value,
  );
  if (mended.incident?.phase === 'open')
    mended.incident.reminders = remindersAt(mended.incident, now);
  return mended;
}

function remindersAt({ reminders, receivedAt }: Ringing, now: number) {
  if (reminders) return nextReminder(Math.min(reminders.since, now), now);
  return now - receivedAt < REMINDERS_END ? nextReminder(receivedAt, now) : null;
}
