import { TRPCError } from '@trpc/server';
import { ZodError } from 'zod';
import { openInMemory } from '@/src/db/embedded';
import { alerts, bikes, trips } from '@/src/db/schema';
import { Intake } from '@/src/server/ingest/intake';
import { terminalMailer } from '@/src/server/platform/mailer';
import type { Runtime } from '@/src/server/platform/runtime';
import { loadAlerts } from '@/src/server/services/alerts/view';
import { addDevice } from '@/src/server/services/trackers/registry';
import { listTrips } from '@/src/server/services/trips/view';
import { ALERT_TITLES, describeAlert } from '@/types/alert-wording';
import type { Alert, Trip } from '@/types/entities';
import { bikeSettingsInput } from '@/types/inputs';
import { MINUTE } from '@/types/time';
import { formatDistance, formatDuration, formatSpeed } from '@/types/units';
import { MIGRATIONS_DIR } from './support/package-paths';
import { Player } from './support/player';
import { readStoryFile, type Step } from './support/story-file';

const RUN_ON = 6 * MINUTE;

const arrivalOf = (step: Step) =>
  step.receivedAt ?? ('reports' in step ? step.reports[0]?.ts : null) ?? undefined;

export async function replay(file: string, options: { limit: number; json?: boolean }) {
  const limit = bikeSettingsInput.safeParse({ speedLimitKph: options.limit });
  if (limit.error) throw new Error(`--limit: ${limit.error.issues[0]?.message}`);
  const { deviceId, steps } = await readStoryFile(file);

  const database = await openInMemory(MIGRATIONS_DIR);
  const { db } = database;
  const clock = { now: steps.map(arrivalOf).find(Boolean) ?? Date.now() };
  const runtime: Runtime = {
    db,
    now: () => clock.now,
    listeningSince: 0,
    mailer: terminalMailer,
    publicUrl: '',
    demo: true,
  };
  const intake = new Intake(runtime, database.lanes);
  const identity = { kind: 'trusted', deviceId } as const;
  const player = new Player({
    runtime,
    clock,
    deviceId,
    deliver: ({ format, reports }) => intake.accept({ identity, format }, reports),
    restart: async () => (runtime.listeningSince = clock.now),
  });
  await addDevice(db, { deviceId });
  await player.pair();
  await db.update(bikes).set(limit.data);

  for (const step of steps) {
    await player.play(step, arrivalOf(step)).catch((error) => {
      // As on a real server, a refused call changes nothing and the story goes on.
      if (!(error instanceof TRPCError)) throw error;
      const issue = error.cause instanceof ZodError && error.cause.issues[0];
      console.error(
        `${step.where}: ${issue ? `${issue.path.join('.')}: ${issue.message}` : error.message}`,
      );
    });
  }
  await player.waitUntil(clock.now + RUN_ON);

  const ids = (await db.select({ id: alerts.id }).from(alerts)).map(({ id }) => id);
  const [bike] = await db.select({ bikeId: bikes.id }).from(bikes);
  const listed = bike && (await listTrips(db, { ...bike, limit: await db.$count(trips) }));
  const result = {
    alerts: (await loadAlerts(db, ids)).reverse(),
    trips: listed?.items.reverse() ?? [],
    notices: player.notices.map(({ at, alert, reason, urgent, silent, body }) => ({
      at: new Date(at),
      alertId: alert?.id ?? null,
      type: alert?.type ?? null,
      reason,
      urgent,
      silent,
      body,
    })),
  };
  await database.close();
  console.log(options.json ? JSON.stringify(result) : describe(result));
}

function describe({ alerts, trips }: { alerts: Alert[]; trips: Trip[] }): string {
  const time = (at: Date) => at.toISOString().replace(/\.\d+/, '');
  const alertLine = (alert: Alert) =>
    `  ${time(alert.ts)}  ${ALERT_TITLES[alert.type].padEnd(18)}  ${describeAlert(alert, 'km')}` +
    (alert.type === 'overspeed' ? `, ${formatDuration(alert.secondsOver)} over` : '');
  const tripLine = (trip: Trip) =>
    `  ${time(trip.startAt)}  ${formatDistance(trip.distanceM, 'km')} in ${formatDuration(trip.durationS)}, average ${formatSpeed(trip.avgKph, 'km')}, eco score ${trip.ecoScore}`;
  return [
    `Alerts: ${alerts.length}`,
    ...alerts.map(alertLine),
    `Trips: ${trips.length}`,
    ...trips.map(tripLine),
  ].join('\n');
}
