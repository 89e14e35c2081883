import type { FastifyInstance, FastifyRequest } from 'fastify';
import { MAX_INGEST_BYTES } from '../../ingest/transports/http';
import { Refusal, serverBusy } from '../../platform/errors';
import { EvictingQuota } from '../../platform/evicting-quota';
import { onceWithin } from '../../platform/timeouts';
import { yieldToIo } from '../../platform/yield-to-io';
import type { RefusalLog } from '../../services/trackers/refusals';
import { whenOver } from './requests';

/** Of every route but ingest, and of a socket's message. The app's largest is 20 KB. */
export const MAX_BODY_BYTES = 64 * 1024;
/** About 40 reports. A smaller body is not counted, and is decoded at once. */
const LARGE_FROM_BYTES = 8 * 1024;
/** For each tracker and each user, and for all strangers together. */
const MAX_BYTES_OF_A_SENDER = 8 * MAX_INGEST_BYTES;
const MAX_BYTES_OF_ALL = 20 * MAX_INGEST_BYTES;
const MAX_BYTES_DECODED = 256 * 1024;
/** An upload whose bike is locked no longer keeps the others waiting after this. */
const LONGEST_DECODING_MS = 1000;

const STRANGERS = '';
const TOO_MANY = 'Too many large requests without a good key';

/** Bounds the memory that large bodies take, from their headers to their answers. `senderOf` names no stranger. */
export function limitLargeBodies(
  app: FastifyInstance,
  refusals: RefusalLog,
  senderOf: (request: FastifyRequest) => Promise<string | undefined>,
) {
  const quota = new EvictingQuota(MAX_BYTES_OF_A_SENDER);
  app.addHook('onRequest', (request, reply, done) => {
    const { headers, raw, ip, url } = request;
    const chunked = headers['transfer-encoding'] !== undefined;
    const bytes = Math.min(
      chunked ? Infinity : Number(headers['content-length']),
      MAX_INGEST_BYTES,
    );
    if (!(bytes >= LARGE_FROM_BYTES)) return done();

    function refuse(refusal: Refusal) {
      reply.header('connection', 'close');
      done(refusal);
    }
    // A chunked body may be a single alarm.
    const isFull = () => !chunked && url.startsWith('/ingest') && quota.total >= MAX_BYTES_OF_ALL;
    if (isFull()) return refuse(serverBusy());
    senderOf(request).then((sender = STRANGERS) => {
      if (isFull()) return refuse(serverBusy());
      // Letting each new stranger push out an old one would have the server read them all.
      if (sender === STRANGERS && !quota.hasRoom(sender, bytes)) {
        refusals.noteStranger(ip, TOO_MANY);
        return refuse(new Refusal('unavailable', TOO_MANY));
      }
      // Only a body that is still arriving gives way, since its connection may be dead.
      const leave = quota.join(
        sender,
        () => raw.socket.destroy(),
        bytes,
        () => !raw.complete,
      );
      if (!leave) return refuse(serverBusy());
      whenOver(reply, leave);
      done();
    }, done);
  });
  decodeInTurn(app);
}

/** Decoding a backlog blocks the server, and multiplies its size. So backlogs wait undecoded. */
function decodeInTurn(app: FastifyInstance) {
  let [line, decoded, onRoom] = [Promise.resolve(), 0, () => {}];
  app.addHook('preHandler', ({ body }, reply, done) => {
    const bytes = Buffer.isBuffer(body) ? body.length : 0;
    if (bytes < LARGE_FROM_BYTES) return done();
    line = line.then(async () => {
      while (decoded >= MAX_BYTES_DECODED) await new Promise<void>((resolve) => (onRoom = resolve));
      decoded += bytes;
      await yieldToIo();
      whenOver(
        reply,
        onceWithin(LONGEST_DECODING_MS, () => ((decoded -= bytes), onRoom())),
      );
      done();
    });
  });
}
