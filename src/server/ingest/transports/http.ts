import type { FastifyError, FastifyInstance, FastifyRequest } from 'fastify';
import type { TrackerFormat } from '@/types/trackers';
import { Refusal } from '../../platform/errors';
import { refuse } from '../../platform/http-refusal';
import { logFailure } from '../../platform/log';
import type { Runtime } from '../../platform/runtime';
import { bearerToken, hashSecret } from '../../platform/secrets';
import { decodeJson } from '../formats/json';
import { Decoded, nothingUsable, type Problem } from '../formats/normalise';
import { decodeOsmAnd } from '../formats/osmand';
import { decodeTraccar } from '../formats/traccar';
import type { Identity } from '../identity';
import { Intake } from '../intake';
import { FROM_PREVIOUS_OWNER, type Receipt } from '../store';

type IngestRequest = FastifyRequest<{ Body: Buffer | undefined }>;

export const MAX_INGEST_BYTES = 1024 * 1024;

export const keyHashOf = ({ headers, query }: FastifyRequest) =>
  hashSecret(bearerToken(headers.authorization) ?? `${(query as { key?: unknown }).key ?? ''}`);

/** Trackers label their JSON in every way, or not at all. */
export function acceptAnyContentType(app: FastifyInstance) {
  app.addHook('onRequest', (request, _reply, done) => {
    request.raw.headers['content-type'] = 'application/octet-stream';
    done();
  });
  const options = { parseAs: 'buffer', bodyLimit: MAX_INGEST_BYTES } as const;
  app.addContentTypeParser('application/octet-stream', options, (_request, body, done) =>
    done(null, body),
  );
}

export function ingestRoutes(app: FastifyInstance, runtime: Runtime, intake: Intake) {
  acceptAnyContentType(app);
  app.post('/ingest', async (request: IngestRequest) => {
    const { deviceId, reports, problems, unusable } = decodeJson(request.body, runtime.now());
    const identity: Identity = runtime.demo
      ? { kind: 'trusted', deviceId }
      : { kind: 'key', deviceId, keyHash: keyHashOf(request) };
    const origin = { identity, format: 'json', address: request.ip } as const;
    if (unusable) {
      await intake.noteUnusable(origin, unusable).catch(() => {});
      throw new Refusal('invalid', unusable);
    }
    return answerOf(await intake.accept(origin, reports), problems);
  });

  /** These senders retry any answer but 2xx, some for ever, so unusable content gets 200 too. */
  async function acceptByKey(request: IngestRequest, format: TrackerFormat, decode: () => Decoded) {
    const { deviceId = '', reports, problems, unusable } = orNothingUsable(decode);
    // The demo has no key to go by, and "unknown device" would hide the cause.
    if (unusable && runtime.demo && !deviceId) throw new Refusal('invalid', unusable);
    const identity: Identity = runtime.demo
      ? { kind: 'trusted', deviceId }
      : { kind: 'key', keyHash: keyHashOf(request) };
    const origin = { identity, format, address: request.ip };
    if (!unusable) return answerOf(await intake.accept(origin, reports), problems);
    await intake.noteUnusable(origin, unusable);
    return answerOf({ stored: 0, duplicate: 0, dropped: 0 }, problems);
  }

  app.route({
    method: ['GET', 'POST'],
    url: '/ingest/osmand',
    // A link preview's HEAD must store nothing.
    exposeHeadRoute: false,
    handler(request: IngestRequest, reply) {
      const query = request.url.slice(request.url.indexOf('?') + 1);
      reply.header('cache-control', 'no-store');
      return acceptByKey(request, 'osmand', () => decodeOsmAnd(query, request.body, runtime.now()));
    },
  });
  app.post('/ingest/traccar', (request: IngestRequest) =>
    acceptByKey(request, 'traccar', () => decodeTraccar(request.body, runtime.now())),
  );

  app.setErrorHandler<FastifyError>((error, _request, reply) => {
    const refusal = asRefusal(error);
    return refuse(reply, refusal).send({ error: refusal.message });
  });
}

function answerOf({ stored, duplicate, dropped, unpaired }: Receipt, problems: Problem[]) {
  const earlier =
    dropped > 0 && !unpaired ? [{ index: 0, field: 'ts', message: FROM_PREVIOUS_OWNER }] : [];
  return { stored, duplicate, dropped, problems: [...problems, ...earlier] };
}

function orNothingUsable(decode: () => Decoded): Decoded {
  try {
    return decode();
  } catch (error) {
    if (error instanceof Refusal) return nothingUsable(error.message);
    throw error;
  }
}

function asRefusal(error: FastifyError): Refusal {
  if (error instanceof Refusal) return error;
  const { statusCode = 500 } = error;
  if (statusCode === 413) return new Refusal('tooLarge', 'The body is over 1 MB');
  if (statusCode < 500) return new Refusal('invalid', error.message);
  logFailure('Storing reports', error);
  return new Refusal('unavailable', 'The reports could not be stored; send them again');
}
