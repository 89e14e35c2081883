import type { Database } from '@/src/db/database';
import { EVERY_CHANNEL, type Channel } from '@/types/entities';
import { MINUTE, SECOND } from '@/types/time';
import type { ClockWatch } from './platform/clock-watch';
import { deleteSurplus, expired } from './platform/retention';
import type { Runtime } from './platform/runtime';
import type { Job } from './platform/sweeps';
import { runDueReviews } from './services/bike-state/review/sweep';
import { timerSweep } from './services/bike-state/timers';
import { Outbox } from './services/delivery/outbox';
import { surplusDeliveries } from './services/delivery/trim';
import { saveDueTracks } from './services/track/save';

function outboxJob(runtime: Runtime, channel: Channel): Job {
  const outbox = new Outbox(runtime, channel);
  return {
    name: `Sweeping the ${channel} outbox`,
    every: SECOND,
    run: () => outbox.sweep(),
    onWake: (woken) => woken === channel && outbox.sweepAgain(),
    idle: () => outbox.idle(),
    stop: () => outbox.stop(),
  };
}

export function backgroundJobs(
  runtime: Runtime,
  database: Database,
  clock: ClockWatch,
  ingestIsBusy: () => boolean,
): Job[] {
  const { db } = runtime;
  const deliveries = surplusDeliveries(db);
  async function purge(stopping: () => boolean) {
    const now = await clock.believedNow();
    await saveDueTracks(db, now, stopping);
    await deleteSurplus(db, expired(runtime, now), stopping);
    await deleteSurplus(db, deliveries(), stopping);
  }
  return [
    { name: 'Running timers', every: SECOND, run: timerSweep(runtime, clock) },
    {
      name: 'Reviewing reports',
      // One unbroken ride is one step, however long.
      stuckAfter: 5 * MINUTE,
      every: SECOND,
      run: (stopping) => runDueReviews(runtime, stopping, ingestIsBusy),
    },
    ...EVERY_CHANNEL.map((channel) => outboxJob(runtime, channel)),
    { name: 'Purging old data', every: MINUTE, run: purge },
    {
      name: 'Maintaining the database',
      every: MINUTE,
      run: (stopping) => database.maintain(stopping),
      unclocked: true,
    },
  ];
}
