import type { IncidentEventKind, NoticeReason } from '@/types/entities';
import type { IncidentCause } from '@/types/incidents';
import type { AlertFacts } from '../effects';
import type { Run } from '../run';

// Effects on the bike's latest incident.

/** Without a report's date, it is something that happened on the server. */
export function note({ memory, effects }: Run, event: IncidentEventKind, time?: number) {
  const { receivedAt } = memory.clock;
  effects.push({
    kind: 'timeline',
    alertId: memory.incident!.alertId,
    event,
    time: time ?? receivedAt,
    receivedAt,
  });
}

export function change({ memory, effects }: Run, facts: AlertFacts) {
  effects.push({ kind: 'change', alertId: memory.incident!.alertId, ...facts });
}

export function tell({ memory, effects }: Run, reason: NoticeReason, event?: IncidentCause) {
  const { alertId, phase } = memory.incident!;
  effects.push({
    kind: 'notify',
    alertId,
    type: 'tamper',
    reason,
    event,
    batteryOut: phase === 'batteryOut',
    // A tracker's own cell runs out in the night, and must wake nobody.
    silent: phase === 'batteryOut',
  });
}
