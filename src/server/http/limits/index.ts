import type { FastifyInstance } from 'fastify';
import type { Intake } from '../../ingest/intake';
import { keyHashOf } from '../../ingest/transports/http';
import { bearerToken } from '../../platform/secrets';
import { noteConnection } from '../../platform/yield-to-io';
import type { Auth } from '../../services/accounts/auth';
import { limitLargeBodies } from './bodies';
import { CallQueue } from './call-queue';
import type { ApiLimits } from './requests';
import { Senders } from './senders';

/** Limits the bodies of every route, keeps connections coming in, and gives the limits that the API's routes share. */
export function limitSenders(
  app: FastifyInstance,
  { gate, refusals }: Intake,
  auth: () => Auth,
): ApiLimits {
  app.server.on('connection', noteConnection);
  const senders = new Senders(auth);
  limitLargeBodies(app, refusals, async (request) =>
    request.routeOptions.url?.startsWith('/ingest')
      ? (await gate.holderOf(keyHashOf(request)))?.deviceId
      : senders.userOf(bearerToken(request.headers.authorization)),
  );
  return { senders, calls: new CallQueue() };
}
