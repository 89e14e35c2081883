import type { PendingNotice } from '@/types/entities';
import { pathOfNotice, summarise } from '@/types/notices';
import type { Announcement } from './channel';

export { FEED_PATH } from '@/types/notices';

export const TEST_KEY = 'test';

const keyOf = ({ group, alert }: PendingNotice) => group ?? alert?.id ?? TEST_KEY;

const isSilent = ({ silent, urgent }: PendingNotice) => silent && !urgent;

/** An all-clear is worth a toast, but not a sound. */
const makesSound = (notice: PendingNotice) => !isSilent(notice) && notice.reason !== 'over';

/** A reminder brings no news, and calm news must not hide an alarm. */
const weightOf = ({ urgent, reason }: PendingNotice) =>
  urgent ? (reason === 'reminder' ? 1 : 2) : 0;

/** One for each group: its newest words of the greatest weight, as loud as its loudest notice. */
function byGroup(oldestFirst: PendingNotice[]): Announcement[] {
  const groups = new Map<string, Announcement>();
  for (const notice of [...oldestFirst].sort((a, b) => weightOf(a) - weightOf(b))) {
    const { alert, urgent, title, body } = notice;
    const key = keyOf(notice);
    const earlier = groups.get(key);
    // A group takes the place of its last notice in the order.
    groups.delete(key);
    groups.set(key, {
      key,
      type: alert?.type ?? 'tamper',
      urgent,
      sounds: makesSound(notice) || (earlier?.sounds ?? false),
      silent: isSilent(notice) && (earlier?.silent ?? true),
      title,
      body,
      path: pathOfNotice(notice),
    });
  }
  return [...groups.values()];
}

/** A summary sounds, so a silent one renews its own notification instead. */
const speaksAlone = ({ type, urgent, silent }: Announcement) =>
  urgent || silent || type === 'tamper';

/** Routine alerts are summed up. Each incident speaks for itself, and last, so it ends up on top. */
export function announcementsFor(notices: PendingNotice[]): Announcement[] {
  const all = byGroup(notices);
  const routine = all.filter((each) => !speaksAlone(each));
  return [...(routine.length > 1 ? [summaryOf(routine)] : routine), ...all.filter(speaksAlone)];
}

const summaryOf = (oldestFirst: Announcement[]): Announcement => ({
  key: 'summary',
  type: null,
  urgent: false,
  sounds: true,
  silent: false,
  ...summarise([...oldestFirst].reverse()),
});
