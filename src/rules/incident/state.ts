import { z } from 'zod';
import { INCIDENT_CAUSES } from '@/types/incidents';
import { numberOrNull, storedFix } from '../reading/stored';
import { followUpMemory } from './follow-ups';
import { storedReminders } from './reminders';

/** One report's, or the guard's, word that something is being done to the bike. */
const storedSign = z.object({
  cause: z.enum(INCIDENT_CAUSES),
  /** Its date, and its steady time. */
  time: z.number(),
  happenedAt: z.number(),
  fix: storedFix.nullable(),
});
export type Sign = z.infer<typeof storedSign>;

// Times are steady, except `receivedAt` and the reminders'.
const always = z.object({
  alertId: z.guid(),
  cause: z.enum(INCIDENT_CAUSES),
  beganAt: z.number(),
  openedAt: z.number(),
  receivedAt: z.number(),
  /** For each cause: when its signs happened, when the last arrived, and until when they explain late ones. */
  acts: z.partialRecord(
    z.enum(INCIDENT_CAUSES),
    z.object({ from: z.number(), to: z.number(), heardAt: z.number(), expiresAt: z.number() }),
  ),
});

const ringing = always.extend({
  phase: z.enum(['open', 'stolen']),
  followUps: followUpMemory,
  reminders: storedReminders,
});

const answered = always.extend({
  phase: z.enum(['acknowledged', 'batteryOut', 'cleared']),
  answeredAt: z.number(),
  /** The first normal report after the answer. A sign after it is a new act. */
  normalAt: numberOrNull,
  /** The newest sign that joined after the answer. */
  joined: storedSign.nullable(),
  /** Where it was acknowledged, until it has been seen elsewhere. */
  safeAt: storedFix.nullable(),
  saidSilent: z.boolean(),
  /** It has rung since the answer, so its clearing is no reason to say that it is over. */
  rangAgain: z.boolean(),
});

/** The latest incident. It stays after it has cleared, since its own buffer may yet come. */
export const incidentMemory = z.discriminatedUnion('phase', [ringing, answered]).nullable();
export type Ringing = z.infer<typeof ringing>;
export type Answered = z.infer<typeof answered>;
export type Incident = Ringing | Answered;

export const isRinging = (incident: Incident | null): incident is Ringing =>
  incident?.phase === 'open' || incident?.phase === 'stolen';

export const isUncleared = (incident: Incident | null) =>
  incident !== null && incident.phase !== 'cleared';

export function asAnswered(
  { alertId, cause, beganAt, openedAt, receivedAt, acts }: z.infer<typeof always>,
  phase: Answered['phase'],
  answeredAt: number,
  safeAt: Answered['safeAt'],
): Answered {
  const since = {
    answeredAt,
    normalAt: null,
    joined: null,
    safeAt,
    saidSilent: false,
    rangAgain: false,
  };
  return { alertId, cause, beganAt, openedAt, receivedAt, acts, phase, ...since };
}
