import { beforeAll, beforeEach, expect, jest, test } from '@jest/globals';
import * as Notifications from 'expo-notifications';
import * as SecureStore from 'expo-secure-store';
import { defineTask } from 'expo-task-manager';
import { AppState, Platform } from 'react-native';
import Toast from 'react-native-toast-message';
import { beginSession } from '@/lib/auth/session';
import { useToastStore } from '@/lib/feedback/toast';
import { localChannel } from '@/lib/push/local-channel';
import { startAlerts } from '@/lib/push/start';
import { useLinkStore } from '@/lib/navigation/link';
import { useSessionStore } from '@/lib/stores/session';
import { HOME, range } from '../support/reports';
import { burstOfSpeed } from '../support/speeding';
import { demoPerFile } from './support/demo';

const newBike = demoPerFile();
const toast = jest.spyOn(Toast, 'show').mockImplementation(() => {});
const shown = () => Notifications.scheduleNotificationAsync.mock.calls.map(([request]) => request);
const speeding = (bike) => range(0, 8).map((second) => bike.moving(second, 30));
let bike;

/** How each notification asks to be shown, with the app closed and with it open. */
const loudness = () =>
  Promise.all(
    shown().map(async (request) => {
      const [{ handleNotification }] = Notifications.setNotificationHandler.mock.calls[0];
      const { shouldPlaySound } = await handleNotification({ request });
      const { sound, interruptionLevel } = request.content;
      return { sound, shouldPlaySound, interruptionLevel, trigger: request.trigger };
    }),
  );
const asLoudAs = (sound, interruptionLevel, channelId) => ({
  sound,
  shouldPlaySound: sound,
  interruptionLevel,
  trigger: Platform.OS === 'android' ? { channelId } : null,
});
const SILENT = asLoudAs(false, 'passive', 'quiet');
const ROUTINE = asLoudAs(true, 'active', 'alerts');
const URGENT = asLoudAs(true, 'timeSensitive', 'tamper');

const bodies = () => shown().map(({ content }) => content.body);
const identifiers = () => new Set(shown().map(({ identifier }) => identifier));

async function sendAndPoll(reports) {
  await bike.send(reports);
  await localChannel.poll();
}

beforeAll(startAlerts);

beforeEach(async () => {
  bike = await newBike();
  await beginSession(bike.token);
  await localChannel.register();
  AppState.currentState = 'active';
  Notifications.getPermissionsAsync.mockResolvedValue({ granted: true });
  Notifications.scheduleNotificationAsync.mockClear();
  toast.mockClear();
});

test('an overspeed alert reaches expo-notifications exactly once, and a tap opens it', async () => {
  for (const report of speeding(bike)) {
    await bike.send([report]);
    await Promise.all([localChannel.poll(), localChannel.poll()]);
  }
  expect(shown()).toMatchObject([{ content: { body: 'Commuter: 30 km/h in a 25 km/h limit' } }]);
  expect(toast).toHaveBeenCalledTimes(1);

  const [onTap] = Notifications.addNotificationResponseReceivedListener.mock.calls[0];
  onTap({ notification: { request: shown()[0] } });
  const [alert] = (await bike.api.alerts.list.query()).items;
  expect(useLinkStore.getState().path).toBe(`/alerts/${alert.id}`);
});

test('a confirmation that is lost does not show it again', async () => {
  await bike.send(speeding(bike));
  const realFetch = fetch;
  globalThis.fetch = (url, init) =>
    url.includes('push.confirm') ? Promise.reject(new Error()) : realFetch(url, init);
  await expect(localChannel.poll()).rejects.toThrow('Cannot reach');
  globalThis.fetch = realFetch;
  await localChannel.poll();
  expect(shown()).toHaveLength(1);
  expect(await bike.api.push.pending.query({ token: await localChannel.register() })).toEqual([]);
});

test('a backlog is one summary, and tamper stands apart', async () => {
  const braking = [100, 200, 300].map((second) => bike.moving(second, 10, { accelMs2: -5 }));
  await bike.send([...speeding(bike), ...braking, bike.tamper(310)]);
  await localChannel.poll();
  expect(shown().map(({ content }) => content.title)).toEqual(['4 new alerts', 'Tamper alert']);
});

test('a journey is one notification, which sounds at first and when far over the limit', async () => {
  for (const [index, kph] of [30, 32, 46, 30].entries())
    await sendAndPoll(burstOfSpeed(bike, index * 60 - 120, kph));
  expect(await loudness()).toEqual([ROUTINE, SILENT, ROUTINE, SILENT]);
  expect(identifiers().size).toBe(1);
  expect(bodies().at(-1)).toBe('Commuter: 4 times over 25 km/h, up to 46 km/h');
  expect(toast).toHaveBeenCalledTimes(2);
  const quiet = Notifications.channels.get('quiet')?.importance;
  expect(quiet).toBe(Platform.OS === 'android' ? Notifications.AndroidImportance.LOW : undefined);
});

test('waiting notices of a journey are one, with the newest words and the first one’s sound', async () => {
  for (const from of [-120, -60]) await bike.send(burstOfSpeed(bike, from, 30));
  await sendAndPoll(burstOfSpeed(bike, 0, 33));
  expect(bodies()).toEqual(['Commuter: 3 times over 25 km/h, up to 33 km/h']);
  expect(await loudness()).toEqual([ROUTINE]);
});

test('a journey counts once in a summary, and its silent renewal stays out of one', async () => {
  const braking = (second) => bike.moving(second, 10, { accelMs2: -5 });
  await bike.send(burstOfSpeed(bike, -120, 30));
  await sendAndPoll([...burstOfSpeed(bike, -60, 30), braking(-2)]);
  await sendAndPoll([...burstOfSpeed(bike, 0, 30), braking(58)]);
  const titles = shown().map(({ content }) => content.title.split(',')[0]);
  expect(titles).toEqual(['2 new alerts', 'Harsh braking', 'Overspeed']);
  expect(await loudness()).toEqual([ROUTINE, ROUTINE, SILENT]);
});

test('each notice of an incident replaces the last, and is urgent again', async () => {
  await sendAndPoll([bike.tamper(0)]);
  await bike.api.bikes.reportStolen.mutate({ bikeId: bike.bikeId });
  await localChannel.poll();
  expect(await loudness()).toEqual([URGENT, URGENT]);
  expect(identifiers().size).toBe(1);
});

test('Battery out is silent just after a ride, and sounds during a pause', async () => {
  const { api, bikeId } = bike;
  const home = { name: 'Home', ...HOME, radiusM: 200, onEnter: false, onExit: false };
  await api.places.create.mutate({ bikeId, ...home, charging: true });
  await sendAndPoll([bike.moving(-20, 15), bike.powerCut(-10)]);
  expect(toast).not.toHaveBeenCalled();
  await bike.send([bike.parked(-5)]);
  await api.bikes.pause.mutate({ bikeId, minutes: 600 });
  await sendAndPoll([bike.powerCut(60)]);
  expect(bodies()).toEqual(Array(2).fill('Commuter: The battery was taken out'));
  expect(await loudness()).toEqual([SILENT, ROUTINE]);
});

test('with the app closed, the background task shows tamper as urgently as the system allows', async () => {
  AppState.currentState = 'background';
  useSessionStore.setState({ token: undefined });
  await bike.send([bike.tamper(0)]);
  const [, task] = defineTask.mock.calls[0];
  await task();

  const android = Platform.OS === 'android';
  expect(shown()).toMatchObject([
    {
      content: { interruptionLevel: 'timeSensitive' },
      trigger: android ? { channelId: 'tamper' } : null,
    },
  ]);
  const channels = Object.fromEntries(Notifications.setNotificationChannelAsync.mock.calls);
  expect(channels).toMatchObject(android ? { tamper: { importance: 7, bypassDnd: true } } : {});
  expect(SecureStore.setItemAsync).toHaveBeenLastCalledWith('session', bike.token, {
    keychainAccessible: 'after first unlock',
  });
  expect(toast).not.toHaveBeenCalled();
});

test('an incident that ended before the phone heard of it is announced calmly', async () => {
  await bike.send([bike.tamper(0)]);
  const [alert] = (await bike.api.alerts.list.query()).items;
  await bike.api.alerts.acknowledge.mutate({ alertId: alert.id });
  await bike.send([bike.parked(5)]);
  await localChannel.poll();

  expect(shown()).toMatchObject([
    {
      content: { title: 'Tamper alert is over', interruptionLevel: 'active', sound: false },
      trigger: Platform.OS === 'android' ? { channelId: 'quiet' } : null,
    },
  ]);
  const [{ handleNotification }] = Notifications.setNotificationHandler.mock.calls[0];
  expect(await handleNotification({ request: shown()[0] })).toMatchObject({
    shouldPlaySound: false,
  });
  expect(useToastStore.getState().toasts[0]).toMatchObject({
    label: 'Tamper alert is over',
    tone: 'info',
  });
});

test('with permission denied it waits for the app to open, and stays in the app', async () => {
  Notifications.getPermissionsAsync.mockResolvedValue({ granted: false, canAskAgain: false });
  AppState.currentState = 'background';
  await bike.send([bike.tamper(0)]);
  await expect(localChannel.poll()).rejects.toThrow('not allowed');
  AppState.currentState = 'active';
  await localChannel.poll();
  expect([shown(), toast.mock.calls.length]).toEqual([[], 1]);
});
