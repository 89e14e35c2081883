import AsyncStorage from '@react-native-async-storage/async-storage';
import { getRandomBytes } from 'expo-crypto';
import { Platform } from 'react-native';
import type { PushPlatform } from '@/types/entities';
import { LIMITS } from '@/types/limits';
import { codeOf } from '../api/errors';
import { api } from '../api/trpc';
import { currentToken, dismissAlerts } from '../auth/session';
import { coalesce } from '../api/coalesce';
import { deviceTimeZone } from '../platform/time-zone';
import { announcementsFor } from './announcements';
import type { AlertHandler, PushChannel } from './channel';

const handlers = new Set<AlertHandler>();
let pushToken: Promise<string> | undefined;
let registeredSession: string | null = null;

async function loadPushToken(): Promise<string> {
  const saved = await AsyncStorage.getItem('push-token');
  // Not randomUUID, which browsers withhold on plain HTTP.
  const token = saved ?? Array.from(getRandomBytes(16), (byte) => byte.toString(16)).join('');
  await AsyncStorage.setItem('push-token', token);
  return token;
}

async function register(): Promise<string> {
  const token = await (pushToken ??= loadPushToken());
  const session = await currentToken();
  if (session !== registeredSession) {
    const timeZone = deviceTimeZone();
    await api.push.register.mutate({ token, platform: Platform.OS as PushPlatform, timeZone });
    registeredSession = session;
  }
  return token;
}

/** Shows, remembers, then confirms. A crash between steps can repeat a notice but never lose one. */
async function deliverPending(): Promise<void> {
  const session = await currentToken();
  if (handlers.size === 0 || !session) return;
  const token = await register();
  const notices = await api.push.pending.query({ token }).catch((error) => {
    if (codeOf(error) === 'NOT_FOUND') registeredSession = null;
    throw error;
  });
  if (notices.length === 0) return;

  const shown: string[] = JSON.parse((await AsyncStorage.getItem('push-shown')) ?? '[]');
  for (const announcement of announcementsFor(notices.filter(({ id }) => !shown.includes(id)))) {
    if ((await currentToken()) !== session) return;
    for (const handler of handlers) await handler(announcement);
    // A sign-out that came meanwhile was too early to dismiss this one.
    if (!(await currentToken())) return dismissAlerts();
  }
  const ids = notices.map(({ id }) => id);
  await AsyncStorage.setItem('push-shown', JSON.stringify(ids));
  await api.push.confirm.mutate({ token, ids });
  if (ids.length === LIMITS.pendingPerPoll) return deliverPending();
}

/** Raises notifications from polled alerts, so it needs no push vendor. */
export const localChannel: PushChannel & { poll(): Promise<unknown> } = {
  register,
  onAlert(handler) {
    handlers.add(handler);
    return () => void handlers.delete(handler);
  },
  poll: coalesce(deliverPending),
};
