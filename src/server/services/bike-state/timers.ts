import { lte } from 'drizzle-orm';
import { bikes } from '@/src/db/schema';
import type { ClockWatch } from '../../platform/clock-watch';
import { logFailure } from '../../platform/log';
import type { Runtime } from '../../platform/runtime';
import { runBisecting } from '../../platform/run-bisecting';
import { yieldToIo } from '../../platform/yield-to-io';
import { advanceBikes } from './advance';
import { lockBikes } from './lock';

/** Small, since ingest for these bikes waits meanwhile. */
const BIKES_PER_TRANSACTION = 20;

/** After the clock was set back, every bike gets a tick, by which its timers come back too. */
export function timerSweep(runtime: Runtime, clock: ClockWatch) {
  let mended = 0;
  return async (stopping: () => boolean) => {
    await clock.check();
    const { setbacks } = clock;
    await runDueTimers(runtime, { dueOrNot: setbacks > mended, stopping });
    mended = setbacks;
  };
}

/** Gives a clock tick to each bike with a timer due: parked, trip end, offline, reminder. */
export async function runDueTimers(
  runtime: Runtime,
  { dueOrNot = false, stopping = (): boolean => false } = {},
) {
  const due = await runtime.db
    .select({ id: bikes.id })
    .from(bikes)
    .where(dueOrNot ? undefined : lte(bikes.dueAt, new Date(runtime.now())))
    .orderBy(bikes.dueAt);

  const failing: string[] = [];
  const tickAll = (ids: string[], theftOnly: boolean) =>
    runtime.db.transaction(async (tx) => {
      if (theftOnly) failing.push(...ids);
      // A busy bike stays due.
      const locked = await lockBikes(tx, { ids }, { skipBusy: true });
      const tick = { kind: 'tick', listeningSince: runtime.listeningSince, theftOnly } as const;
      await advanceBikes(
        tx,
        runtime,
        locked.map((bike) => [bike, [tick]]),
      );
    });
  for (let start = 0; start < due.length && !stopping(); start += BIKES_PER_TRANSACTION) {
    const ids = due.slice(start, start + BIKES_PER_TRANSACTION).map(({ id }) => id);
    await runBisecting(ids, tickAll, (_id, error) => logFailure('Running timers', error));
    await yieldToIo();
  }
  if (failing.length > 0) throw new Error(`they fail for bike ${failing[0]}`);
}
