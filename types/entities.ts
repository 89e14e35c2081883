import type { LatLon, MapTiles } from './geo';
import { INCIDENT_CAUSES, type IncidentCause, type IncidentStatus, type Phase } from './incidents';
import type { TrackerHealth } from './trackers';

export const UNITS = ['km', 'mi'] as const;
export type Units = (typeof UNITS)[number];

export const SENSITIVITIES = ['low', 'normal', 'high'] as const;
export type Sensitivity = (typeof SENSITIVITIES)[number];

export const PLATFORMS = ['ios', 'android', 'web'] as const;
export type PushPlatform = (typeof PLATFORMS)[number];

export const EVERY_ALERT_TYPE = [
  'overspeed',
  'harshAccel',
  'harshBrake',
  'harshCorner',
  'lowBattery',
  'tamper',
  'placeEnter',
  'placeExit',
  'offline',
] as const;
export type AlertType = (typeof EVERY_ALERT_TYPE)[number];
export type AlertToggles = Record<AlertType, boolean>;

export const TRIP_EVENT_TYPES = ['overspeed', 'harshAccel', 'harshBrake', 'harshCorner'] as const;
export type TripEventType = (typeof TRIP_EVENT_TYPES)[number];

export type BikeState = 'riding' | 'parked' | 'offline' | 'tampered';
export type Role = 'owner' | 'rider';

/** When switching the bike on does not end the automatic guard. The times read like "23:00". */
export interface NightGuard {
  from: string;
  to: string;
  timeZone: string;
}

export interface Account {
  id: string;
  email: string;
  displayName: string;
  units: Units;
  createdAt: Date;
}

export interface Bike {
  id: string;
  ownerId: string;
  /** A rider gets only the last four digits. */
  deviceId: string;
  firmware: string | null;
  name: string;
  model: string | null;
  /** Null for a rider. */
  frameNumber: string | null;
  batteryWh: number;
  /** Both set, or both null. They turn a supply voltage into a level. */
  packEmptyV: number | null;
  packFullV: number | null;
  speedLimitKph: number;
  lowBatteryPct: number;
  offlineAfterMin: number;
  sensitivity: Sensitivity;
  autoGuard: boolean;
  /** False until the owner has saved `autoGuard`, as either value. */
  autoGuardChosen: boolean;
  /** Either guard is on, or the one by hand waits for the bike to stop. */
  guarded: boolean;
  /** Present exactly while `guarded`. `since` is null while it waits, and `around` without a fix too. */
  guard: { byHand: boolean; around: LatLon | null; radiusM: number; since: Date | null } | null;
  /** What a chosen guard still needs. `ignition` means that the tracker has never sent one. */
  guardWaitsFor: 'ignition' | 'switchOff' | 'standstill' | 'fix' | null;
  pausedUntil: Date | null;
  nightGuard: NightGuard | null;
  /** The role, toggles and mute are the caller's own. */
  role: Role;
  alertToggles: AlertToggles;
  muted: boolean;
  state: BikeState;
  /** No contact for `offlineAfterMin`. It can be true under `tampered`, which outranks `offline`. */
  silent: boolean;
  /** The uncleared incident, present exactly while the state is `tampered`. */
  incident: {
    alertId: string;
    phase: Exclude<Phase, 'cleared'>;
    status: Exclude<IncidentStatus, 'cleared'>;
    /** When it opened, on the server's clock. */
    since: Date;
    /** Reported stolen, and not yet recovered. */
    stolen: boolean;
    expected: boolean;
  } | null;
  lastFixAt: Date | null;
  /** The time of that fix on the server's clock, for a tracker whose own is wrong. */
  lastSeenAt: Date | null;
  /** On the server's clock. Null until the first signal. */
  lastContactAt: Date | null;
  batteryPct: number | null;
  tracker: TrackerHealth;
  createdAt: Date;
}

/** Null is unknown. */
export interface Measurements {
  speedKph: number | null;
  headingDeg: number | null;
  batteryPct: number | null;
  accelMs2: number | null;
  lateralMs2: number | null;
  ignition: boolean | null;
}

/** The newest fix, with the last known value of each measurement. */
export interface Position extends LatLon, Measurements {
  bikeId: string;
  ts: Date;
}

export interface LiveView {
  bike: Bike;
  position: Position | null;
  /** The 15 minutes up to the newest fix, oldest first. */
  trail: (LatLon & { ts: Date })[];
  rangeKm: number | null;
}

export interface BikeMember {
  bikeId: string;
  userId: string | null;
  displayName: string | null;
  role: Role;
  invitedEmail: string;
  status: 'pending' | 'active';
}

export interface Place extends LatLon {
  id: string;
  bikeId: string;
  name: string;
  radiusM: number;
  onEnter: boolean;
  onExit: boolean;
  /** The owner takes the battery out here. */
  charging: boolean;
  insideNow: boolean;
}

interface AlertBase {
  id: string;
  bikeId: string;
  bikeName: string;
  ts: Date;
  lat: number | null;
  lon: number | null;
  /** The report had no fix, so the coordinates are the last known ones. */
  lastKnownPosition: boolean;
  /** Peak km/h for overspeed, m/s² for harsh events, % for low battery, minutes for offline. */
  value: number | null;
  placeId: string | null;
  placeName: string | null;
  tripId: string | null;
  readBy: string[];
  /** An offline alert under the guard by hand. It is shown and sent whatever the toggles. */
  guarded: boolean;
}

export interface OverspeedAlert extends AlertBase {
  type: 'overspeed';
  value: number;
  limitKph: number;
  secondsOver: number;
  /** The first and the last report above the limit. */
  startAt: Date;
  endAt: Date;
}

export interface TamperAlert extends AlertBase {
  type: 'tamper';
  /** What opened the incident. */
  event: IncidentCause;
  status: IncidentStatus;
  reportCount: number;
  acknowledgedAt: Date | null;
  /** The owner's display name. */
  acknowledgedBy: string | null;
  clearedAt: Date | null;
  /** The newer incident that ended this one. The bike was then still Tampered. */
  replacedBy: string | null;
  /** It stays after the acknowledgement, which then means "recovered". */
  stolenAt: Date | null;
  /** Battery out: a power cut that the owner acknowledged in advance. */
  expected: boolean;
  /** Where the guard stood, and when the bike was last seen there. The alert's own position is later. */
  takenFrom: (LatLon & { at: Date }) | null;
}

export interface PlainAlert extends AlertBase {
  type: Exclude<AlertType, 'overspeed' | 'tamper'>;
}

export type Alert = OverspeedAlert | TamperAlert | PlainAlert;

/** Why members are told about an alert. `faster` renews a journey's notification. The rest, but `raised` and `test`, belong to incidents. */
export type NoticeReason =
  | 'raised'
  | `${IncidentCause}Again`
  | 'faster'
  | 'moving'
  | 'stolen'
  | 'stopped'
  | 'silent'
  | 'heard'
  | 'reminder'
  | 'over'
  | 'test';

export const EVERY_CHANNEL = ['app', 'ntfy', 'email'] as const;
export type Channel = (typeof EVERY_CHANNEL)[number];

/** `sent` means confirmed by a phone, or accepted by the SMTP or ntfy server. */
export type DeliveryStatus = 'pending' | 'retrying' | 'sent' | 'failed' | 'notSetUp' | 'cancelled';

export const INCIDENT_EVENT_KINDS = [
  ...INCIDENT_CAUSES,
  'stolen',
  'moving',
  'stopped',
  'silent',
  'contact',
  'acknowledged',
  'cleared',
  'superseded',
] as const;
export type IncidentEventKind = (typeof INCIDENT_EVENT_KINDS)[number];

/** Where a stolen bike stood. The entry's time is its arrival. */
export interface Stop extends LatLon {
  kind: 'stopped';
  /** Up to the last fix there. */
  lengthS: number;
  /** No fix has shown it leaving, and it is still stolen. */
  ongoing: boolean;
}

export type TimelineEntry = { id: string; at: Date } & (
  | { kind: Exclude<IncidentEventKind, 'stopped'>; actor: string | null }
  | Stop
  | {
      kind: 'delivery';
      reason: NoticeReason;
      channel: Channel;
      status: DeliveryStatus;
      recipient: string;
    }
);

export interface TracePoint {
  ts: Date;
  lat: number | null;
  lon: number | null;
  speedKph: number | null;
  // The rest are for a speed trace.
  /** The limit that judged this report. */
  limitKph: number | null;
  /** Whether the time since the previous point is part of `secondsOver`. */
  counted: boolean;
  /** Nothing is known of the speed since the previous point. */
  afterGap: boolean;
}

export interface AlertDetail {
  alert: Alert;
  /** An overspeed episode's speed trace or an incident's trail, oldest first. */
  trace: TracePoint[];
  /** Incidents only, oldest first. A long one holds the newest entries of each sort. */
  timeline: TimelineEntry[];
}

export interface AlertCounts {
  unread: number;
  openIncidents: number;
  lastSevenDays: number;
}

/** A run of overspeed alerts, as it stood when a notice told of it. */
export interface Journey {
  id: string;
  count: number;
  peakKph: number;
  switchedOff: boolean;
}

export interface PendingNotice {
  id: string;
  reason: NoticeReason;
  urgent: boolean;
  /** No sound, vibration or toast. */
  silent: boolean;
  /** It replaces the earlier notification of this group. */
  group: string | null;
  /** In the member's units and time zone. The body stands alone. */
  title: string;
  body: string;
  /** Null for a test alert. */
  alert: Alert | null;
}

/** What to subscribe to in the ntfy app. `url` is the server's. */
export interface NtfySubscription {
  url: string;
  topic: string;
}

export interface ChannelHealth {
  email: { address: string; status: 'ready' | 'failing' | 'notSetUp'; lastSentAt: Date | null };
  app: { devices: number };
  ntfy: {
    status: 'ready' | 'failing' | 'off' | 'notSetUp';
    subscription: NtfySubscription | null;
    lastSentAt: Date | null;
  };
  /** `ntfy` is null if it was off. */
  lastTest: {
    dueAt: Date;
    app: DeliveryStatus;
    email: DeliveryStatus;
    ntfy: DeliveryStatus | null;
  } | null;
}

export interface Trip {
  id: string;
  bikeId: string;
  startAt: Date;
  endAt: Date;
  distanceM: number;
  durationS: number;
  avgKph: number;
  maxKph: number;
  energyWh: number;
  /** False if the tracker gave no battery reading, and then `energyWh` is 0. */
  energyKnown: boolean;
  ecoScore: number;
  harshAccel: number;
  harshBrake: number;
  harshCorner: number;
  overspeedS: number;
  /** Encoded polyline, precision 5. */
  polyline: string;
}

/** Points taken off 100. */
export type EcoPenalties = Record<'harsh' | 'overspeed' | 'smoothness', number>;

export interface TripGraphs {
  penalties: EcoPenalties;
  speeds: { offsetS: number; speedKph: number }[];
  events: (LatLon & { type: TripEventType; offsetS: number })[];
}

export interface TripDetail extends Trip, TripGraphs {
  tip: string;
}

export interface Page<Item> {
  items: Item[];
  nextCursor: string | null;
}

export interface ServerInfo {
  demo: boolean;
  mailSetUp: boolean;
  /** Passkeys only work on this origin. */
  publicUrl: string;
  tiles: MapTiles | null;
}
