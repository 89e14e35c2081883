import { AppState } from 'react-native';
import { ALERT_LOOKS, type Meaning } from '../design/meanings';
import { showToast } from '../feedback/toast';
import { TEST_KEY } from './announcements';
import type { Announcement } from './channel';
import { readPermission, showNotification } from './notifications';

function lookOf({ type, urgent }: Announcement): Omit<Meaning, 'label'> {
  if (!type) return { tone: 'moderate', icon: 'notifications' };
  if (urgent) return { ...ALERT_LOOKS[type], tone: 'critical' };
  return type === 'tamper' ? { tone: 'info', icon: 'info-outline' } : ALERT_LOOKS[type];
}

/** Throws if nobody could have seen it, which leaves it pending until the app is opened. */
export async function announce(announcement: Announcement) {
  const { key, title: label, body: detail, path } = announcement;
  const open = AppState.currentState === 'active';
  if (open && !announcement.silent) {
    // A test is sent from the screen that it leads to, and must be seen there.
    showToast({
      ...lookOf(announcement),
      label,
      detail,
      path: key === TEST_KEY ? undefined : path,
    });
  }
  try {
    if ((await readPermission()) !== 'granted') throw new Error('Notifications are not allowed');
    await showNotification(announcement);
  } catch (error) {
    if (!open) throw error;
  }
}
