import { and, eq, sql } from 'drizzle-orm';
import type { Db } from '@/src/db/database';
import { positions } from '@/src/db/schema';
import type { Report } from '@/src/rules/reading/report';

const fingerprint = (bikeId: string, ts: number, report: Omit<Report, 'ts'>) =>
  `${bikeId}|${ts}|${report.lat}|${report.lon}|${report.speedKph}|${report.headingDeg}|${report.batteryPct}|${report.accelMs2}|${report.lateralMs2}|${report.ignition}|${report.event}|${report.accuracyM}|${report.supplyV}`;

/**
 * Loads the stored reports that a batch might repeat, while its bikes are locked.
 * Gives a function that says which of a message's reports were received before, and when.
 */
export async function copyFinder(tx: Db, suspects: { bikeId: string; ts: number }[]) {
  const firstReceivedAt = new Map<string, number>();
  if (suspects.length > 0) {
    const bikeIds = sql.param(suspects.map(({ bikeId }) => bikeId));
    const times = sql.param(suspects.map(({ ts }) => new Date(ts).toISOString()));
    const suspected = sql`(${positions.bikeId}, ${positions.ts}) in (select * from unnest(${bikeIds}::uuid[], ${times}::timestamptz[]))`;
    for (const row of await tx
      .select()
      .from(positions)
      .where(and(suspected, eq(positions.timed, true)))) {
      firstReceivedAt.set(fingerprint(row.bikeId, +row.ts, row), +row.receivedAt);
    }
  }
  return (bikeId: string, reports: Report[], now: number) => {
    let copies: Map<Report, number> | undefined;
    for (const report of reports) {
      if (report.ts === null) continue;
      const key = fingerprint(bikeId, report.ts, report);
      const first = firstReceivedAt.get(key);
      if (first === undefined) firstReceivedAt.set(key, now);
      else (copies ??= new Map()).set(report, first);
    }
    return copies;
  };
}
