import { and, desc, eq, isNotNull, lt, sql } from 'drizzle-orm';
import type { Db } from '@/src/db/database';
import { inMs, selectAsJson } from '@/src/db/json-rows';
import { positions } from '@/src/db/schema';
import type { TimedFix } from '@/src/rules/reading/legs';
import { SPEED_LOOKBACK } from '@/src/rules/reading/speed';
import { Rereading, type StoredReport, type Surroundings } from '@/src/rules/track/reread';
import type { Span } from '@/src/rules/track/spans';
import { LONGEST_SPOOF, spoofedSpans } from '@/src/rules/trips/strays';
import { LONGEST_PAUSE } from '@/src/rules/trips/trip';
import { yieldToIo } from '../../platform/yield-to-io';
import { HAS_USABLE_FIX, IS_IN_ORDER, positionsIn, SHOWS_MOVEMENT, type Track } from './positions';

const PAGE = 500;
const WIDEST_WINDOW = 16 * LONGEST_PAUSE;

/** Reads a track in time order, a page at a time, and can carry on later. */
export class StoredReports {
  private sameTimeRead = 0;

  constructor(
    private readonly track: Track,
    private startAt: number,
    private readonly endAt = Infinity,
  ) {}

  async *read(db: Db): AsyncGenerator<StoredReport> {
    for (; ; await yieldToIo()) {
      const rows = await selectAsJson<StoredReport>(
        db,
        sql`
        select ${inMs(positions.ts)} as time, ${inMs(positions.receivedAt)} as "receivedAt",
          lat, lon, speed_kph as "speedKph", heading_deg as "headingDeg", battery_pct as "batteryPct",
          accel_ms2 as "accelMs2", lateral_ms2 as "lateralMs2", ignition, event,
          accuracy_m as "accuracyM", supply_v as "supplyV",
          timed, marks, limit_kph as "limitKph", sensitivity, format
        from positions where ${positionsIn(this.track, { startAt: this.startAt, endAt: this.endAt })}
        order by ts, received_at, ctid limit ${PAGE} offset ${this.sameTimeRead}`,
      );
      for (const row of rows) {
        this.sameTimeRead = row.time === this.startAt ? this.sameTimeRead + 1 : 1;
        this.startAt = row.ts = row.time;
        yield row;
      }
      if (rows.length < PAGE) return;
    }
  }
}

/** Goes back to where the bike had last stood for too long for any trip or episode to go on. */
export async function startOfActivity(db: Db, track: Track, from: number): Promise<number> {
  // The window grows, since most trips are preceded by quiet at once.
  for (let [start, window] = [from, LONGEST_PAUSE]; ; await yieldToIo()) {
    const span = { startAt: start - window, endAt: start - 1 };
    const moving = await selectAsJson<{ time: number }>(
      db,
      sql`
      select ${inMs(positions.ts)} as time from positions
      where ${positionsIn(track, span)} and ${SHOWS_MOVEMENT} order by ts desc`,
    );
    for (const { time } of moving) if (start - time <= LONGEST_PAUSE) start = time;
    if (start - LONGEST_PAUSE >= span.startAt) return start;
    window = Math.min(2 * window, WIDEST_WINDOW);
  }
}

/** The spoofed stretches that may reach into a span. */
export async function spoofedAround(db: Db, track: Track, { startAt, endAt }: Span) {
  const around = {
    startAt: startAt - LONGEST_SPOOF,
    endAt: Math.min(endAt, startAt + 4 * LONGEST_SPOOF) + LONGEST_SPOOF,
  };
  const legs = await selectAsJson<{ from: TimedFix; to: TimedFix }>(
    db,
    sql`
    select json_build_object('lat', last_lat, 'lon', last_lon, 'time', ${inMs(sql`last_ts`)}) as "from",
      json_build_object('lat', lat, 'lon', lon, 'time', ${inMs(sql`ts`)}) as "to"
    from (
      select ts, lat, lon, lag(ts) over w as last_ts, lag(lat) over w as last_lat, lag(lon) over w as last_lon
      from positions where ${positionsIn(track, around)} and ${HAS_USABLE_FIX} and ${IS_IN_ORDER}
      window w as (order by ts)
    ) legs where abs(lat - last_lat) + abs(lon - last_lon) > 0.04 order by ts`,
  );
  return spoofedSpans(legs);
}

/** All that is needed to judge a track anew from `startAt` on. */
export async function reread(
  db: Db,
  track: Track,
  startAt: number,
  { sendsIgnition, ...around }: Pick<Surroundings, 'bike' | 'spoofed'> & { sendsIgnition: boolean },
) {
  const from = startAt - SPEED_LOOKBACK;
  const { ts, ignition, format, bikeId, epoch } = positions;
  const [held] = sendsIgnition
    ? await db
        .select({ ignition, format })
        .from(positions)
        .where(
          and(
            eq(bikeId, track.bikeId),
            eq(epoch, track.epoch),
            lt(ts, new Date(from)),
            isNotNull(ignition),
          ),
        )
        .orderBy(desc(ts))
        .limit(1)
    : [];
  const rereading = new Rereading({ ...around, epoch: track.epoch, held });
  return { rereading, reports: new StoredReports(track, from) };
}
