import { sql } from 'drizzle-orm';
import {
  boolean,
  doublePrecision,
  index,
  integer,
  json,
  pgTable,
  primaryKey,
  text,
  uuid,
} from 'drizzle-orm/pg-core';
import type { AlertFacts } from '@/src/rules/effects';
import type { AlertType, IncidentEventKind } from '@/types/entities';
import type { IncidentCause, IncidentStatus } from '@/types/incidents';
import { userId, users } from './accounts';
import { bikeId, places } from './bikes';
import { CASCADE, epoch, instant, sequence } from './columns';

export const alerts = pgTable(
  'alerts',
  {
    id: uuid().primaryKey(),
    seq: sequence(),
    bikeId: bikeId(),
    type: text().$type<AlertType>().notNull(),
    ts: instant().notNull(),
    lat: doublePrecision(),
    lon: doublePrecision(),
    lastKnownPosition: boolean().notNull(),
    value: doublePrecision(),
    placeId: uuid().references(() => places.id, { onDelete: 'set null' }),
    placeName: text(),
    /** No foreign key: a trip may be deleted or replaced. */
    tripId: uuid(),
    epoch: epoch(),
    /** On the server's clock. Null for an alert of 0.2.0 or earlier. */
    raisedAt: instant(),
    /** When to save its graph or route from the positions. Null once all of it is saved. */
    saveAt: instant(),
    /** The dates of an episode. For an incident, where its route begins and its stops end. */
    startAt: instant(),
    endAt: instant(),
    // Offline
    guarded: boolean().notNull().default(false),
    // Overspeed
    limitKph: integer(),
    secondsOver: doublePrecision(),
    // Tamper
    event: text().$type<IncidentCause>(),
    status: text().$type<IncidentStatus>(),
    reportCount: integer(),
    acknowledgedAt: instant(),
    acknowledgedBy: text().references(() => users.id, { onDelete: 'set null' }),
    clearedAt: instant(),
    /** No foreign key: it was replaced even if that alert is deleted. */
    replacedBy: uuid(),
    stolenAt: instant(),
    batteryOut: boolean('expected').notNull().default(false),
    takenFrom: json().$type<AlertFacts['takenFrom']>(),
  },
  (table) => [
    index().on(table.bikeId, table.type, table.ts, table.seq),
    index()
      .on(table.saveAt)
      .where(sql`${table.saveAt} is not null`),
    index()
      .on(table.placeId)
      .where(sql`${table.placeId} is not null`),
    index()
      .on(table.acknowledgedBy)
      .where(sql`${table.acknowledgedBy} is not null`),
  ],
);

const alertId = () =>
  uuid()
    .notNull()
    .references(() => alerts.id, CASCADE);

/** Alerts that a review merged into another, so that their links still open. */
export const mergedAlerts = pgTable(
  'merged_alerts',
  { id: uuid().primaryKey(), alertId: alertId() },
  (table) => [index().on(table.alertId)],
);

/** A row until the member reads the alert, so that counting the unread never scans the read. */
export const unreadAlerts = pgTable(
  'unread_alerts',
  {
    alertId: alertId(),
    userId: userId(),
    bikeId: uuid().notNull(),
    type: text().$type<AlertType>().notNull(),
  },
  (table) => [
    primaryKey({ columns: [table.alertId, table.userId] }),
    index().on(table.userId, table.bikeId, table.type),
  ],
);

/** An episode's speed trace or an incident's route, saved before its positions go. */
export const tracePoints = pgTable(
  'trace_points',
  {
    alertId: alertId(),
    seq: integer().notNull(),
    ts: instant().notNull(),
    lat: doublePrecision(),
    lon: doublePrecision(),
    speedKph: doublePrecision(),
    limitKph: integer(),
    /** The time over the limit that this point added. 0 marks a gap, if over 30 s have passed. */
    overMs: integer(),
    epoch: integer(),
  },
  (table) => [primaryKey({ columns: [table.alertId, table.seq] })],
);

export const incidentEvents = pgTable(
  'incident_events',
  {
    alertId: alertId(),
    seq: sequence(),
    kind: text().$type<IncidentEventKind>().notNull(),
    at: instant().notNull(),
    receivedAt: instant().notNull(),
    // A saved stop
    lat: doublePrecision(),
    lon: doublePrecision(),
    until: instant(),
  },
  (table) => [primaryKey({ columns: [table.alertId, table.kind, table.seq] })],
);
