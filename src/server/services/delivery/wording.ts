import type { lastFixOf } from '@/src/rules/memory/view';
import { ALERT_TITLES, describeJourney, describeNotice } from '@/types/alert-wording';
import type { Alert, NoticeReason, Units } from '@/types/entities';
import { fixOf, formatCoordinates, type LatLon } from '@/types/geo';
import { pathOfNotice, summarise } from '@/types/notices';
import { MINUTE, SECOND } from '@/types/time';
import { formatDuration } from '@/types/units';
import type { Mail } from '../../platform/mailer';
import type { Runtime } from '../../platform/runtime';
import type { Delivery } from './channels/channel';

interface Reader {
  email: string;
  units: Units;
  timeZone: string;
}

const STILL_FRESH = 2 * MINUTE;
const BATTERY_OUT = 'Battery out';
const TEST_TEXT = 'This is how a tamper alert reaches you. Nothing has happened to your bike.';

function formatTime(at: Date | number, { timeZone }: Reader, timeStyle: 'short' | 'long') {
  return new Date(at).toLocaleString('en-GB', { dateStyle: 'medium', timeStyle, timeZone });
}

type Notice = Pick<Delivery, 'reason' | 'createdAt' | 'scene' | 'journey'>;

const isFollowUp = ({ reason }: Notice) => reason !== 'raised' && reason !== 'over';

function describePosition(fix: LatLon | null, ageMs: number | null): string {
  if (!fix) return 'unknown, the tracker had no fix';
  const age = ageMs === null ? '' : ` (last known position, ${formatDuration(ageMs / SECOND)} old)`;
  return formatCoordinates(fix) + age;
}

function titleOf(alert: Alert, reason: NoticeReason) {
  if (alert.type !== 'tamper')
    return alert.guarded ? 'Guarded bike offline' : ALERT_TITLES[alert.type];
  if (alert.expected) return reason === 'over' ? 'Power is back' : BATTERY_OUT;
  return (
    (alert.stolenAt ? 'Theft alert' : ALERT_TITLES.tamper) + (reason === 'over' ? ' is over' : '')
  );
}

type Told = Notice & { alert: Alert | null };

/** An incident's notices, and a journey's, share one notification. */
export const groupOf = ({ alert, journey }: Pick<Told, 'alert' | 'journey'>) =>
  journey?.id ?? (alert?.type === 'tamper' ? alert.id : null);

export function notificationText(notice: Told, reader: Reader, now: number, withPosition = true) {
  const { alert, reason, createdAt, scene } = notice;
  if (!alert) return { title: 'Test alert', body: TEST_TEXT };
  const happenedAt = isFollowUp(notice) && reason !== 'reminder' ? createdAt : alert.ts;
  const fresh = now - happenedAt.getTime() <= STILL_FRESH;
  const title = titleOf(alert, reason);
  const { journey } = notice;
  const isJourney = journey && alert.type === 'overspeed';
  let body = `${alert.bikeName}: ${isJourney ? describeJourney(journey, alert.limitKph, reader.units) : describeNotice(alert, reason, reader.units)}`;
  if (scene && isFollowUp(notice)) {
    body += `. ${formatTime(scene.time, reader, 'short')}`;
    if (withPosition) body += `, position ${describePosition(scene.fix, scene.fixAgeMs)}`;
  }
  return { title: title + (fresh ? '' : `, ${formatTime(happenedAt, reader, 'short')}`), body };
}

/** Anyone who learns a topic can read it, so it gets no position. The newest notice comes first. */
export function ntfyText(notices: Told[], reader: Reader, now: number) {
  const isNewestOfJourney = ({ journey }: Told, index: number) =>
    !journey || notices.findIndex((other) => other.journey?.id === journey.id) === index;
  const texts = notices.filter(isNewestOfJourney).map((notice) => ({
    ...notificationText(notice, reader, now, false),
    path: pathOfNotice(notice),
    journeyId: notice.journey?.id,
  }));
  return texts.length > 1 ? { ...summarise(texts), journeyId: undefined } : texts[0];
}

export const testMail = (reader: Reader): Mail => ({
  to: reader.email,
  subject: 'Tamper alert: this is a test',
  text: `${TEST_TEXT}\n\nIf your phone stayed quiet, let mail from this sender through Do Not Disturb.`,
  urgent: true,
});

/** Every urgent subject starts the same, so that one mail rule lets them all through. */
export function tamperMail(
  notice: Notice & { alert: Alert },
  latest: ReturnType<typeof lastFixOf>,
  reader: Reader,
  { publicUrl, now }: Pick<Runtime, 'publicUrl' | 'now'>,
): Mail {
  const { alert, reason, createdAt } = notice;
  const incident = alert.type === 'tamper' ? alert : null;
  const timeOf = (at: Date | number) => formatTime(at, reader, 'long');
  const what = `${alert.bikeName}: ${describeNotice(alert, reason, reader.units)}`;
  // A reminder brings no news, so it repeats how the incident began.
  const scene = reason === 'reminder' ? null : notice.scene;
  const { time, fix } = scene ?? { time: alert.ts.getTime(), fix: fixOf(alert) };

  const when = [`When: ${timeOf(time)}`];
  if (scene && Math.abs(createdAt.getTime() - time) > STILL_FRESH) {
    when.push(`Heard by the server: ${timeOf(createdAt)}`);
  }
  if (scene && isFollowUp(notice)) when.push(`The incident began: ${timeOf(alert.ts)}`);
  if (incident?.clearedAt && !incident.replacedBy && reason !== 'moving') {
    const end = incident.expected ? 'Power came back' : 'Acknowledged since, and cleared';
    when.push(`${end}: ${timeOf(incident.clearedAt)}`);
  }

  const lastKnown = !scene && alert.lastKnownPosition ? ' (last known position)' : '';
  const where = [`Where: ${describePosition(fix, scene?.fixAgeMs ?? null)}${lastKnown}`];
  if (
    latest &&
    (reason === 'reminder' || !fix || formatCoordinates(latest) !== formatCoordinates(fix))
  ) {
    const age = formatDuration(Math.max(0, now() - latest.seenAt) / SECOND);
    where.push(
      `Latest position: ${formatCoordinates(latest)} at ${timeOf(latest.time)} (${age} old)`,
    );
  }
  const open = `\nOpen the alert to follow the bike:\n${publicUrl}/alerts/${alert.id}`;
  return {
    to: reader.email,
    subject: `${incident?.expected ? BATTERY_OUT : ALERT_TITLES.tamper}: ${what}`,
    text: [`${what}.\n`, ...when, ...where, open].join('\n'),
    printedText: [...when, open].join('\n'),
  };
}
