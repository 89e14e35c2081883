import type { Alert, AlertType, Journey, NoticeReason, Units } from './entities';
import { CAUSES, causeToldAgain } from './incidents';
import { LIMITS } from './limits';
import { formatDuration, formatPeakAndLimit } from './units';

export const ALERT_TITLES: Record<AlertType, string> = {
  overspeed: 'Overspeed',
  harshAccel: 'Harsh acceleration',
  harshBrake: 'Harsh braking',
  harshCorner: 'Harsh cornering',
  lowBattery: 'Low battery',
  tamper: 'Tamper alert',
  placeEnter: 'Entered a place',
  placeExit: 'Left a place',
  offline: 'Tracker offline',
};

const describeMinutes = (minutes: number) =>
  minutes < 60 ? `${minutes} minutes` : formatDuration(minutes * 60);

/** What happened, without the bike's name. */
export function describeAlert(alert: Alert, units: Units): string {
  switch (alert.type) {
    case 'overspeed': {
      const { peak, limit } = formatPeakAndLimit(alert.value, alert.limitKph, units);
      return `${peak} in a ${limit} limit`;
    }
    case 'tamper':
      return alert.expected ? 'The battery was taken out' : CAUSES[alert.event].text;
    case 'harshAccel':
    case 'harshBrake':
    case 'harshCorner':
      return `${ALERT_TITLES[alert.type]} at ${Math.abs(alert.value ?? 0).toFixed(1)} m/s²`;
    case 'lowBattery':
      return `Battery at ${alert.value} %`;
    case 'placeEnter':
      return `Entered ${alert.placeName}`;
    case 'placeExit':
      return `Left ${alert.placeName}`;
    case 'offline':
      return `No signal from the ${alert.guarded ? 'guarded bike' : 'tracker'} for ${describeMinutes(alert.value ?? LIMITS.offlineAfterMin.initial)}`;
  }
}

/** A run of overspeed alerts, as its one notification words it. */
export function describeJourney(
  { count, peakKph, switchedOff }: Journey,
  limitKph: number,
  units: Units,
) {
  const { peak, limit } = formatPeakAndLimit(peakKph, limitKph, units);
  if (switchedOff) return `Moving at ${peak} while switched off`;
  return count > 1 ? `${count} times over ${limit}, up to ${peak}` : `${peak} in a ${limit} limit`;
}

/** What a notification or mail says happened. Later notices of an incident say what changed. */
export function describeNotice(alert: Alert, reason: NoticeReason, units: Units): string {
  const incident = alert.type === 'tamper' ? alert : null;
  const bike = incident?.stolenAt && !incident.acknowledgedAt ? 'The stolen bike' : 'The bike';
  const context = bike === 'The bike' ? ' after a tamper alert' : '';
  switch (reason) {
    case 'stolen':
      return CAUSES.reported.text;
    case 'moving':
      return `${bike} is moving${context}`;
    case 'stopped':
      return `${bike} has stopped${context}`;
    case 'silent':
      return `The tracker has gone silent ${incident?.expected ? 'with the battery out' : 'after a tamper alert'}`;
    case 'heard':
      return `${bike} has been heard again${context}`;
    case 'reminder':
      return `${describeAlert(alert, units)} (not yet acknowledged)`;
    case 'over':
      return `${describeAlert(alert, units)}. It is over: ${incident?.expected ? '' : `${incident?.stolenAt ? 'recovered' : 'acknowledged'}, and `}back to normal`;
    case 'raised':
    case 'faster':
    case 'test':
      return describeAlert(alert, units);
    default:
      return `${CAUSES[causeToldAgain(reason)].text} (new report)`;
  }
}
