import { once } from 'node:events';
import net from 'node:net';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { CallQueue } from '@/src/server/http/limits/call-queue';
import { turnsOfBatch } from '@/src/server/http/limits/requests';
import { yieldToIo, noteConnection } from '@/src/server/platform/yield-to-io';
import { apiFor, bearer, operate, postJson, subscribe } from '../support/client';
import { batchOf, callsOf, connectTo, openSocket, startBody } from '../support/raw-clients';
import { north, range } from '../support/reports';
import { worldPerFile } from '../support/world-per-file';

const world = worldPerFile();

async function socketOf(token) {
  const socket = await openSocket(world.url, token);
  onTestFinished(() => socket.terminate());
  const answers = [];
  socket.on('message', (data) => answers.push(JSON.parse(data)));
  return Object.assign(socket, { answers, ended: once(socket, 'close').catch(() => {}) });
}

async function longIncident() {
  const bike = await world.newBike({ ago: 5000 });
  await bike.send(range(0, 999).map((n) => bike.tamper(n * 5, north(n * 20))));
  return { ...bike.owner, alertId: (await bike.alerts('tamper'))[0].id };
}

test('long work waits until a crowd of new connections has been accepted', async () => {
  let accepted = 0;
  const server = net.createServer(() => accepted++).on('connection', noteConnection);
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const clock = vi.spyOn(performance, 'now').mockReturnValue(0);
  const sockets = range(1, 50).map(() => connectTo(`http://localhost:${server.address().port}`));
  await once(server, 'connection');
  await yieldToIo();
  clock.mockRestore();
  expect(accepted).toBe(50);
  sockets.forEach((each) => each.destroy());
  server.close();
});

describe('calls', () => {
  test('run four at a time, and senders take turns', async () => {
    const queue = new CallQueue();
    const started = [];
    const turns = [...Array(10).fill('flood'), 'other'].map((sender) =>
      queue.takeTurn(sender).then((end) => (started.push(sender), end)),
    );
    const ends = await Promise.all(turns.slice(0, 4));
    expect(started).toHaveLength(4);
    ends.forEach((end) => end());
    await turns.at(-1);
    expect(started.indexOf('other')).toBe(5);
    // Those that never end give way too.
    await Promise.all(turns);
  });

  test.each([
    ['GET', 0],
    ['POST', 1],
  ])('of a %s whose connection has closed run %i times', async (method, times) => {
    const limits = { calls: new CallQueue(), senders: { of: () => 'sender' } };
    const request = { method, headers: {}, socket: { destroyed: true } };
    const call = vi.fn(async () => {});
    await Promise.allSettled([turnsOfBatch(limits, request).inTurn(call)]);
    expect(call).toHaveBeenCalledTimes(times);
  });

  test('of a sender with a long line run one at a time', async () => {
    const queue = new CallQueue();
    const running = [];
    let count = 0;
    const call = async () => {
      running.push(++count);
      await new Promise(setImmediate);
      count--;
    };
    await Promise.all(range(1, 60).map(() => queue.run('flood', call)));
    expect(running.slice(4, 30)).toEqual(Array(26).fill(1));
  });

  test.each(['made-up', 'real'])(
    'a socket that floods with a %s token is cut off',
    async (kind) => {
      const { owner } = await world.newBike();
      const socket = await socketOf(kind === 'real' ? owner.token : kind);
      const turns = vi.spyOn(CallQueue.prototype, 'run');
      onTestFinished(() => turns.mockRestore());
      for (const first of range(1, 20_000, 50))
        socket.send(callsOf({ path: 'bikes.list' }, 50, first));
      await socket.ended;
      expect(turns.mock.calls.length).toBeLessThan(1000);
      await expect
        .poll(() => apiFor(world.url).server.info.query(), { timeout: 5000 })
        .toBeTruthy();
      // A new count for the next test, in which the same address is a stranger again.
      await world.restart();
    },
  );

  test('a socket that never reads its answers is cut off', async () => {
    const { token, alertId } = await longIncident();
    const socket = await socketOf(token);
    socket.pause();
    for (const first of range(1, 150, 50)) {
      socket.send(callsOf({ path: 'alerts.get', input: { alertId } }, 50, first));
    }
    // Only writing tells a socket that does not read that it was closed.
    const isClosed = () => (socket.send('PONG'), socket.readyState !== socket.OPEN);
    await expect.poll(isClosed, { interval: 200, timeout: 25_000 }).toBe(true);
  });

  test('a user has at most 100 subscriptions, and one that ends makes room', async () => {
    const { owner } = await world.newBike();
    const socket = await socketOf(owner.token);
    const call = { method: 'subscription', path: 'bikes.changes' };
    const started = () => socket.answers.filter(({ result }) => result?.type === 'data').length;
    for (const first of [1, 51]) socket.send(callsOf(call, 50, first));
    await expect.poll(started, { timeout: 10_000 }).toBe(100);
    await expect(subscribe(world.url, owner)).rejects.toThrow('Too many subscriptions');
    socket.send(JSON.stringify({ id: 1, method: 'subscription.stop' }));
    await expect.poll(() => socket.answers.at(-1).result.type).toBe('stopped');
    await (await subscribe(world.url, owner)).close();
  });

  test('the oldest of a stranger’s sockets gives way, and a user at the same address keeps theirs', async () => {
    const bike = await world.newBike();
    const watching = await subscribe(world.url, bike.owner);
    const strangers = [];
    while (strangers.length < 101) strangers.push(await socketOf('made-up'));
    await strangers[0].ended;
    expect(strangers.filter((each) => each.readyState === each.OPEN)).toHaveLength(100);
    await bike.send(bike.tamper(0));
    await expect.poll(() => watching.changes).toEqual([bike.bikeId]);
    await watching.close();
  });

  test('a batch gets 2 MB of answers, and its other queries are refused with the cause', async () => {
    const { token, alertId } = await longIncident();
    const response = await fetch(world.url + batchOf('alerts.get', { alertId }), {
      headers: bearer(token),
    });
    const answers = await response.json();
    const given = answers.filter(({ result }) => result);
    expect(given.at(-1).result.data.json.trace).toHaveLength(1000);
    // Up to four run at once, so a few more may have begun.
    expect(JSON.stringify(given).length).toBeGreaterThan(2 * 2 ** 20);
    expect(JSON.stringify(given.slice(4)).length).toBeLessThan(2 * 2 ** 20);
    expect(answers.at(-1).error.json).toMatchObject({
      message: expect.stringContaining('over 2 MB'),
      data: { code: 'PAYLOAD_TOO_LARGE' },
    });
  });

  test('requests past 300 calls get 429 until their connection closes; others are served', async () => {
    const [{ owner }, other] = [await world.newBike(), await world.newBike()];
    const socket = connectTo(world.url);
    // The first is not answered while its mail is held, and the rest queue behind it.
    let release;
    world.smtp.hold = () => new Promise((resolve) => (release = resolve));
    onTestFinished(() => release((world.smtp.hold = undefined)));
    const body = '{"email":"slow@example.com"}';
    socket.write(
      `POST /api/auth/email-otp/send-verification-otp HTTP/1.1\r\nhost: a\r\ncontent-type: application/json\r\ncontent-length: ${body.length}\r\n\r\n${body}` +
        `GET ${batchOf('account.me')} HTTP/1.1\r\nhost: a\r\nauthorization: Bearer ${owner.token}\r\n\r\n`.repeat(
          6,
        ),
    );
    await expect.poll(() => release, { timeout: 5000 }).toBeDefined();
    const code = () => owner.api.bikes.list.query().then(Boolean, ({ data }) => data.code);
    await expect.poll(code, { timeout: 5000 }).toBe('TOO_MANY_REQUESTS');
    expect(await other.state()).toBeDefined();
    socket.destroy();
    await expect.poll(code, { timeout: 5000 }).toBe(true);
  });
});

describe('unfinished bodies', () => {
  const padded = (report) => Buffer.from(JSON.stringify(report).padEnd(1_000_000));

  test('strangers share 8 MB, while a tracker’s large and small reports get in', async () => {
    const bike = await world.newBike();
    const report = (second) => ({ deviceId: bike.deviceId, ...bike.tamper(second) });
    const [large, chunked] = [
      startBody(world.url, '/ingest', padded(report(0)), { token: bike.key }),
      startBody(world.url, `/ingest?key=${bike.key}`, Buffer.from(JSON.stringify(report(1))), {
        chunked: true,
      }),
    ];
    const body = padded(report(2));
    const strangers = range(1, 30).map((n) =>
      startBody(world.url, ['/ingest', '/ingest/osmand', '/ingest/traccar'][n % 3], body, {
        token: n % 2 ? `made-up-${n}` : undefined,
        chunked: n % 5 === 0,
      }),
    );
    onTestFinished(() => strangers.forEach((each) => each.destroy()));
    await expect.poll(() => strangers.filter((each) => !each.destroyed).length).toBe(8);
    expect(await bike.send(bike.tamper(3))).toMatchObject({ stored: 1 });
    for (const each of [large, chunked]) expect(await each.finish()).toContain('"stored":1');
    expect(JSON.stringify(await operate(world, 'strangers'))).toContain('Too many large');
    expect(await strangers.find((each) => !each.destroyed).finish()).toContain('HTTP/1.1 401');
  });

  test.each(['/api/trpc/bikes.claim', '/api/auth/sign-in/email-otp', '/operator/devices'])(
    '%s takes 64 KB at most',
    async (path) => {
      const body = '{}'.padEnd(66_000);
      const response = await postJson(world.url + path, body, bearer(world.operatorToken));
      expect(response.status).toBe(413);
    },
  );
});
