import { setTimeout as sleep } from 'node:timers/promises';
import { sql } from 'drizzle-orm';
import type { FastifyInstance } from 'fastify';
import { positions } from '@/src/db/schema';
import { SECOND } from '@/types/time';
import type { Intake } from '../ingest/intake';
import { logFailure } from '../platform/log';
import type { Runtime } from '../platform/runtime';
import type { Sweeps } from '../platform/sweeps';
import { keepsFailing } from '../services/bike-state/review/requests';

const DATABASE_ANSWERS_WITHIN = SECOND;

/** Anyone may ask, so the answer names the part that ails and leaves the cause to the log. */
export function healthRoutes(
  app: FastifyInstance,
  { db }: Runtime,
  intake: Intake,
  sweeps: Sweeps,
) {
  // Writes nothing, but fails or waits as a write would on a standby or a locked table.
  async function tryWriting() {
    try {
      await db.execute(sql`insert into ${positions} select * from ${positions} where false`);
      return (await keepsFailing(db)) ? ['Stuck: Reviewing reports'] : [];
    } catch (error) {
      logFailure('Checking health', error);
      return ['The database cannot be written to'];
    }
  }
  // Callers share one probe, so that they cannot use up the connections.
  let probe: Promise<string[]> | undefined;

  app.get('/health', async (_request, reply) => {
    probe ??= tryWriting().finally(() => (probe = undefined));
    const tooLate = sleep(DATABASE_ANSWERS_WITHIN, ['The database does not answer'], {
      ref: false,
    });
    const problems = [
      ...(await Promise.race([probe, tooLate])),
      ...(intake.traffic.isAiling() ? ['Reports are not being stored'] : []),
      ...sweeps.stuck().map((name) => `Stuck: ${name}`),
    ];
    reply.header('cache-control', 'no-store');
    return problems.length === 0 ? { ok: true } : reply.code(503).send({ ok: false, problems });
  });
}
