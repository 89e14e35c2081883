import { sql, type Column, type SQL } from 'drizzle-orm';
import type { Db } from './database';

/** A time as epoch milliseconds. */
export const inMs = (time: Column | SQL) => sql`(date_part('epoch', ${time}) * 1000)::int8`;

/** A query's rows in its own order, sent as one JSON value. Both drivers read cells several times slower. */
export async function selectAsJson<Row>(db: Db, query: SQL): Promise<Row[]> {
  const { rows } = await db.execute<{ found: Row[] | null }>(
    sql`select json_agg(selected) as found from (${query}) selected`,
  );
  return rows[0]?.found ?? [];
}
