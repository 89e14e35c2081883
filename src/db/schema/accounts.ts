import { sql } from 'drizzle-orm';
import { bigint, boolean, index, integer, pgTable, text } from 'drizzle-orm/pg-core';
import { UNITS } from '@/types/entities';
import { CASCADE, instant } from './columns';

// The first five tables are better-auth's, with its field names.

const stamps = () => ({ createdAt: instant().notNull(), updatedAt: instant().notNull() });

export const users = pgTable('users', {
  id: text().primaryKey(),
  name: text().notNull(),
  email: text().notNull().unique(),
  emailVerified: boolean().notNull(),
  image: text(),
  units: text({ enum: UNITS }).notNull().default('km'),
  timeZone: text().notNull().default('UTC'),
  ...stamps(),
});

export const userId = () =>
  text()
    .notNull()
    .references(() => users.id, CASCADE);

export const sessions = pgTable(
  'sessions',
  {
    id: text().primaryKey(),
    userId: userId(),
    token: text().notNull().unique(),
    expiresAt: instant().notNull(),
    ipAddress: text(),
    userAgent: text(),
    ...stamps(),
  },
  (table) => [index().on(table.userId), index().on(table.expiresAt)],
);

/** Empty with codes and passkeys, but better-auth reads it. */
export const accounts = pgTable(
  'accounts',
  {
    id: text().primaryKey(),
    userId: userId(),
    accountId: text().notNull(),
    providerId: text().notNull(),
    accessToken: text(),
    refreshToken: text(),
    idToken: text(),
    accessTokenExpiresAt: instant(),
    refreshTokenExpiresAt: instant(),
    scope: text(),
    password: text(),
    ...stamps(),
  },
  (table) => [index().on(table.userId)],
);

/** The rows of links and of passkey registrations hold an address somewhere in their JSON. */
export const verifiedAddress = sql`substring(value, '"([^"]*@[^"]*)"')`;

export const verifications = pgTable(
  'verifications',
  {
    id: text().primaryKey(),
    identifier: text().notNull(),
    value: text().notNull(),
    expiresAt: instant().notNull(),
    ...stamps(),
  },
  (table) => [
    index().on(table.identifier),
    index().on(table.expiresAt),
    index('verifications_address_index').using('hash', verifiedAddress),
  ],
);

export const passkeys = pgTable(
  'passkeys',
  {
    id: text().primaryKey(),
    userId: userId(),
    name: text(),
    publicKey: text().notNull(),
    credentialID: text('credential_id').notNull().unique(),
    counter: bigint({ mode: 'number' }).notNull(),
    deviceType: text().notNull(),
    backedUp: boolean().notNull(),
    transports: text(),
    aaguid: text(),
    createdAt: instant(),
  },
  (table) => [index().on(table.userId)],
);

/** Generated on first start, so that servers on one database share them. */
export const secrets = pgTable('secrets', {
  name: text().primaryKey(),
  value: text().notNull(),
});

export const attempts = pgTable(
  'attempts',
  {
    keyHash: text().primaryKey(),
    count: integer().notNull(),
    expiresAt: instant().notNull(),
  },
  (table) => [index().on(table.expiresAt)],
);
