import { lt, sql, type SQL } from 'drizzle-orm';
import type { PgColumn, PgTable } from 'drizzle-orm/pg-core';
import type { Db } from '@/src/db/database';
import { attempts, incidentEvents, positions, sessions, verifications } from '@/src/db/schema';
import { INCIDENT_EVENT_KINDS } from '@/types/entities';
import { LIMITS } from '@/types/limits';
import { DAY } from '@/types/time';
import type { Runtime } from './runtime';
import { yieldToIo } from './yield-to-io';

const KEEP_POSITIONS = 90 * DAY;
const ROWS_PER_STATEMENT = 2000;

/** Rows to delete. `ctids` selects them, and may take a limit. */
export type Surplus = [table: PgTable, ctids: SQL];

/** The one loop that deletes what is no longer kept. It waits for no row that an alert's transaction holds. */
export async function deleteSurplus(
  db: Db,
  surplus: Iterable<Surplus> | AsyncIterable<Surplus>,
  stopping: () => boolean,
) {
  for await (const [table, ctids] of surplus) {
    for (let deleted = ROWS_PER_STATEMENT; deleted === ROWS_PER_STATEMENT; await yieldToIo()) {
      if (stopping()) return;
      const { rows } = await db.execute(sql`
        delete from ${table} where ctid = any(array(
          select ctid from ${table} where ctid = any(array(${ctids} limit ${ROWS_PER_STATEMENT}))
          for update skip locked
        )) returning 1`);
      deleted = rows.length;
    }
  }
}

const before = (column: PgColumn, time: number): Surplus => [
  column.table,
  sql`select ctid from ${column.table} where ${lt(column, new Date(time))} order by ${column}`,
];

export function expired(runtime: Runtime, now: number): Surplus[] {
  // better-auth dates its rows by the system clock.
  const systemNow = Date.now() - (runtime.now() - now);
  // Every stop is a place to search for the bike.
  const kinds = INCIDENT_EVENT_KINDS.filter((kind) => kind !== 'stopped');
  const shown = LIMITS.timeline.eventsOfAKind;
  const unshownEvents = sql`
    select event.ctid from alerts, unnest(${sql.param(kinds)}::text[]) as wanted(kind), lateral (
      select ctid from incident_events where alert_id = alerts.id and kind = wanted.kind
      order by seq desc offset ${shown}
    ) event where save_at is not null and report_count > ${shown}`;
  return [
    before(positions.receivedAt, now - KEEP_POSITIONS),
    before(attempts.expiresAt, now),
    before(sessions.expiresAt, systemNow),
    before(verifications.expiresAt, systemNow),
    [incidentEvents, unshownEvents],
  ];
}
