import { isDatabaseDown } from '@/src/db/errors';
import { SECOND } from '@/types/time';
import { logFailure } from './log';
import type { Runtime } from './runtime';

export interface Job {
  name: string;
  every: number;
  /** A long job asks `stopping` before each step, which also shows that it is getting on. */
  run(stopping: () => boolean): Promise<void>;
  /** How long one step may take, or its runs keep failing, before the job counts as stuck. */
  stuckAfter?: number;
  /** Hears of work that has fallen due, and need not wait for its next run. */
  onWake?(name: string): void;
  /** Waits for what `run` started and did not wait for. */
  idle?(): Promise<void>;
  stop?(): Promise<void>;
  /** It has nothing to do with the server's clock, so moving that does not run it. */
  unclocked?: boolean;
}

const STUCK_AFTER = 30 * SECOND;
const STUCK_AFTER_FAILURES = 5;

export type Sweeps = ReturnType<typeof createSweeps>;

/** The work that no request starts. Each job has its own loop, so a slow one holds up no other. */
export function createSweeps(runtime: Runtime, jobs: Job[]) {
  const timers: NodeJS.Timeout[] = [];
  const running = new Map<string, Promise<void>>();
  // Both on the monotonic clock, so that a step of the server's clock sticks nothing.
  const steppedAt = new Map<string, number>();
  const failingSince = new Map<string, number>();
  const failures = new Map<string, number>();
  let stopping = false;

  function runJob({ name, run }: Job): Promise<void> {
    const current = running.get(name);
    if (current) return current;
    const step = () => {
      steppedAt.set(name, performance.now());
      return stopping;
    };
    step();
    const job = run(step)
      .then(() => [failingSince, failures].forEach((each) => each.delete(name)))
      .catch((error) => {
        if (!failingSince.has(name)) failingSince.set(name, performance.now());
        failures.set(name, (failures.get(name) ?? 0) + 1);
        // While the database is down, no tracker can be heard.
        if (isDatabaseDown(error)) runtime.listeningSince = runtime.now();
        logFailure(name, error);
      })
      .finally(() => {
        running.delete(name);
        steppedAt.delete(name);
      });
    running.set(name, job);
    return job;
  }

  return {
    start() {
      timers.push(...jobs.map((job) => setInterval(() => void runJob(job), job.every)));
    },
    wake(name: string) {
      if (timers.length > 0) for (const job of jobs) job.onWake?.(name);
    },
    /** For a clock that is moved by hand: does all that is due, and waits for the mail. */
    async runOnce() {
      for (const job of jobs) if (!job.unclocked) await runJob(job);
      for (const job of jobs) await job.idle?.();
    },
    /** The names of the jobs that hang, or fail run after run. */
    stuck() {
      const now = performance.now();
      const isStuck = ({ name, stuckAfter = STUCK_AFTER }: Job) =>
        (failures.get(name) ?? 0) >= STUCK_AFTER_FAILURES ||
        [steppedAt, failingSince].some((since) => now - (since.get(name) ?? now) > stuckAfter);
      return jobs.filter(isStuck).map(({ name }) => name);
    },
    async stop() {
      stopping = true;
      timers.forEach(clearInterval);
      await Promise.all([...running.values(), ...jobs.map((job) => job.stop?.())]);
    },
  };
}
