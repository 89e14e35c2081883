import { execFileSync } from 'node:child_process';
import fs from 'node:fs';
import { gunzipSync } from 'node:zlib';
import { PGlite } from '@electric-sql/pglite';
import pg from 'pg';
import superjson from 'superjson';
import { describe, expect, onTestFinished, test } from 'vitest';
import { openEmbedded } from '@/src/db/embedded';
import { openPostgres } from '@/src/db/postgres';
import { apiFor, bearer, bikeOf, postJson, trackerOf } from '../support/client';
import { readEverything } from '../support/everything';
import { removeFolder, tempFolder } from '../support/machine';
import { startPostgres } from '../support/postgres';
import { findPostgres } from '../support/prerequisites.mts';
import { north, range, reportsFrom } from '../support/reports';
import { startWorld } from '../support/world';

const FIXTURES = '__tests__/fixtures';
const releases = fs.readdirSync(FIXTURES).flatMap((file) => file.match(/.*(?=\.json$)/) ?? []);

async function embeddedFrom(fill) {
  const folder = tempFolder();
  onTestFinished(() => removeFolder(folder));
  await fill(folder);
  return openEmbedded(folder, 'drizzle');
}

const RESTORE = {
  embedded: (dump) =>
    embeddedFrom(async (folder) => {
      const old = await PGlite.create(`${folder}/database`);
      await old.exec(dump);
      await old.close();
    }),
  async postgres(dump) {
    const { url, remove } = await startPostgres();
    onTestFinished(remove);
    const old = new pg.Client(url);
    await old.connect();
    await old.query(dump);
    await old.end();
    return openPostgres(url, 'drizzle');
  },
};

/** Starts today's server on a release's data, and checks that the API still tells all of it. */
async function upgrade(database, saved) {
  const world = await startWorld({ database, now: saved.now });
  onTestFinished(() => world.stop());
  const owner = { api: apiFor(world.url, saved.token) };
  expect(await readEverything(owner.api, saved.pushToken)).toMatchObject(saved.answers);

  const bikes = {};
  for (const { id, name, deviceId } of await owner.api.bikes.list.query()) {
    const rotate = `${world.url}/operator/devices/${deviceId}/key`;
    const { key } = await (await postJson(rotate, {}, bearer(world.operatorToken))).json();
    const tracker = trackerOf(world.url, deviceId, key);
    bikes[name] = { ...bikeOf(owner, id, tracker), ...reportsFrom(saved.now) };
  }
  const mails = (subject) => world.smtp.to('owner@example.com', subject);
  return { world, bikes, mails };
}

/** An hour on, far from where it was: a ride that meets each rule, a theft, and silence. */
async function driveEveryRule(world, bike) {
  await world.advance(3600);
  const { parked, moving, tamper } = reportsFrom(world.now - 500_000);
  const at = (metres) => north(50_000 + metres);
  if ((await bike.state()) === 'tampered') await bike.acknowledge();
  await bike.send([parked(-5, at(0)), parked(0, at(0))]);
  const place = { name: 'Far', ...at(500), radiusM: 100, onEnter: true, onExit: true };
  await bike.owner.api.places.create.mutate({ bikeId: bike.bikeId, ...place });
  const known = new Set((await bike.alerts()).map(({ id }) => id));

  const happenings = {
    ...{ 20: { speedKph: 30 }, 25: { speedKph: 30 }, 40: { accelMs2: 4 }, 50: { accelMs2: -5 } },
    ...{ 60: { lateralMs2: 4 }, 200: { batteryPct: 15 } },
  };
  const ride = range(5, 200, 5).map((s) => moving(s, 18, { ...at(s * 5), ...happenings[s] }));
  await bike.send(ride);
  expect(await bike.state()).toBe('riding');
  expect(await bike.send(ride)).toMatchObject({ stored: 0 });
  await bike.send(tamper(500, at(1000)));
  expect(await bike.state()).toBe('tampered');
  await bike.acknowledge();
  await bike.send(parked(505, at(1000)));
  expect(await bike.state()).toBe('parked');
  await world.advance(900);

  expect((await bike.alerts()).flatMap(({ id, type }) => (known.has(id) ? [] : type))).toEqual([
    ...['overspeed', 'harshAccel', 'harshBrake', 'harshCorner', 'placeEnter', 'placeExit'],
    ...['lowBattery', 'tamper', 'offline'],
  ]);
  expect((await bike.trips()).at(-1)).toMatchObject({ distanceM: 975, overspeedS: 5 });
}

const typesOf = async (bike) => (await bike.alerts()).map(({ type }) => type);

/** Each check fails if the bike has forgotten what it was in the middle of. */
const CARRY_ON = {
  async neverHeard(bike) {
    expect((await bike.live()).bike.lastContactAt).toBeNull();
  },
  async offline(bike) {
    expect(await bike.send(bike.parked(-900))).toMatchObject({ duplicate: 1 });
    expect([await bike.state(), await typesOf(bike)]).toEqual(['parked', ['offline']]);
  },
  async midRide(bike, mails) {
    const before = await typesOf(bike);
    await bike.send(bike.moving(-2, 18, { ...north(-10), batteryPct: 19 }));
    expect((await bike.live()).position).toMatchObject(north(0));
    await bike.send(bike.moving(5, 18, { ...north(25), batteryPct: 18, accelMs2: -4 }));
    expect(await typesOf(bike)).toEqual(before);
    await bike.send([
      ...bike.ride(10, 100, () => ({ batteryPct: 17 })),
      bike.parked(250),
      bike.parked(400),
    ]);
    expect(await mails(/midRide/, 10)).toEqual([]);
    expect(await bike.trips()).toMatchObject([{ distanceM: 1000, harshBrake: 1, energyWh: 20 }]);
  },
  async midRun(bike) {
    await bike.send(bike.moving(5, 28));
    expect(await bike.alerts()).toMatchObject([{ type: 'overspeed', value: 33, secondsOver: 5 }]);
  },
  async midEpisode(bike) {
    await bike.send(bike.moving(5, 35));
    expect(await bike.alerts()).toMatchObject([{ type: 'overspeed', value: 35, secondsOver: 15 }]);
    const [{ id: alertId }] = await bike.alerts();
    const { trace } = await bike.owner.api.alerts.get.query({ alertId });
    expect(trace).toMatchObject(
      [false, true, true, true].map((counted) => ({ counted, limitKph: 25 })),
    );
  },
  async openIncident(bike, mails) {
    await bike.send([bike.tamper(5), bike.parked(10, north(300))]);
    expect(await bike.alerts()).toMatchObject([{ status: 'open', reportCount: 3 }]);
    expect(await mails(/openIncident/)).toEqual([/Power.* cut$/, /is moving/].map(like));
  },
  async acknowledgedIncident(bike) {
    await bike.send([bike.powerCut(300), bike.parked(305)]);
    expect(await bike.alerts()).toMatchObject([{ status: 'cleared', reportCount: 2 }]);
  },
  async clearedIncident(bike) {
    await bike.send([bike.tamper(-5), bike.parked(10, north(100))]);
    const [{ id: alertId }] = await bike.alerts();
    expect(await bike.owner.api.alerts.get.query({ alertId })).toMatchObject({
      alert: { status: 'cleared', reportCount: 2 },
      trace: [north(0), north(50), north(100)],
    });
    expect(await bike.state()).toBe('parked');
  },
  async replacedIncident(bike, mails) {
    expect(await mails(/replacedIncident.*not yet acknowledged/, 120)).toHaveLength(1);
    const [first, second] = await bike.alerts();
    expect([first, second]).toMatchObject([
      { status: 'cleared', replacedBy: second.id },
      { status: 'open' },
    ]);
  },
  async guarded(bike) {
    await bike.send(bike.parked(5, north(240)));
    expect(await bike.alerts()).toMatchObject([{ event: 'moved', takenFrom: north(0) }]);
  },
  async stolen(bike, mails) {
    await bike.send(bike.parked(5, north(1200)));
    expect((await mails(/stolen: /)).at(-1)).toContain('The stolen bike is moving');
  },
  async waitingReview(bike, mails) {
    await mails(/./, 10);
    expect(await bike.alerts()).toMatchObject([{ type: 'overspeed', secondsOver: 95 }]);
    expect(await bike.trips()).toMatchObject([{ distanceM: 1000 }]);
  },
  async guardedAutomatically(bike) {
    expect((await bike.live()).bike.guard).toMatchObject({ byHand: false, around: north(0) });
    await bike.send([bike.parked(200, north(300)), bike.parked(205, north(340))]);
    expect(await bike.alerts()).toMatchObject([{ event: 'moved', takenFrom: north(0) }]);
  },
  async batteryOut(bike) {
    await bike.send([bike.powerCut(2000), bike.parked(2005, { ignition: true })]);
    expect(await bike.alerts()).toMatchObject([
      { expected: true, status: 'cleared', reportCount: 2 },
    ]);
  },
};

const NOT_YET_IN = {
  '0.1.0': ['guarded', 'guardedAutomatically', 'stolen', 'batteryOut', 'waitingReview'],
};

const like = (pattern) => expect.stringMatching(pattern);

describe.each(releases)('the data of release %s', (version) => {
  test('in the embedded database’s folder opens whole, and its rules carry on', async () => {
    const saved = superjson.parse(fs.readFileSync(`${FIXTURES}/${version}.json`, 'utf8'));
    const database = await embeddedFrom((folder) =>
      execFileSync('tar', ['-xf', `${FIXTURES}/${version}.tar.xz`, '-C', folder]),
    );
    const { world, bikes, mails } = await upgrade(database, saved);
    await bikes.Cargo.send({ event: 'tamper' });
    await world.advance(300);
    expect(await bikes.Cargo.alerts('tamper')).toMatchObject([{ reportCount: 2 }]);
    expect(mails(/not yet acknowledged/)).toHaveLength(1);
    for (const bike of Object.values(bikes)) await driveEveryRule(world, bike);
  });

  test.each(findPostgres() ? ['embedded', 'postgres'] : ['embedded'])(
    'saved in mid-ride, mid-episode and mid-incident carries on, on %s',
    async (engine) => {
      const file = fs.readFileSync(`${FIXTURES}/${version}-unfinished.json.gz`);
      const saved = superjson.parse(`${gunzipSync(file)}`);
      const { world, bikes, mails } = await upgrade(await RESTORE[engine](saved.dump), saved);
      await world.advance(0);
      async function subjectsAfter(subject, seconds = 0) {
        await world.advance(seconds);
        return mails(subject).map((mail) => mail.subject);
      }
      const names = Object.keys(CARRY_ON).filter((name) => !NOT_YET_IN[version]?.includes(name));
      expect(Object.keys(bikes).sort()).toEqual([...names].sort());
      for (const name of names) await CARRY_ON[name](bikes[name], subjectsAfter);
      for (const bike of Object.values(bikes)) await driveEveryRule(world, bike);
    },
  );
});
