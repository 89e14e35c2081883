import type MaterialIcons from '@expo/vector-icons/MaterialIcons';
import { ALERT_TITLES } from '@/types/alert-wording';
import type {
  Alert,
  AlertType,
  Bike,
  BikeState,
  TamperAlert,
  TripEventType,
} from '@/types/entities';
import { phaseOf, type Phase } from '@/types/incidents';
import { TIMING } from '@/types/time';
import { isRinging } from '../format/phase';
import type { Tone } from './tokens';

export type IconName = keyof typeof MaterialIcons.glyphMap;

/** Colour never carries a meaning alone, so each comes with an icon and a word. */
export interface Meaning {
  tone: Tone;
  icon: IconName;
  label: string;
}

export const ALERT_LOOKS: Record<AlertType, Omit<Meaning, 'label'>> = {
  tamper: { tone: 'critical', icon: 'gpp-maybe' },
  overspeed: { tone: 'moderate', icon: 'speed' },
  harshAccel: { tone: 'moderate', icon: 'trending-up' },
  harshBrake: { tone: 'moderate', icon: 'trending-down' },
  harshCorner: { tone: 'moderate', icon: 'turn-sharp-right' },
  lowBattery: { tone: 'moderate', icon: 'battery-alert' },
  placeEnter: { tone: 'info', icon: 'login' },
  placeExit: { tone: 'info', icon: 'logout' },
  offline: { tone: 'unknown', icon: 'cloud-off' },
};

export const STOLEN: Meaning = { tone: 'critical', icon: 'local-police', label: 'Stolen' };
export const RECOVERED: Meaning = { tone: 'violet', icon: 'verified', label: 'Recovered' };
export const BATTERY_OUT: Meaning = { tone: 'info', icon: 'power-off', label: 'Battery out' };
/** It names no place, since a pause makes a power cut expected anywhere. */
export const EXPECTED_CUT = 'Expected, so no alarm';
export const GUARD_ICON = 'shield';
export const PAUSE_ICON = 'pause-circle-outline';

/** Its type's look and title, unless it is graver or calmer than its type. */
export function alertLook(alert: Alert): Meaning {
  const look = { ...ALERT_LOOKS[alert.type], label: ALERT_TITLES[alert.type] };
  if (alert.guarded) return { ...look, tone: 'critical', label: 'Guarded bike offline' };
  if (alert.type !== 'tamper') return look;
  if (alert.stolenAt) return { ...STOLEN, label: 'Theft' };
  return alert.expected ? BATTERY_OUT : look;
}

/** Tamper first, as it matters most. */
export const ALERT_TYPES_IN_ORDER = Object.keys(ALERT_LOOKS) as AlertType[];

export const PIN_TONES: Record<TripEventType, Tone> = {
  overspeed: 'moderate',
  harshAccel: 'success',
  harshBrake: 'info',
  harshCorner: 'violet',
};

const INCIDENT_LOOKS: Record<Phase | 'replaced', Meaning> = {
  stolen: STOLEN,
  batteryOut: { tone: 'info', icon: 'check', label: 'Expected' },
  open: { tone: 'critical', icon: 'error', label: 'Open' },
  acknowledged: { tone: 'moderate', icon: 'check', label: 'Acknowledged' },
  cleared: { tone: 'success', icon: 'done-all', label: 'Cleared' },
  replaced: { tone: 'moderate', icon: 'redo', label: 'Replaced' },
};

/** One that a newer incident ended must not look like good news. */
export function incidentLook({ status, replacedBy, stolenAt, expected }: TamperAlert): Meaning {
  if (replacedBy) return INCIDENT_LOOKS.replaced;
  if (stolenAt && status !== 'open') return RECOVERED;
  return INCIDENT_LOOKS[phaseOf({ status, stolen: !!stolenAt, expected })];
}

const STATE_LOOKS: Record<BikeState, Meaning> = {
  riding: { tone: 'success', icon: 'directions-bike', label: 'Riding' },
  parked: { tone: 'info', icon: 'local-parking', label: 'Parked' },
  offline: { ...ALERT_LOOKS.offline, label: 'Offline' },
  tampered: { ...ALERT_LOOKS.tamper, label: 'Tampered' },
};

/** The state is Tampered in each case. */
export function tamperedLook({ phase }: NonNullable<Bike['incident']>): Meaning {
  if (phase === 'stolen') return STOLEN;
  return phase === 'batteryOut' ? BATTERY_OUT : STATE_LOOKS.tampered;
}

/** Nothing while it is off or paused, or while an open incident speaks instead. */
export function guardLook(bike: Bike): Meaning | null {
  const { guard, guardWaitsFor, silent } = bike;
  if (!(guard || guardWaitsFor) || isRinging(bike)) return null;
  return guard?.around
    ? { tone: silent ? 'unknown' : 'success', icon: GUARD_ICON, label: 'Guarded' }
    : { tone: 'unknown', icon: 'hourglass-top', label: 'Guard waiting' };
}

export function stateLook(bike: Bike, now = Date.now()): Meaning {
  if (bike.incident) return tamperedLook(bike.incident);
  if (bike.lastContactAt) return STATE_LOOKS[bike.state];
  return now - bike.createdAt.getTime() < TIMING.firstSignal
    ? { tone: 'unknown', icon: 'sensors', label: 'Waiting for first signal' }
    : { tone: 'moderate', icon: 'sensors-off', label: 'No signal yet, check that the bike is on' };
}

export const ecoTone = (score: number): Tone =>
  score >= 80 ? 'success' : score >= 50 ? 'moderate' : 'critical';

export const PLACE_SWITCHES = [
  { name: 'onEnter', icon: ALERT_LOOKS.placeEnter.icon, title: 'Alert on entry' },
  { name: 'onExit', icon: ALERT_LOOKS.placeExit.icon, title: 'Alert on exit' },
] as const;

export const CHARGING_SWITCH = {
  name: 'charging',
  icon: BATTERY_OUT.icon,
  title: 'I take the battery out here',
  hint: 'For an hour after a ride, a power cut here is a calm “Battery out”, even if a thief took the battery or the tracker. Later, or with the guard on by hand, it is still an alarm.',
} as const;
