import { getUntypedClient } from '@trpc/client';
import { expect, test } from 'vitest';
import { apiRouter } from '@/src/server/routers';
import { addDevice, apiFor, bearer, signIn, subscribe } from '../support/client';
import { HOME } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

// The answers to nobody, a stranger, a removed rider, a rider and the owner, called in that order.
const ANYONE = [200, 200, 200, 200, 200];
const SIGNED_IN = [401, 200, 200, 200, 200];
const MEMBERS = [401, 404, 404, 200, 200];
const OWNER = [401, 404, 404, 403, 200];
const RIDER = [401, 404, 404, 200, 403];

const place = { name: 'Home', ...HOME, radiusM: 100, onEnter: true, onExit: false };

/** Every call also gets bikeId, alertId, tripId and placeId. */
const ROWS = {
  'server.info': [ANYONE],
  'account.me': [SIGNED_IN],
  'account.update': [SIGNED_IN, { units: 'mi' }],
  'account.sessions': [SIGNED_IN],
  'account.signOutOthers': [SIGNED_IN],
  'account.delete': [SIGNED_IN],
  'bikes.list': [SIGNED_IN],
  'bikes.claim': [
    SIGNED_IN,
    async () => ({ ...(await addDevice(world)), name: 'x', batteryWh: 500 }),
  ],
  'bikes.live': [MEMBERS],
  'bikes.update': [OWNER, { speedLimitKph: 30 }],
  'bikes.unpair': [OWNER],
  'bikes.reportStolen': [OWNER],
  'bikes.guard': [OWNER, { on: true }],
  'bikes.pause': [OWNER, { minutes: 60 }],
  'bikes.changes': [SIGNED_IN],
  'alerts.list': [MEMBERS],
  'alerts.summary': [MEMBERS],
  'alerts.get': [MEMBERS],
  'alerts.markRead': [MEMBERS],
  'alerts.markAllRead': [MEMBERS],
  'alerts.acknowledge': [OWNER],
  'alerts.delete': [OWNER],
  'trips.list': [MEMBERS],
  'trips.recent': [MEMBERS],
  'trips.get': [MEMBERS],
  'trips.delete': [OWNER],
  'places.list': [MEMBERS],
  'places.create': [OWNER, place],
  'places.update': [OWNER, { radiusM: 300 }],
  'places.delete': [OWNER],
  'riders.list': [MEMBERS],
  'riders.invite': [OWNER, { email: 'new@example.com' }],
  'riders.remove': [OWNER, { email: 'rider@example.com' }],
  'riders.leave': [RIDER],
  'preferences.update': [MEMBERS, { muted: true }],
  'push.register': [SIGNED_IN, { token: 'phone', platform: 'ios' }],
  'push.pending': [[401, 404, 404, 404, 200], { token: 'owners' }],
  'push.confirm': [[401, 404, 404, 404, 200], { token: 'owners', ids: [] }],
  'push.health': [SIGNED_IN],
  'push.ntfy': [SIGNED_IN, { on: false }],
  'push.test': [SIGNED_IN],
};

async function setScene() {
  const [owner, rider, removed, stranger, fellow] = await Promise.all(
    ['owner', 'rider', 'removed', 'stranger', 'fellow'].map((name) =>
      signIn(world, `${name}@example.com`),
    ),
  );
  const bike = await world.newBike({ owner, ago: 1000 });
  const { bikeId } = bike;
  await Promise.all([rider, removed, fellow].map(bike.invite));
  await owner.api.push.register.mutate({ token: 'owners', platform: 'web' });
  await bike.send(bike.tamper(0));
  const { id: alertId } = await bike.acknowledge();
  await bike.send([...bike.ride(5, 60), bike.parked(400)]);
  await owner.api.riders.remove.mutate({ bikeId, email: removed.email });
  const { id: placeId } = await owner.api.places.create.mutate({ bikeId, ...place });
  const [{ id: tripId }] = await bike.trips();
  await fellow.api.alerts.markAllRead.mutate();
  const fellows = [fellow.id, 'fellow', removed.id, 'removed'];
  const outsiders = [bikeId, alertId, tripId, 'Commuter', 'owner@', owner.id, bike.deviceId];
  const nobody = { api: apiFor(world.url) };
  return {
    callers: [nobody, stranger, removed, rider, owner],
    /** What no answer to each of those callers may hold. */
    secrets: [outsiders, outsiders, outsiders, [...fellows, bike.deviceId], []].map((own) => [
      ...own,
      bike.key,
      'keyHash',
      'othersTenures',
    ]),
    ids: { bikeId, alertId, tripId, placeId },
  };
}

const { procedures } = apiRouter._def;

test.each(Object.keys(procedures))('%s', async (path) => {
  expect(ROWS, 'Each procedure needs a row').toHaveProperty([path]);
  const [expected, extra] = ROWS[path];
  const { callers, secrets, ids } = await setScene();
  const { type } = procedures[path]._def;
  const answers = [];
  for (const [index, caller] of callers.entries()) {
    const input = JSON.parse(
      JSON.stringify({ ...ids, ...(typeof extra === 'function' ? await extra() : extra) }),
    );
    const call =
      type === 'subscription'
        ? subscribe(world.url, caller).then(({ close }) => close())
        : getUntypedClient(caller.api)[type](path, input);
    const [status, content] = await call.then(
      (result) => [200, result],
      (error) => [error.data.httpStatus, error.shape],
    );
    answers.push(status);
    for (const secret of secrets[index])
      expect(JSON.stringify(content ?? null)).not.toContain(secret);
  }
  expect(answers).toEqual(expected);
});

test('unfiltered lists hold nothing of another user’s bike', async () => {
  const { callers } = await setScene();
  for (const { api } of callers.slice(1, 3)) {
    expect(await api.bikes.list.query()).toEqual([]);
    expect((await api.alerts.list.query()).items).toEqual([]);
    expect(await api.alerts.summary.query()).toEqual({
      unread: 0,
      openIncidents: 0,
      lastSevenDays: 0,
    });
  }
});

test('the operator routes refuse a user’s token', async () => {
  const { token } = await signIn(world);
  for (const headers of [{}, bearer(token)]) {
    expect((await fetch(`${world.url}/operator/devices`, { headers })).status).toBe(401);
  }
});
