import type { AddressInfo } from 'node:net';
import Fastify from 'fastify';
import type { Database } from '@/src/db/database';
import { SECOND } from '@/types/time';
import { answerError } from './http/answer-error';
import { apiRoutes } from './http/api';
import { apiSocket } from './http/api-socket';
import { appAssociationRoutes } from './http/app-association';
import { healthRoutes } from './http/health';
import { limitSenders } from './http/limits';
import { MAX_BODY_BYTES } from './http/limits/bodies';
import { oneCallEach } from './http/limits/requests';
import { chooseTiles, mapRoutes } from './http/map';
import { operatorRoutes } from './http/operator';
import { signInRoutes } from './http/sign-in';
import { webAppRoutes } from './http/web-app';
import { Intake } from './ingest/intake';
import { ingestRoutes } from './ingest/transports/http';
import { listenForTeltonika } from './ingest/transports/tcp';
import { backgroundJobs } from './jobs';
import { defaultPublicUrl, localUrl } from './platform/address';
import { ClockWatch } from './platform/clock-watch';
import { smtpMailer, terminalMailer } from './platform/mailer';
import type { Runtime } from './platform/runtime';
import { sharedSecret } from './platform/secrets';
import type { Settings } from './platform/settings';
import { createSweeps } from './platform/sweeps';
import { listenForWakeups } from './platform/wake';
import { createAuth, type Auth } from './services/accounts/auth';
import { refuseNewerMemory } from './services/bike-state/load';
import { onDue } from './services/delivery/queue';
import { onRevoked } from './services/trackers/revocations';

interface ServerOptions {
  settings: Settings;
  database: Database;
  webDir: string;
  now(): number;
  /** A clock that nobody sets, by which a step of `now` shows. */
  uptime?(): number;
  demo?: boolean;
}

/** A connection past this is tried again only a second later. */
const CONNECTIONS_WAITING = 4096;

export type RunningServer = Awaited<ReturnType<typeof startServer>>;

/** Listens, and leaves the sweeps for the caller to start or to run by hand. */
export async function startServer({
  settings,
  database,
  webDir,
  now,
  uptime = () => performance.now(),
  demo = false,
}: ServerOptions) {
  const { db } = database;
  await refuseNewerMemory(db);
  const tiles = await chooseTiles(settings);
  const { HOST, SMTP_URL, MAIL_FROM } = settings;
  const { TELTONIKA_PORT, TELTONIKA_HOST = HOST } = settings;
  const sender = () =>
    MAIL_FROM ?? `Electric Bike Tracker <tracker@${new URL(runtime.publicUrl).hostname}>`;
  const mailer = SMTP_URL ? smtpMailer(SMTP_URL, sender) : terminalMailer;
  const { NTFY_URL, NTFY_TOKEN } = settings;
  const ntfy = NTFY_URL ? { url: NTFY_URL, token: NTFY_TOKEN } : undefined;
  const runtime: Runtime = { db, now, demo, mailer, ntfy, listeningSince: now(), publicUrl: '' };

  const authSecret = settings.AUTH_SECRET ?? (await sharedSecret(db, 'auth'));
  const operatorToken = settings.OPERATOR_TOKEN ?? (await sharedSecret(db, 'operator'));
  const wakeups = await listenForWakeups(database);
  const intake = new Intake(runtime, database.lanes);
  const teltonika =
    TELTONIKA_PORT === undefined
      ? undefined
      : await listenForTeltonika(runtime, intake, {
          host: TELTONIKA_HOST,
          port: TELTONIKA_PORT,
        });
  const teltonikaPort = teltonika?.port ?? null;
  await onRevoked(database, (deviceId) => {
    intake.gate.forget(deviceId);
    teltonika?.evict(deviceId);
  });
  const clock = new ClockWatch(runtime, uptime);
  const jobs = [
    ...backgroundJobs(runtime, database, clock, intake.traffic.isBusy),
    ...(teltonika ? [teltonika.job] : []),
  ];
  const sweeps = createSweeps(runtime, jobs);
  await onDue(database, sweeps.wake);
  // Made on first use, since with PORT=0 its address is known only after listening.
  let createdAuth: Auth | undefined;
  const auth = () => (createdAuth ??= createAuth(runtime, settings, authSecret, clock));

  const app = Fastify({
    trustProxy: settings.TRUST_PROXY,
    bodyLimit: MAX_BODY_BYTES,
    requestTimeout: 60 * SECOND,
    // A request that reached a closing server is still stored and answered.
    return503OnClosing: false,
    routerOptions: { maxParamLength: 2000 },
  });
  app.setErrorHandler(answerError);
  const limits = limitSenders(app, intake, auth);
  app.register(async (scope) => healthRoutes(scope, runtime, intake, sweeps));
  app.register(async (scope) => ingestRoutes(scope, runtime, intake));
  app.register(async (scope) =>
    signInRoutes(scope.addHook('preHandler', oneCallEach(limits)), runtime, auth),
  );
  for (const routes of [apiRoutes, apiSocket]) {
    app.register(async (scope) => routes(scope, { runtime, wakeups, tiles }, limits));
  }
  const operator = { token: operatorToken, refusals: intake.refusals, teltonikaPort, database };
  app.register(async (scope) => operatorRoutes(scope, runtime, operator));
  app.register(async (scope) => appAssociationRoutes(scope, settings));
  app.register(async (scope) => mapRoutes(scope, settings, tiles));
  app.register(async (scope) => webAppRoutes(scope, tiles, webDir));

  await app.listen({ host: HOST, port: settings.PORT, backlog: CONNECTIONS_WAITING });
  const { port } = app.server.address() as AddressInfo;
  runtime.publicUrl = settings.PUBLIC_URL ?? defaultPublicUrl(HOST, port);

  return {
    runtime,
    intake,
    sweeps,
    operatorToken,
    teltonikaPort,
    url: localUrl(HOST, port),
    /** Finishes what was accepted. The database stays open. */
    async close() {
      // A connection that falls idle after close() would otherwise stay for its keep-alive time.
      const reaper = setInterval(() => app.server.closeIdleConnections(), 50);
      const deadline = setTimeout(() => app.server.closeAllConnections(), 10 * SECOND);
      await app.close();
      clearInterval(reaper);
      clearTimeout(deadline);
      await sweeps.stop();
    },
  };
}
