import { and, asc, desc, gte, sql } from 'drizzle-orm';
import type { Db } from '@/src/db/database';
import { positions } from '@/src/db/schema';
import { chargeOf, outBelowV, type Pack } from '@/src/rules/reading/pack';
import { MARKS } from '@/src/rules/reading/marks';
import type { Span } from '@/src/rules/track/spans';
import { DAY, MINUTE } from '@/types/time';
import { positionsIn, type Track } from '../track/positions';

const BEFORE = DAY;
/** Any later, and the bike may be on its charger. */
const AFTER = 15 * MINUTE;

/** The charge at the standstills just before and after a trip, or failing that its first and last. */
export async function loadRestingCharges(
  tx: Db,
  bike: Pack,
  track: Track,
  { startAt, endAt }: Span,
): Promise<number[]> {
  if (!bike.packEmptyV) return [];
  const { ts, supplyV, marks } = positions;
  const resting = and(sql`${marks} & ${MARKS.restingVolts} <> 0`, gte(supplyV, outBelowV(bike)));
  async function nearest(from: number, to: number) {
    const [reading] = await tx
      .select({ ts, supplyV })
      .from(positions)
      .where(
        and(
          resting,
          positionsIn(track, { startAt: Math.min(from, to), endAt: Math.max(from, to) }),
        ),
      )
      .orderBy(from < to ? asc(ts) : desc(ts))
      .limit(1);
    return reading;
  }
  const first = (await nearest(startAt, startAt - BEFORE)) ?? (await nearest(startAt, endAt));
  const last = (await nearest(endAt, endAt + AFTER)) ?? (await nearest(endAt, startAt));
  if (!first || !last || first.ts >= last.ts) return [];
  return [first, last].flatMap((reading) => chargeOf(reading.supplyV, bike) ?? []);
}
