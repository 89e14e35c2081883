import type { AlertType, IncidentEventKind, Journey, NoticeReason } from '@/types/entities';
import type { LatLon } from '@/types/geo';
import type { IncidentCause, IncidentStatus } from '@/types/incidents';
import type { Moment } from './reading/report';

export type Sighting = LatLon & { time: number };

/** What the rules can say of an alert, named as its columns are. */
export interface AlertFacts {
  ts?: number;
  fix?: LatLon | null;
  lastKnownPosition?: boolean;
  epoch?: number;
  value?: number;
  placeId?: string;
  placeName?: string;
  guarded?: boolean;
  /** Not stored: only its notice says so. */
  switchedOff?: boolean;
  limitKph?: number;
  secondsOver?: number;
  /** The dates between which its graph, or its stops, are read from the track. */
  startAt?: number;
  endAt?: number;
  event?: IncidentCause;
  status?: IncidentStatus;
  /** The number of reports to add. */
  reportCount?: number;
  acknowledgedAt?: number;
  acknowledgedBy?: string;
  clearedAt?: number;
  replacedBy?: string;
  stolenAt?: number;
  batteryOut?: boolean;
  takenFrom?: Sighting & { widthM?: number };
}

export type NewAlert = AlertFacts & { alertId: string; type: AlertType; ts: number };

/** What a notice of an incident tells of: when it happened, and where the bike was. */
export interface Scene {
  time: number;
  fix: LatLon | null;
  /** How old the fix was by then. Null if it came with the report. */
  fixAgeMs: number | null;
}

export interface Notice extends Pick<AlertFacts, 'event' | 'batteryOut' | 'guarded'> {
  alertId: string;
  type: AlertType;
  reason: NoticeReason;
  silent?: boolean;
  scene?: Scene;
  journey?: Journey;
}

/** What the rules ask to have written. */
export type Effect =
  | ({ kind: 'raise' } & NewAlert)
  | ({ kind: 'change'; alertId: string } & AlertFacts)
  | ({ kind: 'notify' } & Notice)
  | ({ kind: 'timeline'; alertId: string; event: IncidentEventKind } & Moment)
  | { kind: 'allClear'; alertId: string }
  | { kind: 'placeSide'; placeId: string; inside: boolean }
  /** A backlog's review waits for the rest of it. */
  | { kind: 'review'; epoch: number; startAt: number; endAt: number; backlog: boolean }
  /** The reports received since then, and dated from then to `endAt`, were in order after all. */
  | { kind: 'reorder'; since: Moment; endAt: number; fromEpoch: number; epoch: number };

export interface Outcome<Memory> {
  memory: Memory;
  effects: Effect[];
}

export type NewId = () => string;

/** Overspeed and harsh alerts are only raised, and `finishEffects` gives them their notices. */
export function raiseAndNotify(alert: NewAlert, silent?: boolean): [Effect, Effect] {
  const { alertId, type, event, batteryOut, guarded } = alert;
  return [
    { kind: 'raise', ...alert },
    { kind: 'notify', alertId, type, reason: 'raised', event, batteryOut, guarded, silent },
  ];
}
