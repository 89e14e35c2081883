import fc from 'fast-check';
import { describe, expect, test, vi } from 'vitest';
import { httpStatusOf } from '@/src/server/platform/errors';
import { hashSecret } from '@/src/server/platform/secrets';
import { addDevice, bearer, postJson } from '../support/client';
import { HOME, north, range, SPEC_EXAMPLE } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

const postRaw = (bike, body, headers) =>
  fetch(`${world.url}/ingest?key=${bike.key}`, {
    method: 'POST',
    body: Buffer.from(body),
    headers,
  });
const example = (bike) => ({ ...JSON.parse(SPEC_EXAMPLE), deviceId: bike.deviceId });

describe('answers', () => {
  test.each([
    undefined,
    'application/x-www-form-urlencoded',
    'text/plain',
    'application/json',
    'json',
  ])('the example message is stored under Content-Type %s', async (type) => {
    const bike = await world.newBike();
    const response = await postRaw(
      bike,
      JSON.stringify(example(bike)),
      type && { 'content-type': type },
    );
    expect(await response.json()).toEqual({ stored: 1, duplicate: 0, dropped: 0, problems: [] });
    expect(await bike.live()).toMatchObject({
      bike: { state: 'riding', batteryPct: 64, lastFixAt: new Date('2025-03-02T08:14:05Z') },
      position: { ...HOME, speedKph: 27.4, headingDeg: 90 },
      trail: [HOME],
    });
  });

  test.each([
    ['', 400, 'not JSON'],
    ['{"deviceId":', 400, 'not JSON'],
    ['null', 400, 'JSON object'],
    ['[]', 400, 'no report'],
    ['{"deviceId":"123"}', 400, 'deviceId'],
    ['{"deviceId":"ID","event":"explode"}', 400, 'event must be'],
    ['[{"deviceId":"ID"},{"deviceId":"999999999999999"}]', 400, 'index 1: deviceId'],
    [`[${Array(1001).fill('{"deviceId":"ID"}')}]`, 413, '1000'],
    [`{"deviceId":"ID","pad":"${'x'.repeat(1 << 20)}"}`, 413, '1 MB'],
  ])('bad body %# is refused with its cause', async (body, status, cause) => {
    const bike = await world.newBike();
    const response = await postRaw(bike, body.replaceAll('ID', bike.deviceId));
    expect([response.status, (await response.json()).error]).toEqual([
      status,
      expect.stringContaining(cause),
    ]);
    expect(await world.rows('select from positions')).toEqual([]);
  });

  test('an unknown device and a wrong key get the same 401', async () => {
    const bike = await world.newBike();
    await bike.send({});
    const answers = [];
    for (const [deviceId, key] of [
      ['999999999999999', bike.key],
      [bike.deviceId, 'wrong'],
      [bike.deviceId],
    ]) {
      const response = await postJson(
        `${world.url}/ingest`,
        { deviceId, event: 'tamper' },
        bearer(key),
      );
      answers.push([response.status, await response.text()]);
    }
    expect(answers).toEqual(Array(3).fill([401, '{"error":"Unknown device or wrong key"}']));
    expect(await bike.alerts()).toEqual([]);
  });

  test('a rotated key stops at once', async () => {
    const bike = await world.newBike();
    await bike.send({});
    const url = `${world.url}/operator/devices/${bike.deviceId}/key`;
    const { key } = await (await postJson(url, {}, bearer(world.operatorToken))).json();
    expect((await bike.post({})).status).toBe(401);
    expect((await postRaw({ key }, JSON.stringify(example(bike)))).status).toBe(200);
  });

  test('an unclaimed device’s reports are dropped', async () => {
    const device = await addDevice(world);
    expect(await device.send([{}, { event: 'tamper' }])).toMatchObject({ stored: 0, dropped: 2 });
    expect(await world.rows('select from positions')).toEqual([]);
  });

  test('a bad field or event in an array costs only itself', async () => {
    const bike = await world.newBike();
    const answer = await bike.send([
      bike.parked(0),
      bike.parked(5, { ...north(50), batteryPct: 255, speedKph: 'fast' }),
      bike.parked(10, { ...north(99), event: 'explode' }),
    ]);
    expect(answer.stored).toBe(2);
    expect(answer.problems.map(({ index, field }) => `${index} ${field}`).sort()).toEqual([
      '1 batteryPct',
      '1 speedKph',
      '2 event',
    ]);
    expect((await bike.live()).position).toMatchObject({
      ...north(50),
      batteryPct: 80,
      speedKph: 0,
    });
  });

  test('a report that the database refuses fails alone', async () => {
    const [good, bad] = [await world.newBike(), await world.newBike()];
    await Promise.all([good.send({}), bad.send({})]);
    await world.rows('alter table positions add constraint poison check (battery_pct <> 13)');
    // Held until both have come, so that they share a batch.
    const { queue } = world.server.intake;
    const submit = queue.submit.bind(queue);
    let release;
    const bothWaiting = new Promise((resolve) => (release = resolve));
    const held = vi.spyOn(queue, 'submit').mockImplementation((submission) => {
      if (held.mock.calls.length === 2) release();
      return bothWaiting.then(() => submit(submission));
    });
    const transactions = vi.spyOn(world.db, 'transaction');
    const answers = await Promise.all([
      bad.post({ batteryPct: 13 }),
      good.post({ batteryPct: 14 }),
    ]);
    expect(
      transactions,
      'Together, each alone, and the bad one’s theft rules',
    ).toHaveBeenCalledTimes(4);
    vi.restoreAllMocks();
    await world.rows('alter table positions drop constraint poison');
    expect(answers.map(({ status }) => status)).toEqual([503, 200]);
    expect(answers[0].headers.get('retry-after')).toBe('5');
  });

  test('no field value keeps a tamper report out', async () => {
    const bike = await world.newBike();
    const value = fc.oneof(
      fc.jsonValue({ maxDepth: 1 }),
      fc.double(),
      fc.integer(),
      fc.string({ unit: 'binary' }),
    );
    const fields = Object.keys(example(bike)).filter(
      (field) => !['deviceId', 'event'].includes(field),
    );
    const junk = fc.record(Object.fromEntries(fields.map((field) => [field, value])));
    const reports = fc
      .sample(junk, { seed: 1, numRuns: 500 })
      .map((each) => ({ ...each, event: 'tamper' }));
    const { stored, duplicate } = await bike.send(reports);
    expect(stored + duplicate).toBe(500);
    expect(await bike.alerts('tamper')).toMatchObject([{ reportCount: stored }]);
  });
});

test('ordinary spellings are duplicates of the clean form', async () => {
  const bike = await world.newBike();
  const clean = { ...example(bike), headingDeg: 0, event: 'powerCut' };
  await bike.send(clean);
  const spellings = [
    { lat: '51.501', speedKph: ' 27.40 ', accelMs2: '-3.8' },
    { deviceId: Number(bike.deviceId) },
    { ignition: 1 },
    { ignition: 'TRUE' },
    ...['POWERCUT', 'power_cut', 'Power Cut'].map((event) => ({ event })),
    { headingDeg: 360, batteryPct: 63.6 },
    { headingDeg: 359.7, extra: { any: 'thing' } },
    ...['2025-03-02T09:14:05+01:00', '2025-03-02T03:14:05-0500', '2025-03-02T08:14:05.000Z'].map(
      (ts) => ({ ts }),
    ),
    ...['2025-03-02T08:14:05', '2025-03-02 08:14:05', 1740903245, 1740903245000, '1740903245'].map(
      (ts) => ({ ts }),
    ),
  ];
  const body = `\uFEFF${JSON.stringify(
    spellings.map((change) => ({ ...clean, ...change })),
    null,
    1,
  )}\r\n`;
  const answer = await (await postRaw(bike, body)).json();
  expect(answer).toEqual({ stored: 0, duplicate: spellings.length, dropped: 0, problems: [] });
});

describe('order', () => {
  const marker = async (bike) => (await bike.live()).position;

  test('an array is applied in time order, and a resend changes nothing', async () => {
    const bike = await world.newBike();
    const reports = [bike.moving(5, 30, north(40)), bike.moving(0, 30), bike.moving(0, 30)];
    expect(await bike.send(reports)).toMatchObject({ stored: 2, duplicate: 1 });
    expect(await bike.send(reports)).toMatchObject({ stored: 0, duplicate: 3 });
    expect(await bike.alerts()).toHaveLength(1);
    expect(await marker(bike)).toMatchObject(north(40));
  });

  test('a late report shows in the trail and drives nothing', async () => {
    const bike = await world.newBike();
    await bike.send([bike.parked(-1000), bike.parked(60, north(100))]);
    await bike.send(bike.moving(30, 20, { ...north(50), batteryPct: 3, accelMs2: 9 }));
    expect(await bike.live()).toMatchObject({
      bike: { state: 'parked', batteryPct: 80 },
      trail: [north(50), north(100)],
    });
    expect(await bike.alerts()).toEqual([]);
  });

  test.each([[{ lat: 0, lon: 0 }], [{ lat: null }], [{ lon: 181 }]])(
    '%o is no fix',
    async (fields) => {
      const bike = await world.newBike();
      await bike.send([
        bike.parked(0),
        bike.parked(5, { ...north(500), batteryPct: 70, ...fields }),
      ]);
      expect(await marker(bike)).toMatchObject({
        ...HOME,
        batteryPct: 70,
        ts: new Date(bike.zero),
      });
    },
  );

  test('a glitch moves the marker and nothing else', async () => {
    const bike = await world.newBike();
    await bike.send(
      [0, 5].map((second) => bike.moving(second, 130, { ...north(900), accelMs2: 9 })),
    );
    expect(await bike.live()).toMatchObject({ bike: { state: 'parked' }, position: north(900) });
    expect(await bike.alerts()).toEqual([]);
  });

  test.each([undefined, '2019-12-31T23:59:59Z', '2099-01-01T00:00:00Z', '2025-02-30T08:00:00Z'])(
    'ts %s is untimed: never a duplicate, and makes nothing late',
    async (ts) => {
      const bike = await world.newBike({ ago: 600 });
      const untimed = bike.parked(0, { ts });
      expect(await bike.send([untimed, untimed])).toMatchObject({ stored: 2 });
      expect(await marker(bike)).toMatchObject({ ts: new Date(world.now) });
      await bike.send(bike.parked(0, north(70)));
      expect(await marker(bike)).toMatchObject(north(70));
    },
  );

  test('one untimed report among timed ones is skipped; a tracker without a clock still alerts', async () => {
    const bike = await world.newBike({ ago: 10 });
    await bike.send(bike.moving(0, 30));
    const alertsAfterEach = [];
    for (const accelMs2 of [9, 0]) {
      await bike.send({ speedKph: 30, accelMs2 });
      alertsAfterEach.push((await bike.alerts()).map(({ type }) => type));
      await world.advance(5);
    }
    expect(alertsAfterEach).toEqual([[], ['overspeed']]);
  });

  test('a clock that ran ahead and is corrected applies at once', async () => {
    const bike = await world.newBike();
    await bike.send(bike.parked(3600));
    await bike.send(bike.parked(0, north(70)));
    expect(await marker(bike)).toMatchObject(north(70));
  });

  test('a clock that stepped back applies after keeping pace for 60 s', async () => {
    const bike = await world.newBike();
    await bike.send(bike.parked(0));
    const moved = [];
    for (const second of range(0, 75, 15)) {
      await bike.send(bike.parked(second - 7200, north(70)));
      moved.push((await marker(bike)).lat !== HOME.lat);
      await world.advance(15);
    }
    expect(moved).toEqual([false, false, false, false, true, true]);
  });
});

test('a flood is limited after a day’s backlog, but not its tamper report, nor another device', async () => {
  const [bike, other] = [await world.newBike({ ago: 200_000 }), await world.newBike()];
  const thousand = (index) =>
    range(0, 999).map((n) => ({ ts: bike.zero + (index * 1000 + n) * 5000 }));
  const flood = Promise.all(range(0, 19).map((index) => bike.send(thousand(index))));
  await other.send(other.parked(0));
  await flood;

  const refused = await bike.post(thousand(20));
  expect([refused.status, refused.headers.get('retry-after')]).toEqual([429, '100']);
  expect(await bike.send({ event: 'tamper' })).toMatchObject({ stored: 1 });
  const listed = await fetch(`${world.url}/operator/devices`, {
    headers: bearer(world.operatorToken),
  });
  expect(await listed.json()).toContainEqual(
    expect.objectContaining({
      deviceId: bike.deviceId,
      lastRefusal: 'Too many reports from this device',
    }),
  );
  await world.advance(100);
  expect(await bike.send(thousand(20))).toMatchObject({ stored: 1000 });
});

test('the queue is bounded, takes devices in turn, and keeps room for tamper', async () => {
  const [bike, other] = [await world.newBike(), await world.newBike()];
  const blank = {
    ts: null,
    lat: null,
    lon: null,
    speedKph: null,
    headingDeg: null,
    batteryPct: null,
  };
  const finished = [];
  const submit = ({ deviceId, key }, count, event = 'none') => {
    const reports = Array(count).fill({
      ...blank,
      accelMs2: null,
      lateralMs2: null,
      ignition: null,
      event,
    });
    return world.server.intake.queue
      .submit({ deviceId, keyHash: hashSecret(key), reports, receivedAt: world.now })
      .then(() => finished.push(deviceId) && 200, httpStatusOf);
  };
  const flood = range(0, 20).map(() => submit(bike, 1000));
  const answers = await Promise.all([...flood, submit(bike, 1, 'tamper'), submit(other, 1)]);
  expect(answers.slice(19)).toEqual([200, 503, 200, 200]);
  expect(finished.indexOf(other.deviceId)).toBeLessThan(3);
});
