import {index, integer, pgTable, text} from 'drizzle-orm/pg-core';
import {bytes, instant} from './columns';

/** Facts about this installation as a whole, each under a name. */
export const installation = pgTable('settings', {name: text().primaryKey(), value: text().notNull()});

export const keys = pgTable('keys', {purpose: text().primaryKey(), wrapped: bytes().notNull()});

export const rateCounters = pgTable(
  'rate_counters',
  {name: text().primaryKey(), count: integer().notNull(), resetsAt: instant().notNull()},
  table => [index().on(table.resetsAt)],
);
