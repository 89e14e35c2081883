import { afterEach, expect, jest, test } from '@jest/globals';
import {
  act,
  cleanup,
  configure,
  fireEvent,
  render,
  screen,
  waitFor,
} from '@testing-library/react-native';
import { impactAsync } from 'expo-haptics';
import { Platform, Share } from 'react-native';
import { App } from '@/app/App';
import { beginSession, endSession } from '@/lib/auth/session';
import { openPath } from '@/lib/navigation/link';
import { HOME, north } from '../support/reports';
import { demoPerFile } from './support/demo';

const newBike = demoPerFile();
configure({ asyncUtilTimeout: 20_000 });

const see = async (words) => expect((await screen.findAllByText(words)).length).toBeGreaterThan(0);
const tap = async (name) =>
  fireEvent.press((await screen.findAllByRole('button', { name })).at(-1));
const type = async (label, text) => fireEvent.changeText(await screen.findByLabelText(label), text);

afterEach(async () => {
  cleanup();
  await endSession();
});

test('signing in and pairing by QR code', async () => {
  render(<App />);
  await type('E-mail address', 'new@example.com');
  await tap('Send code');
  await type('Code', '123456');
  await tap('Sign in');
  await see('No bikes yet');
  await tap('Add bike');
  await tap('Scan QR code');
  await see('Stop scanning');
  fireEvent(screen.UNSAFE_getByType('CameraView'), 'barcodeScanned', {
    data: 'IMEI:356938035643809',
  });
  await type('Bike name', 'Commuter');
  await tap('Save');
  await see('Waiting for first signal');
});

test('every signed-in screen renders under the tamper banner, and acknowledging is felt', async () => {
  const bike = await newBike();
  const { api, bikeId } = bike;
  const place = { bikeId, name: 'Home', ...HOME, radiusM: 200, onEnter: false, onExit: false };
  const { id: placeId } = await api.places.create.mutate(place);
  const ride = bike.ride(-600, -500, (second) => ({ speedKph: second > -520 ? 31 : 18 }));
  await bike.send([...ride, bike.tamper(-5), bike.parked(0, north(50))]);
  const [incident, overspeed] = (await api.alerts.list.query()).items;
  const trip = await waitFor(async () => {
    const { items } = await api.trips.list.query({ bikeId });
    expect(items).toHaveLength(1);
    return items[0];
  });
  await beginSession(bike.token);
  render(<App />);

  for (const [path, words] of [
    ['/', 'Last report'],
    ['/alerts', /^31 km\/h in a 25 km\/h limit/],
    ['/account', 'E-mail is not set up'],
    [`/bikes/${bikeId}`, 'Limit 25 km/h'],
    [`/bikes/${bikeId}/alerts`, 'Mark all read'],
    [`/bikes/${bikeId}/trips`, 'By week'],
    [`/trips/${trip.id}`, 'Uneven speed'],
    [`/bikes/${bikeId}/settings`, 'Harsh-event sensitivity'],
    [`/bikes/${bikeId}/places`, /^Radius 200 m/],
    [`/bikes/${bikeId}/place/${placeId}`, 'Delete place'],
    [`/alerts/${overspeed.id}`, 'Time over'],
    [`/alerts/${incident.id}`, 'E-mail alert not set up'],
  ]) {
    act(() => openPath(path));
    await see(words);
    await see('Tampered: Commuter');
  }
  // Without a Google Maps key, Android draws the scene itself.
  expect(screen.getByTestId(Platform.OS === 'ios' ? 'native-map' : 'drawn-map')).toBeTruthy();
  expect(screen.getByLabelText('Commuter, current position')).toBeTruthy();

  await tap('Acknowledge');
  await see('Acknowledge this alert?');
  await tap('Acknowledge');
  await see('Acknowledged, waiting for the tracker');
  await waitFor(() => expect(impactAsync).toHaveBeenCalledWith('medium'));
});

test('a guard is paused and resumed, and night hours are saved', async () => {
  const bike = await newBike();
  const { api, bikeId } = bike;
  await api.bikes.update.mutate({ bikeId, autoGuard: true });
  await bike.send([bike.parked(0)]);
  await api.bikes.guard.mutate({ bikeId, on: true });
  await beginSession(bike.token);
  render(<App />);
  act(() => openPath(`/bikes/${bikeId}`));
  await tap(/^It’s with me/);
  await tap('Pause');
  await see(/^Paused until/);
  await tap('Resume');
  await see('Guard waits for a GPS fix');
  await bike.send([bike.parked(60)]);
  await see('Guard is on');

  await tap('Settings');
  fireEvent.press(await screen.findByRole('switch', { name: /^Night hours/ }));
  await type('From', '2230');
  await tap('Save');
  await waitFor(async () => {
    const [{ nightGuard }] = await api.bikes.list.query();
    expect(nightGuard).toMatchObject({ from: '22:30', to: '06:00' });
  });
});

test('a bike is guarded, reported stolen, and its report shared', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  const bike = await newBike();
  await bike.send([bike.parked(0)]);
  await beginSession(bike.token);
  render(<App />);
  act(() => openPath(`/bikes/${bike.bikeId}`));
  fireEvent.press(await screen.findByRole('switch', { name: /^Guard is off/ }));
  await see('Guard is on');
  await tap('Report stolen');
  await see('Report Commuter stolen?');
  await tap('Report stolen');
  await see('No stops recorded');
  await tap('Police report');
  await see(/^Stolen electric bike/);
  await tap('Share');
  expect(share.mock.calls[0][0].message).toContain('Latest position: 51.50100, -0.14200');
});
