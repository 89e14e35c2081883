import type { Announcement, Permission } from './channel';

// Browsers offer both only over HTTPS or on localhost.
const supported = 'Notification' in window && 'serviceWorker' in navigator;

/** The service worker lists only its own. */
const shownByPage = new Map<string, Notification>();

export const HOW_TO_ALLOW = 'Allow notifications in this site’s settings, beside the address bar.';
export const WHEN_APP_CLOSED = 'A browser shows alerts only while this page is open.';

export function setUpNotifications(onOpen: (path: string) => void) {
  if (!('serviceWorker' in navigator)) return;
  navigator.serviceWorker.onmessage = ({ data }) => onOpen(data.path);
  navigator.serviceWorker.register('/service-worker.js').catch(() => {});
}

export async function readPermission(): Promise<Permission> {
  if (!supported) return 'unsupported';
  return Notification.permission === 'default' ? 'ask' : Notification.permission;
}

/** A browser has no channels to mute. */
export const tamperIsMuted = async () => false;

export async function requestPermission(): Promise<Permission> {
  if (supported) await Notification.requestPermission();
  return readPermission();
}

/** Phone browsers notify only through the service worker, which may not be running yet. */
export async function showNotification(announcement: Announcement) {
  const { key, urgent, sounds, title, body, path } = announcement;
  const options = {
    body,
    tag: key,
    renotify: sounds,
    silent: !sounds,
    requireInteraction: urgent,
    data: { path },
  };
  const worker = await navigator.serviceWorker.getRegistration();
  if (worker?.active) await worker.showNotification(title, options);
  else {
    const notification = new Notification(title, options);
    notification.onclick = () => window.location.assign(path);
    shownByPage.set(key, notification);
  }
}

export async function dismissAllNotifications() {
  if (!supported) return;
  shownByPage.forEach((notification) => notification.close());
  shownByPage.clear();
  const worker = await navigator.serviceWorker.getRegistration();
  for (const notification of (await worker?.getNotifications()) ?? []) notification.close();
}
