import {bigint, boolean, index, integer, jsonb, pgTable, text} from 'drizzle-orm/pg-core';
import type {MessageKey, MessageValues} from '../../localization/messages';
import {ownerId} from './accounts';
import {instant, randomId} from './columns';

/** Stored as a key with values, so that each is read in the holder's language of the day. */
export const notifications = pgTable(
  'notifications',
  {
    id: randomId(),
    sequence: bigint({mode: 'number'}).notNull().generatedAlwaysAsIdentity(),
    userId: ownerId(),
    key: text().$type<MessageKey>().notNull(),
    values: jsonb().$type<MessageValues>().notNull(),
    targetRef: text(),
    read: boolean().notNull().default(false),
    createdAt: instant().notNull(),
  },
  table => [index().on(table.userId, table.sequence)],
);

/** E-mail that waits for the relay. It is written in the same transaction as what it tells of. */
export const outbox = pgTable(
  'outbox',
  {
    id: bigint({mode: 'number'}).primaryKey().generatedAlwaysAsIdentity(),
    userId: ownerId(),
    key: text().$type<MessageKey>().notNull(),
    values: jsonb().$type<MessageValues>().notNull(),
    /** In place of the user's address of the day. */
    address: text(),
    tries: integer().notNull().default(0),
    queuedAt: instant().notNull(),
    sendAfter: instant().notNull(),
  },
  table => [index().on(table.sendAfter), index().on(table.userId)],
);
