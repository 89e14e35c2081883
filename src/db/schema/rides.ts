import {
  boolean,
  doublePrecision,
  index,
  integer,
  json,
  pgTable,
  smallint,
  text,
  uuid,
} from 'drizzle-orm/pg-core';
import type { Report } from '@/src/rules/reading/report';
import { SENSITIVITIES, type AlertType, type TripGraphs } from '@/types/entities';
import { TRACKER_FORMATS } from '@/types/trackers';
import { bikeId } from './bikes';
import { epoch, instant, sequence } from './columns';

/** Every stored report. Wide columns come first, so that rows need no padding. */
export const positions = pgTable(
  'positions',
  {
    /** A trigger deletes them with their bike. A foreign key would look it up for every report. */
    bikeId: uuid().notNull(),
    /** The receipt time, for a report that is not timed. */
    ts: instant().notNull(),
    receivedAt: instant().notNull(),
    lat: doublePrecision(),
    lon: doublePrecision(),
    speedKph: doublePrecision(),
    accelMs2: doublePrecision(),
    lateralMs2: doublePrecision(),
    headingDeg: smallint(),
    batteryPct: smallint(),
    marks: smallint().notNull(),
    timed: boolean().notNull(),
    ignition: boolean(),
    event: text().$type<Report['event']>().notNull(),
    accuracyM: doublePrecision(),
    supplyV: doublePrecision(),
    epoch: epoch(),
    /** What was set when it was recorded, and what sent it. Early releases left some out. */
    limitKph: smallint(),
    sensitivity: text({ enum: SENSITIVITIES }),
    format: text({ enum: TRACKER_FORMATS }),
  },
  (table) => [index().on(table.bikeId, table.ts), index().on(table.receivedAt)],
);

export const trips = pgTable(
  'trips',
  {
    id: uuid().primaryKey(),
    bikeId: bikeId(),
    startAt: instant().notNull(),
    endAt: instant().notNull(),
    distanceM: doublePrecision().notNull(),
    durationS: integer().notNull(),
    avgKph: doublePrecision().notNull(),
    maxKph: doublePrecision().notNull(),
    energyWh: doublePrecision().notNull(),
    ecoScore: integer().notNull(),
    harshAccel: integer().notNull(),
    harshBrake: integer().notNull(),
    harshCorner: integer().notNull(),
    overspeedS: integer().notNull(),
    polyline: text().notNull(),
    graphs: json().$type<TripGraphs>().notNull(),
    energyKnown: boolean().notNull().default(true),
    epoch: epoch(),
  },
  (table) => [index().on(table.bikeId, table.startAt, table.id)],
);

/** A stretch of a bike's reports whose trips and alerts are yet to be worked out. */
export const reviews = pgTable(
  'reviews',
  {
    id: sequence().primaryKey(),
    bikeId: bikeId(),
    epoch: epoch(),
    startAt: instant().notNull(),
    endAt: instant().notNull(),
    failures: integer().notNull().default(0),
    /** An earlier piece stopped at `startAt`, when all was quiet. */
    resumed: boolean().notNull().default(false),
    dueAt: instant().notNull(),
  },
  (table) => [index().on(table.bikeId, table.startAt)],
);

/** The times of the trips and riding alerts that the owner deleted, so that no review brings them back. */
export const deletions = pgTable(
  'deletions',
  {
    bikeId: bikeId(),
    epoch: epoch(),
    kind: text().$type<AlertType | 'trip'>().notNull(),
    startAt: instant().notNull(),
    endAt: instant().notNull(),
  },
  (table) => [index().on(table.bikeId, table.endAt)],
);
