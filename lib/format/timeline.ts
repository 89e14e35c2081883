import type {
  Channel,
  DeliveryStatus,
  IncidentEventKind,
  NoticeReason,
  Stop,
  TamperAlert,
  TimelineEntry,
} from '@/types/entities';
import { formatCoordinates } from '@/types/geo';
import { CAUSES, type IncidentCause } from '@/types/incidents';
import { formatDuration } from '@/types/units';
import { EXPECTED_CUT } from '../design/meanings';
import type { Tone } from '../design/tokens';
import { formatClock } from './time';

const EVENTS: Record<Exclude<IncidentEventKind, 'stopped' | IncidentCause>, [string, Tone]> = {
  stolen: [CAUSES.reported.text, 'critical'],
  moving: ['The bike is moving', 'critical'],
  silent: ['The tracker went silent', 'moderate'],
  contact: ['The tracker is back in contact', 'info'],
  acknowledged: ['Acknowledged', 'success'],
  cleared: ['Cleared by a normal report', 'success'],
  superseded: ['Replaced by a newer tamper alert', 'moderate'],
};

const SETBACKS = {
  retrying: 'failed, retrying',
  failed: 'failed',
  notSetUp: 'not set up',
  cancelled: 'withdrawn',
};

export const DELIVERY_WORDS: Record<Channel, Record<DeliveryStatus, string>> = {
  app: { ...SETBACKS, pending: 'waiting for a device', sent: 'delivered' },
  ntfy: { ...SETBACKS, pending: 'waiting to be sent', sent: 'sent' },
  email: { ...SETBACKS, pending: 'waiting to be sent', sent: 'sent' },
};

export const CHANNEL_NAMES: Record<Channel, string> = { app: 'App', ntfy: 'ntfy', email: 'E-mail' };

const noticeName = (reason: NoticeReason) =>
  reason === 'raised' ? 'alert' : reason === 'reminder' ? 'reminder' : 'update';

export const describeStop = ({ lengthS, ongoing }: Stop) =>
  `Stopped for ${formatDuration(lengthS)}${ongoing ? ' so far' : ''}`;

const isCause = (kind: string): kind is IncidentCause => kind in CAUSES;

/** The same event means something else in a theft, or with the battery out. */
function eventOf(
  kind: keyof typeof EVENTS | IncidentCause,
  { stolenAt, expected }: TamperAlert,
): [string, Tone] {
  if (isCause(kind)) return [CAUSES[kind].text, expected ? 'info' : 'critical'];
  if (stolenAt && kind === 'acknowledged') return ['Recovered', 'success'];
  if (expected && kind === 'acknowledged') return [EXPECTED_CUT, 'info'];
  return expected && kind === 'silent' ? [EVENTS[kind][0], 'info'] : EVENTS[kind];
}

export function describeEntry(entry: TimelineEntry, alert: TamperAlert) {
  const { id } = entry;
  const time = formatClock(entry.at, { seconds: true });
  if (entry.kind === 'stopped') {
    const detail = `${time} · ${formatCoordinates(entry)}`;
    return { id, title: describeStop(entry), tone: 'moderate' as const, detail };
  }
  if (entry.kind !== 'delivery') {
    const [title, tone] = eventOf(entry.kind, alert);
    return { id, title, tone, detail: entry.actor ? `${time} · by ${entry.actor}` : time };
  }
  const { channel, reason, status, recipient } = entry;
  const title = `${CHANNEL_NAMES[channel]} ${noticeName(reason)} ${DELIVERY_WORDS[channel][status]}`;
  const tone: Tone =
    status === 'failed' ? 'critical' : status === 'retrying' ? 'moderate' : 'control';
  return { id, title, tone, detail: `${time} · to ${recipient}` };
}
