import { sql } from 'drizzle-orm';
import {
  boolean,
  index,
  integer,
  json,
  pgTable,
  primaryKey,
  smallint,
  text,
  unique,
  uuid,
} from 'drizzle-orm/pg-core';
import type { Scene } from '@/src/rules/effects';
import {
  PLATFORMS,
  type Channel,
  type DeliveryStatus,
  type Journey,
  type NoticeReason,
} from '@/types/entities';
import { sessions, userId } from './accounts';
import { alerts } from './alerts';
import { CASCADE, instant, sequence } from './columns';

/**
 * The order in which notices leave; rows store the numbers. A theft shows a hand on the bike. An
 * alarm, such as a power cut or silence, can come from a whole fleet at once.
 */
export const RANK = { theft: 0, alarm: 1, reminder: 2, calm: 3, routine: 4 } as const;
export type Rank = (typeof RANK)[keyof typeof RANK];

/** One notice to one member on one channel. */
export const deliveries = pgTable(
  'deliveries',
  {
    id: uuid().primaryKey(),
    seq: sequence(),
    /** Null for a test alert. */
    alertId: uuid().references(() => alerts.id, CASCADE),
    userId: userId(),
    channel: text().$type<Channel>().notNull(),
    reason: text().$type<NoticeReason>().notNull(),
    status: text().$type<DeliveryStatus>().notNull(),
    createdAt: instant().notNull(),
    /** When the outbox next takes it: a first try, a retry, or the end of a lease. */
    dueAt: instant(),
    attempts: integer().notNull().default(0),
    sentAt: instant(),
    scene: json().$type<Scene>(),
    silent: boolean().notNull().default(false),
    journey: json().$type<Journey>(),
    rank: smallint().$type<Rank>().notNull().default(RANK.routine),
    /** Its place among its user's waiting deliveries of that channel and rank. */
    turn: integer().notNull().default(0),
    /** `dueAt` is the end of a lease. */
    leased: boolean().notNull().default(false),
  },
  (table) => [
    index().on(table.alertId),
    index().on(table.userId, table.channel, table.reason, table.seq),
    index()
      .on(table.channel, table.rank, table.userId)
      .where(sql`${table.dueAt} is not null`),
  ],
);

export const pushTokens = pgTable(
  'push_tokens',
  {
    id: uuid().primaryKey().defaultRandom(),
    userId: userId(),
    /** Signing out deletes the session, and with it this phone's token. */
    sessionId: text()
      .notNull()
      .references(() => sessions.id, CASCADE),
    token: text().notNull(),
    platform: text({ enum: PLATFORMS }).notNull(),
    updatedAt: instant().notNull(),
  },
  (table) => [unique().on(table.userId, table.token), index().on(table.sessionId)],
);

/** Where a channel reaches a member, and how that last went. */
export const targets = pgTable(
  'targets',
  {
    userId: userId(),
    channel: text().$type<Channel>().notNull(),
    /** Such as a topic. Null where the account itself is the address, or the member has turned it off. */
    address: text(),
    /** Kept here, since a failed delivery can be withdrawn while the channel stays broken. */
    failing: boolean().notNull().default(false),
    lastSentAt: instant(),
  },
  (table) => [primaryKey({ columns: [table.userId, table.channel] })],
);

/** The app deliveries that each phone has yet to confirm. */
export const pushInbox = pgTable(
  'push_inbox',
  {
    tokenId: uuid()
      .notNull()
      .references(() => pushTokens.id, CASCADE),
    deliveryId: uuid()
      .notNull()
      .references(() => deliveries.id, CASCADE),
  },
  (table) => [
    primaryKey({ columns: [table.tokenId, table.deliveryId] }),
    index().on(table.deliveryId),
  ],
);
