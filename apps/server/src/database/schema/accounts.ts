import {HOLDER_ROLES, KYC_STATUSES, LANGUAGES, ROLES} from '@badge/contract';
import {sql} from 'drizzle-orm';
import {boolean, index, integer, pgTable, text, uuid} from 'drizzle-orm/pg-core';
import {instant, randomId} from './columns';
import {institutions} from './institutions';

export const users = pgTable(
  'users',
  {
    id: randomId(),
    email: text().notNull().unique(),
    institutionId: uuid()
      .notNull()
      .references(() => institutions.id),
    role: text({enum: ROLES}).notNull(),
    language: text({enum: LANGUAGES}).notNull().default('fr'),
    kycStatus: text({enum: KYC_STATUSES}).notNull().default('none'),
    /** The verified name, as the badge shows it. */
    name: text(),
    reminderLeadMinutes: integer().notNull().default(1440),
    createdAt: instant().notNull(),
    disabledAt: instant(),
    /** The record of endings holds these counts, so a restore can tell which changes of address and withdrawals of consent its backup lacks. */
    addressChanges: integer().notNull().default(0),
    withdrawals: integer().notNull().default(0),
  },
  table => [
    index().on(table.institutionId, table.email),
    index('users_appointed_index')
      .on(table.institutionId)
      .where(sql`role in ('operator', 'reviewer', 'admin')`),
  ],
);

/** A column for rows that are erased with their user. */
// eslint-disable-next-line @typescript-eslint/explicit-function-return-type -- Drizzle's column types can only be inferred.
export const ownerId = () =>
  uuid()
    .notNull()
    .references(() => users.id, {onDelete: 'cascade'});

export const sessions = pgTable(
  'sessions',
  {tokenHash: text().primaryKey(), userId: ownerId(), createdAt: instant().notNull(), expiresAt: instant().notNull()},
  table => [index().on(table.userId)],
);

export const emailCodes = pgTable(
  'email_codes',
  {
    id: randomId(),
    email: text().notNull(),
    codeHash: text().notNull(),
    language: text({enum: LANGUAGES}),
    /** The account to create, when the code comes from a registration. */
    institutionId: uuid().references(() => institutions.id),
    role: text({enum: HOLDER_ROLES}),
    createdAt: instant().notNull(),
    purpose: text({enum: ['sign_in', 'address_proof', 'address_change']})
      .notNull()
      .default('sign_in'),
    /** The account that the code is for, unless it is for a sign-in. */
    userId: uuid().references(() => users.id, {onDelete: 'cascade'}),
    /** Which of the address's allowances it counts against: anyone's, its last phone's, or that of networks over their limit. */
    allowance: text({enum: ['anyone', 'phone', 'limited']})
      .notNull()
      .default('anyone'),
    /** The rate counters that it counts against until it is used. */
    networkCounters: text().array().notNull().default([]),
    /** These two hashes identify the request that made the code and the one that used it, so that a retry changes nothing. */
    requestHash: text(),
    usedByHash: text(),
    usedAt: instant(),
    madeAccount: boolean().notNull().default(false),
  },
  table => [index().on(table.email), index().on(table.userId)],
);

/** One row for each address that is signing in. Its row lock makes guesses take turns. */
export const signInLocks = pgTable('sign_in_locks', {
  email: text().primaryKey(),
  failures: integer().notNull().default(0),
  lockedUntil: instant(),
  /** The account's last phone has a count and a lock of its own. */
  phoneFailures: integer().notNull().default(0),
  phoneLockedUntil: instant(),
  /** Identifies the last request with a wrong code, so that its retry is not counted. */
  lastWrongHash: text(),
  touchedAt: instant().notNull(),
});

/** The last phone that signed in to each account, and the session that it got. */
export const knownPhones = pgTable(
  'known_phones',
  {userId: ownerId().primaryKey(), keyHash: text().notNull(), tokenHash: text().notNull()},
  table => [index().on(table.keyHash)],
);

/** The sessions of deleted accounts, linked to nobody. A phone that missed the reply to its deletion learns of it from here. */
export const deletedSessions = pgTable('deleted_sessions', {tokenHash: text().primaryKey(), deletedAt: instant().notNull()});
