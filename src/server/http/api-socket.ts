import websocket, { type WebSocket } from '@fastify/websocket';
import { getWSConnectionHandler } from '@trpc/server/adapters/ws';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import { SECOND } from '@/types/time';
import type { Context, SharedContext } from '../middleware/trpc';
import { EvictingQuota } from '../platform/evicting-quota';
import { apiRouter } from '../routers';
import { MAX_BODY_BYTES } from './limits/bodies';
import { tooManyCalls } from './limits/call-queue';
import type { ApiLimits } from './limits/requests';

export const API_PATH = '/api/trpc';
export const MAX_CALLS_PER_BATCH = 50;
/** The app opens one on each device or tab. */
const MAX_SOCKETS_OF_A_SENDER = 100;
const MAX_UNREAD_BYTES = 256 * 1024;
/** tRPC does not tell when it has answered, so a message's calls count as under way for this long. */
const MESSAGE_COUNTS_FOR = SECOND;
const KEEP_ALIVE = { enabled: true, pingMs: 30 * SECOND, pongWaitMs: 10 * SECOND };

export async function apiSocket(app: FastifyInstance, shared: SharedContext, limits: ApiLimits) {
  await app.register(websocket, {
    options: { maxPayload: MAX_BODY_BYTES },
    // A polite close would wait 30 s for a phone that has gone out of range.
    async preClose() {
      for (const client of app.websocketServer.clients) client.terminate();
      app.websocketServer.close();
    },
  });
  const { senders, calls } = limits;
  const sockets = new EvictingQuota(MAX_SOCKETS_OF_A_SENDER);

  function serve(socket: WebSocket, { ip, raw }: FastifyRequest) {
    let token: string | undefined;
    let sender = senders.of(token, ip);
    // Without its listeners, nothing that it has already sent is acted on.
    const cutOff = () => socket.removeAllListeners('message').terminate();
    let leave = sockets.join(sender, cutOff);
    socket.once('close', () => leave?.());

    /** It counts against its user once the token is known to be good. */
    function identify() {
      const known = senders.of(token, ip);
      if (known === sender || socket.readyState !== socket.OPEN) return;
      leave?.();
      leave = sockets.join((sender = known), cutOff);
    }

    function isServed() {
      if (socket.bufferedAmount > MAX_UNREAD_BYTES) cutOff();
      return socket.readyState === socket.OPEN;
    }

    const context: Context = {
      ...shared,
      // A socket outlives a sign-out, so each call on it checks the session anew.
      findCaller: () => senders.findCaller(token).finally(identify),
      inTurn: (call) =>
        calls.run(sender, () => (isServed() ? call() : Promise.reject(tooManyCalls()))),
    };
    getWSConnectionHandler({
      wss: app.websocketServer,
      router: apiRouter,
      keepAlive: KEEP_ALIVE,
      createContext({ info }) {
        token = info.connectionParams?.token;
        identify();
        return context;
      },
    })(socket, raw);

    function admits(count: number) {
      const release = count <= MAX_CALLS_PER_BATCH && isServed() && calls.admit(sender, count);
      if (release) setTimeout(release, MESSAGE_COUNTS_FOR).unref();
      else cutOff();
      return Boolean(release);
    }
    // tRPC's listeners hear only the messages that are admitted.
    const listeners = socket.listeners('message');
    let isFirst = true;
    socket.removeAllListeners('message').on('message', (data, isBinary) => {
      // The token comes first, and must not be lost to a stranger's flood from the same address.
      const count = callsIn(`${data}`) - Number(isFirst);
      isFirst = false;
      if (admits(count)) for (const listener of listeners) listener.call(socket, data, isBinary);
    });
    socket.on('ping', () => admits(1)).on('pong', () => admits(1));
  }

  const waitForTurn = async ({ ip }: FastifyRequest) =>
    (await calls.takeTurn(senders.of(undefined, ip)))();
  app.get(API_PATH, { websocket: true, preHandler: waitForTurn }, serve);
}

function callsIn(message: string) {
  try {
    const parsed: unknown = JSON.parse(message);
    return Array.isArray(parsed) ? Math.max(1, parsed.length) : 1;
  } catch {
    return 1;
  }
}
