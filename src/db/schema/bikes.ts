import {
  boolean,
  doublePrecision,
  index,
  integer,
  json,
  jsonb,
  pgTable,
  primaryKey,
  text,
  uuid,
} from 'drizzle-orm/pg-core';
import { SENSITIVITIES, type AlertToggles, type NightGuard, type Role } from '@/types/entities';
import { LIMITS } from '@/types/limits';
import { userId, users } from './accounts';
import { CASCADE, instant, jsonText } from './columns';

export const devices = pgTable(
  'devices',
  {
    deviceId: text().primaryKey(),
    keyHash: text().notNull(),
    firmware: text(),
    /** Its IMEI alone admits it to the Teltonika port. */
    teltonika: boolean().notNull().default(false),
    /** The only address that may pair it, if any. */
    reservedFor: text(),
    /** While the device is paired, its bike's memory has the newer time. */
    lastSeenAt: instant(),
    lastRefusal: text(),
    lastRefusalAt: instant(),
  },
  (table) => [index().on(table.keyHash)],
);

export const bikes = pgTable(
  'bikes',
  {
    id: uuid().primaryKey().defaultRandom(),
    ownerId: userId(),
    deviceId: text()
      .notNull()
      .unique()
      .references(() => devices.deviceId),
    name: text().notNull(),
    model: text(),
    frameNumber: text(),
    batteryWh: integer().notNull(),
    packEmptyV: doublePrecision(),
    packFullV: doublePrecision(),
    speedLimitKph: integer().notNull().default(LIMITS.speedLimitKph.initial),
    lowBatteryPct: integer().notNull().default(LIMITS.lowBatteryPct.initial),
    offlineAfterMin: integer().notNull().default(LIMITS.offlineAfterMin.initial),
    sensitivity: text({ enum: SENSITIVITIES }).notNull().default('normal'),
    /** Null until the owner chooses. */
    autoGuard: boolean(),
    nightGuard: json().$type<NightGuard>(),
    /** The rules' own, in any release's shape. Read it through `upgrade`. */
    memory: jsonText('rule_memory').notNull(),
    /** When another account first paired this tracker. Null if none did. */
    previousOwnersFrom: instant(),
    /** No timer of this bike is due before this. */
    dueAt: instant(),
    createdAt: instant().notNull(),
  },
  (table) => [index().on(table.ownerId), index().on(table.dueAt)],
);

/** Who had a tracker, and when. It outlives the bike, the account and the tracker's own row. */
export const tenures = pgTable(
  'tenures',
  {
    deviceId: text().notNull(),
    ownerId: text().references(() => users.id, { onDelete: 'set null' }),
    pairedAt: instant().notNull(),
    unpairedAt: instant().notNull(),
  },
  (table) => [index().on(table.deviceId, table.unpairedAt), index().on(table.ownerId)],
);

export const bikeId = () =>
  uuid()
    .notNull()
    .references(() => bikes.id, CASCADE);

export const members = pgTable(
  'members',
  {
    bikeId: bikeId(),
    invitedEmail: text().notNull(),
    /** Null while the invitation is pending. */
    userId: text().references(() => users.id, CASCADE),
    role: text().$type<Role>().notNull(),
    /** A type that is absent is on. */
    alertToggles: jsonb().$type<Partial<AlertToggles>>().notNull().default({}),
    muted: boolean().notNull().default(false),
  },
  (table) => [
    primaryKey({ columns: [table.bikeId, table.invitedEmail] }),
    index().on(table.userId),
    index().on(table.invitedEmail),
  ],
);

export const places = pgTable(
  'places',
  {
    id: uuid().primaryKey().defaultRandom(),
    bikeId: bikeId(),
    name: text().notNull(),
    lat: doublePrecision().notNull(),
    lon: doublePrecision().notNull(),
    radiusM: integer().notNull(),
    onEnter: boolean().notNull(),
    onExit: boolean().notNull(),
    charging: boolean().notNull().default(false),
    insideNow: boolean(),
  },
  (table) => [index().on(table.bikeId)],
);
