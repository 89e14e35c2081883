import fs from 'node:fs';
import { randomInt } from 'node:crypto';
import { afterAll, describe, expect, onTestFinished, test } from 'vitest';
import { apiFor, postJson, signIn, submitCode } from '../support/client';
import { install } from '../support/installation';
import { removeFolder, tempFolder } from '../support/machine';
import { runCli, spawnServer } from '../support/process';
import { north, HOME, reportsFrom, SPEC_EXAMPLE } from '../support/reports';

const folder = tempFolder();
afterAll(() => removeFolder(folder));

const failureOf = (args, env) =>
  runCli(args, env).then(
    () => 'It succeeded',
    ({ stderr }) => stderr,
  );

test('the demo takes 123456 and the example message, simulates a tracker, and opens no real data', async () => {
  const demo = await spawnServer(
    { DATA_DIR: `${folder}/unused`, DATABASE_URL: 'postgres://127.0.0.1:1/x' },
    { command: 'demo' },
  );
  onTestFinished(() => demo.stop());
  expect(demo.output).toMatch(/123456[^]*900000000000000/);
  const api = apiFor(
    demo.url,
    (await submitCode(demo.url, 'any@example.com', '123456')).headers.get('set-auth-token'),
  );
  const claim = (deviceId) =>
    api.bikes.claim.mutate({ deviceId, name: 'Commuter', batteryWh: 500 });
  const [example, simulated] = [await claim('356938035643809'), await claim('900000000000000')];
  await postJson(`${demo.url}/ingest`, SPEC_EXAMPLE, {
    'content-type': 'application/x-www-form-urlencoded',
  });
  expect((await api.bikes.live.query({ bikeId: example.id })).position).toMatchObject(HOME);
  await expect
    .poll(async () => (await api.bikes.live.query({ bikeId: simulated.id })).bike.state)
    .toBe('riding');
  expect(await (await fetch(`${demo.url}/alerts/any`)).text()).toContain('<div id="root">');
  expect(fs.existsSync(`${folder}/unused`)).toBe(false);
});

test('device and simulate against a real server; a copy of its stopped folder restores', async () => {
  const { env, serve, remove } = await install('embedded');
  onTestFinished(remove);
  const server = await serve();
  const cli = async (...args) => (await runCli(args, { ...env, TMPDIR: folder })).stdout;
  const id = `${randomInt(1e14, 2e14)}`;
  const { key } = JSON.parse(
    await cli('device', 'add', id.slice(0, 7), id.slice(7), '--firmware', '3.1', '--json'),
  );
  expect(await failureOf(['device', 'add', id], env)).toContain('was added before');
  const simulate = (scenario, using = key) => [
    'simulate',
    scenario,
    '--speed',
    '1000',
    '--device',
    id,
    '--key',
    using,
  ];
  expect(await failureOf(simulate('tour'), env)).toContain('not paired');

  const { api } = await signIn(server);
  await api.bikes.claim.mutate({ deviceId: id, name: 'Commuter', batteryWh: 500 });
  await cli(...simulate('speeding'));
  await cli(...simulate('tour'));
  const [, newKey] = (await cli('device', 'rotate', id)).match(/ingest\?key=(\w+)/);
  expect(await failureOf(simulate('tour'), env)).toContain('wrong key');
  expect(await failureOf(simulate('tour'), env)).toContain('wrong key');
  await cli(...simulate('theft', newKey));
  expect(await cli('device', 'list')).toMatch(/3\.1.*Wrong or missing key/);
  expect(await failureOf(['device', 'remove', id], env)).toContain('is paired');

  await server.stop();
  fs.cpSync(env.DATA_DIR, `${folder}/backup`, { recursive: true });
  await serve({ DATA_DIR: `${folder}/backup` });
  expect((await api.alerts.list.query()).items.map(({ type }) => type)).toEqual([
    'tamper',
    'overspeed',
    'overspeed',
  ]);
  expect(await api.bikes.list.query()).toMatchObject([{ state: 'tampered', firmware: '3.1' }]);
});

describe('replay', () => {
  const { ride, moving } = reportsFrom(Date.UTC(2025, 2, 2, 8));
  const lines = [
    ...ride(0, 100, (second) => ({ speedKph: second < 30 ? 22 : 18 })),
    moving(5000, 30),
    moving(5005, 30),
  ].map((report) => JSON.stringify({ deviceId: '356938035643809', ...report }));
  const save = (text) => {
    fs.writeFileSync(`${folder}/ride.jsonl`, text);
    return `${folder}/ride.jsonl`;
  };

  test('prints the alerts and trips of a file as Windows saves it', async () => {
    const file = save(`\uFEFF${lines.join('\r\n\r\n')}\r\n`);
    const { alerts, trips } = JSON.parse(
      (await runCli(['replay', file, '--limit', '20', '--json'])).stdout,
    );
    expect(alerts.map(({ type, ts }) => `${type} ${ts.slice(11, 19)}`)).toEqual([
      'overspeed 08:00:05',
      'offline 08:16:40',
      'overspeed 09:23:25',
    ]);
    expect(trips).toMatchObject([{ distanceM: 500, overspeedS: 25 }]);
  });

  test('gives the same for a backlog that came newest first', async () => {
    const outcome = async (some) => {
      const { alerts, trips } = JSON.parse(
        (await runCli(['replay', save(some.join('\n')), '--limit', '20', '--json'])).stdout,
      );
      return [
        alerts.map(({ ts, secondsOver }) => [ts, secondsOver]),
        trips.map(({ polyline }) => polyline),
      ];
    };
    const ride = lines.slice(0, -2);
    const late = ride
      .toReversed()
      .map((line) => line.replace('{', '{"receivedAt":"2025-03-02T09:00:00Z",'));
    expect(await outcome(late)).toEqual(await outcome(ride));
  });

  test('plays the owner’s calls, messages and timers, and gives the notices', async () => {
    const { parked, zero } = reportsFrom(Date.UTC(2025, 2, 2, 8));
    const at = (second, line) =>
      JSON.stringify({ receivedAt: zero + second * 1000, deviceId: '356938035643809', ...line });
    const story = [
      at(0, parked(0)),
      at(1, { call: 'alerts.acknowledge' }),
      at(2, { call: 'bikes.guard', input: { on: true } }),
      at(3, { call: 'bikes.guard', input: { on: 'yes' } }),
      // One message, so the second is not late.
      at(100, parked(100, north(500))),
      at(100, parked(95, north(450))),
      at(250, { call: 'alerts.acknowledge' }),
    ];
    const { stdout, stderr } = await runCli(['replay', save(story.join('\n')), '--json']);
    const { alerts, notices } = JSON.parse(stdout);
    expect(stderr).toMatch(/^[^\n]*line 4: on: [^\n]*boolean[^\n]*\n$/);
    expect(alerts).toMatchObject([{ event: 'moved', acknowledgedAt: '2025-03-02T08:04:10.000Z' }]);
    const told = { alertId: alerts[0].id, type: 'tamper', urgent: true, silent: false };
    expect(notices).toMatchObject([
      {
        ...told,
        at: '2025-03-02T08:01:40.000Z',
        reason: 'raised',
        body: expect.stringContaining('moved while guarded'),
      },
      { ...told, at: '2025-03-02T08:03:40.000Z', reason: 'reminder' },
    ]);
  });

  test('names the line that it cannot read', async () => {
    expect(await failureOf(['replay', save(`${lines[0]}\n{oops`)])).toContain('line 2: not JSON');
  });
});

test.each([
  [['serve'], { PORT: 'eighty' }, 'PORT must be a number'],
  [['serve'], { PUBLIC_URL: 'bikes.example.com' }, 'PUBLIC_URL must look like'],
  [
    ['serve'],
    { DATABASE_URL: 'postgres://user:secret@127.0.0.1:1/x' },
    'Cannot connect to DATABASE_URL',
  ],
  [['device', 'list'], { DATA_DIR: folder }, 'Start it first'],
  [['device', 'add', '123'], {}, 'A device ID has 15 digits'],
  [['replay', 'missing.jsonl'], {}, 'no such file'],
  [['replay', 'any', '--limit', '99'], {}, 'from 10 to 60 km/h'],
])('%j with %j says what is wrong', async (args, env, cause) => {
  expect(await failureOf(args, env)).toContain(cause);
});
