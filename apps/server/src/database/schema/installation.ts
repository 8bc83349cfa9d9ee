import {bigint, index, integer, pgTable, primaryKey, text} from 'drizzle-orm/pg-core';
import {bytes, instant} from './columns';

export const ENDING_KINDS = [
  'account_deleted',
  'account_disabled',
  'account_enabled',
  'address_changed',
  'badge_ended',
  'badge_reinstated',
  'badge_renewed',
  'badge_replaced',
  'badge_revoked',
  'badge_suspended',
  'consent_withdrawn',
  'document_deleted',
  'gate_revoked',
  'keys_replaced',
  'session_ended',
] as const;

/** Facts about this installation as a whole, each under a name. */
export const installation = pgTable('settings', {name: text().primaryKey(), value: text().notNull()});

export const keys = pgTable(
  'keys',
  {
    purpose: text().notNull(),
    /** It rises by one each time the key is replaced. */
    generation: integer().notNull().default(1),
    wrapped: bytes().notNull(),
    /** A new key is accepted at once and used only from this instant, when every process has read it. */
    usedFrom: instant(),
    acceptedUntil: instant(),
  },
  table => [primaryKey({columns: [table.purpose, table.generation]})],
);

/**
 * What was ended, until it is copied to the record outside the database. Triggers write these rows, so that no code path can forget one.
 * Search the migrations for `note_ending` to find them.
 */
export const endings = pgTable('endings', {
  id: bigint({mode: 'number'}).primaryKey().generatedAlwaysAsIdentity(),
  at: instant().notNull(),
  kind: text({enum: ENDING_KINDS}).notNull(),
  /** A random id, or the hash of a random token. */
  subject: text().notNull(),
});

export const rateCounters = pgTable(
  'rate_counters',
  {name: text().primaryKey(), count: integer().notNull(), resetsAt: instant().notNull()},
  table => [index().on(table.resetsAt)],
);
