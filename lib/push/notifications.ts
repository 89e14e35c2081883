import { isRunningInExpoGo } from 'expo';
import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';
import type { Announcement, Permission } from './channel';

// Android's Expo Go rejects every call about channels, and notifies on a fallback channel.
const hasChannels = () => Platform.OS === 'android' && !isRunningInExpoGo();

export const HOW_TO_ALLOW = 'Open Settings, choose Notifications and allow them for this app.';
export const WHEN_APP_CLOSED =
  'A closed app checks at most every 15 minutes, and not after it is swiped away.';

/** Android shows its permission prompt only once a channel exists. */
async function createChannels() {
  if (!hasChannels()) return;
  await Notifications.setNotificationChannelAsync('tamper', {
    name: 'Tamper alerts',
    importance: Notifications.AndroidImportance.MAX,
    bypassDnd: true,
    vibrationPattern: [0, 500, 250, 500, 250, 500],
  });
  await Notifications.setNotificationChannelAsync('alerts', {
    name: 'Other alerts',
    importance: Notifications.AndroidImportance.DEFAULT,
  });
  await Notifications.setNotificationChannelAsync('quiet', {
    name: 'Silent updates',
    importance: Notifications.AndroidImportance.LOW,
  });
}

export function setUpNotifications(onOpen: (path: string) => void) {
  Notifications.setNotificationHandler({
    // While the app is open a toast takes the banner's place.
    handleNotification: async ({ request }) => {
      const { urgent, sounds } = request.content.data ?? {};
      return {
        shouldShowBanner: urgent === true,
        shouldPlaySound: sounds === true,
        shouldShowList: true,
        shouldSetBadge: false,
      };
    },
  });
  const open = (response: Notifications.NotificationResponse | null) => {
    const path = response?.notification.request.content.data?.path;
    if (typeof path !== 'string') return;
    Notifications.clearLastNotificationResponse();
    onOpen(path);
  };
  Notifications.addNotificationResponseReceivedListener(open);
  // The tap that launched the app came before that listener.
  open(Notifications.getLastNotificationResponse());
}

const toPermission = ({ granted, canAskAgain }: Notifications.NotificationPermissionsStatus) =>
  granted ? 'granted' : canAskAgain ? 'ask' : 'denied';

export const readPermission = async (): Promise<Permission> =>
  toPermission(await Notifications.getPermissionsAsync());

/** Android lets the user silence or block one channel while the app stays allowed. */
export async function tamperIsMuted(): Promise<boolean> {
  const channel = hasChannels() ? await Notifications.getNotificationChannelAsync('tamper') : null;
  return channel !== null && channel.importance < Notifications.AndroidImportance.DEFAULT;
}

export async function requestPermission(): Promise<Permission> {
  await createChannels();
  return toPermission(await Notifications.requestPermissionsAsync());
}

/** Both systems replace a notification of the same identifier, and alert again as the new one asks. */
export async function showNotification(announcement: Announcement) {
  const { key, urgent, sounds, silent, title, body, path } = announcement;
  await createChannels();
  const interruptionLevel = urgent ? 'timeSensitive' : silent ? 'passive' : 'active';
  await Notifications.scheduleNotificationAsync({
    identifier: key,
    content: { title, body, sound: sounds, interruptionLevel, data: { path, urgent, sounds } },
    trigger: hasChannels() ? { channelId: urgent ? 'tamper' : sounds ? 'alerts' : 'quiet' } : null,
  });
}

export const dismissAllNotifications = () => Notifications.dismissAllNotificationsAsync();
