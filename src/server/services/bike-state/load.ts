import { and, desc, eq, max, ne, sql } from 'drizzle-orm';
import type { Db } from '@/src/db/database';
import { alerts, bikes, positions } from '@/src/db/schema';
import { withStoredHistory } from '@/src/rules/memory/restore';
import { MEMORY_VERSION, type BikeMemory } from '@/src/rules/memory/shape';
import { upgrade } from '@/src/rules/memory/upgrade';
import { fixOf } from '@/types/geo';
import { phaseOf } from '@/types/incidents';
import { logFailure } from '../../platform/log';

/** Gives each row a memory of today's shape. What is unreadable is rebuilt, so it blocks no report. */
export async function loadMemories<
  Row extends { id: string; memory: unknown; speedLimitKph: number },
>(db: Db, rows: Row[]) {
  for (const row of rows) {
    const { memory, lost } = upgrade(row.memory, row.speedLimitKph);
    if (lost.length > 0)
      logFailure(`The memory of bike ${row.id}`, new Error(`could not read ${lost.join(', ')}`));
    row.memory = lost.length > 0 ? await rebuild(db, row.id, memory) : memory;
  }
  return rows as (Row & { memory: BikeMemory })[];
}

async function rebuild(db: Db, bikeId: string, salvaged: BikeMemory) {
  const [stored] = await db
    .select({
      upTo: max(positions.ts),
      heardAt: max(positions.receivedAt),
      epoch: max(positions.epoch),
    })
    .from(positions)
    .where(eq(positions.bikeId, bikeId));
  const [alert] = await db
    .select()
    .from(alerts)
    .where(and(eq(alerts.bikeId, bikeId), eq(alerts.type, 'tamper'), ne(alerts.status, 'cleared')))
    .orderBy(desc(alerts.seq))
    .limit(1);
  const incident = alert && {
    ...{
      alertId: alert.id,
      cause: alert.event!,
      fix: fixOf(alert),
      receivedAt: +(alert.raisedAt ?? alert.ts),
    },
    phase: phaseOf({ status: alert.status!, stolen: !!alert.stolenAt, expected: alert.batteryOut }),
  };
  return withStoredHistory(
    salvaged,
    { upTo: +(stored?.upTo ?? 0), heardAt: +(stored?.heardAt ?? 0), epoch: stored?.epoch ?? 0 },
    incident,
  );
}

/** This release would drop what a later one has learnt to remember. */
export async function refuseNewerMemory(db: Db) {
  const version = sql`${bikes.memory}::json->'version'`;
  const newer = sql`json_typeof(${version}) = 'number' and (${version})::jsonb > to_jsonb(${MEMORY_VERSION}::int)`;
  if ((await db.$count(bikes, newer)) === 0) return;
  throw new Error(
    'This data was written by a newer release. Run that release, or restore a backup.',
  );
}
