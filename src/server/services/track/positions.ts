import { and, eq, gte, lte, sql } from 'drizzle-orm';
import type { PgColumn } from 'drizzle-orm/pg-core';
import { positions } from '@/src/db/schema';
import { MARKS } from '@/src/rules/reading/marks';
import { RIDING_ABOVE_KPH } from '@/src/rules/reading/report';
import type { Span } from '@/src/rules/track/spans';

/** A bike's positions under one run of its tracker's clock. */
export interface Track {
  bikeId: string;
  epoch: number;
}

export const onTrack = (table: Record<keyof Track, PgColumn>, { bikeId, epoch }: Track) =>
  and(eq(table.bikeId, bikeId), eq(table.epoch, epoch));

/** The span may be open at its end. */
export const within = (time: PgColumn, { startAt, endAt }: Span) =>
  and(gte(time, new Date(startAt)), endAt === Infinity ? undefined : lte(time, new Date(endAt)));

export const positionsIn = (track: Track, span: Span) =>
  and(onTrack(positions, track), within(positions.ts, span));

export const withSpan = <Row extends { startAt: Date; endAt: Date }>(row: Row) =>
  ({ ...row, startAt: +row.startAt, endAt: +row.endAt }) as Omit<Row, keyof Span> & Span;

export const OUT_OF_ORDER = MARKS.offClock | MARKS.jumpsAhead;

export const IS_IN_ORDER = sql`${positions.marks} & ${OUT_OF_ORDER} = 0`;

export const SHOWS_MOVEMENT = sql`(${positions.marks} & ${OUT_OF_ORDER | MARKS.frozen} = 0 and
  (${positions.speedKph} > ${RIDING_ABOVE_KPH} or ${positions.marks} & ${MARKS.mayBeMoving} <> 0))`;

export const HAS_USABLE_FIX = sql`${positions.lat} is not null and ${positions.marks} & ${MARKS.vagueFix} = 0`;
