import { RANK, type Rank } from '@/src/db/schema/deliveries';
import type { Notice } from '@/src/rules/effects';
import { EVERY_CHANNEL, type AlertType, type Channel, type NoticeReason } from '@/types/entities';
import { CAUSES } from '@/types/incidents';
import type { Membership } from '../access/memberships';
import { showsInFeed } from '../access/toggles';

export interface Policy {
  channels: readonly Channel[];
  rank: Rank;
  ownerOnly?: boolean;
}

/** What a notice tells of. A test alert has no type. */
type Subject = Partial<Omit<Notice, 'alertId'>> & Pick<Notice, 'reason'>;

const THEFT: Policy = { channels: EVERY_CHANNEL, rank: RANK.theft };
const ALARM: Policy = { channels: EVERY_CHANNEL, rank: RANK.alarm };
const REMINDER: Policy = { channels: EVERY_CHANNEL, rank: RANK.reminder, ownerOnly: true };
const BATTERY_OUT: Policy = { channels: EVERY_CHANNEL, rank: RANK.calm };
const ALL_CLEAR: Policy = { channels: ['app'], rank: RANK.calm };
const ROUTINE: Policy = { channels: ['app', 'ntfy'], rank: RANK.routine };

export function policyFor({ type, reason, event, batteryOut, guarded }: Subject): Policy {
  if (type && type !== 'tamper') return guarded ? ALARM : ROUTINE;
  if (reason === 'reminder') return REMINDER;
  if (reason === 'over') return ALL_CLEAR;
  if (batteryOut) return BATTERY_OUT;
  return reason === 'silent' || reason === 'test' || (event && CAUSES[event].fleetWide)
    ? ALARM
    : THEFT;
}

/** It may break through Do Not Disturb. */
export const isUrgent = ({ rank }: { rank: Rank }) => rank <= RANK.reminder;

/** Only these follow toggles and mute, and only these may be merged or dropped. */
export const isRoutine = ({ rank }: { rank: Rank }) => rank === RANK.routine;

export function reaches(
  member: Membership,
  type: AlertType,
  reason: NoticeReason,
  policy = policyFor({ type, reason }),
): boolean {
  if (policy.ownerOnly && member.role !== 'owner') return false;
  return !isRoutine(policy) || (!member.muted && showsInFeed(member, type));
}
