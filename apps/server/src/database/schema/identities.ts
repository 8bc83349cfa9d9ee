import {ID_DOCUMENTS, LANGUAGES, RECORD_DIFFERENCES} from '@badge/contract';
import {sql} from 'drizzle-orm';
import {date, index, integer, pgTable, real, text, uuid} from 'drizzle-orm/pg-core';
import {ownerId, users} from './accounts';
import {instant, randomId} from './columns';
import {documents} from './documents';

export const consents = pgTable(
  'consents',
  {
    id: randomId(),
    userId: ownerId(),
    noticeVersion: integer().notNull(),
    language: text({enum: LANGUAGES}).notNull(),
    givenAt: instant().notNull(),
    withdrawnAt: instant(),
  },
  table => [index().on(table.userId)],
);

/** An approved identity. */
export const identities = pgTable(
  'identities',
  {
    userId: ownerId().primaryKey(),
    documentType: text({enum: ID_DOCUMENTS}).notNull().default('cnie'),
    /** The state that issued a passport. */
    country: text(),
    idNumber: text().notNull(),
    idHash: text().notNull(),
    surname: text().notNull(),
    givenNames: text().notNull(),
    /** A date, or the year alone. */
    birthDate: text().notNull(),
    idExpiry: date().notNull(),
    ocrConfidence: real(),
    livenessScore: real(),
    /** The verified face, until it is purged. */
    selfieId: uuid().references(() => documents.id, {onDelete: 'set null'}),
    decidedBy: text({enum: ['auto', 'reviewer']}).notNull(),
    reviewerId: uuid().references(() => users.id),
    decidedAt: instant().notNull(),
    /** How it differs from a roster that came after the approval, until a reviewer has checked that. */
    rosterDifferences: text({enum: RECORD_DIFFERENCES}).array(),
  },
  table => [
    index()
      .on(table.reviewerId)
      .where(sql`reviewer_id is not null`),
    index().on(table.idHash),
    index().on(table.selfieId),
    index('identities_mismatch_index')
      .on(table.userId)
      .where(sql`roster_differences is not null`),
  ],
);

/** All that outlives an erased identity: the keyed hash of its ID number, and where its badge was stopped. */
export const erasedIdentities = pgTable(
  'erased_identities',
  {
    idHash: text().primaryKey(),
    /** The ids of the institutions that suspended or revoked it. */
    blockedIn: uuid().array().notNull().default([]),
    /** The ids of those that ended it as a leaver's. */
    endedIn: uuid().array().notNull().default([]),
    /** Until the account is deleted too, so that a sanction given after a withdrawal of consent still counts. */
    userId: uuid().references(() => users.id, {onDelete: 'set null'}),
  },
  table => [index().on(table.userId)],
);
