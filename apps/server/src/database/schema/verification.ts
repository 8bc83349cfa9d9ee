import {
  FINDINGS,
  HOLDER_REASONS,
  PERSON_REQUEST_CAUSES,
  PROMPTS,
  RECORD_DIFFERENCES,
  type CardFields,
  type Names,
  type Prompt,
  FRAME_RESULTS,
  type FrameResult,
  type Hint,
} from '@badge/contract';
import {sql} from 'drizzle-orm';
import {bigint, boolean, index, jsonb, pgTable, real, text, uniqueIndex, uuid} from 'drizzle-orm/pg-core';
import type {CardReading} from '../../ports/cardReader';
import type {Measurements} from '../../ports/faceAnalyser';
import {ownerId, users} from './accounts';
import {instant, randomId} from './columns';
import {documentId} from './documents';

/** A holder's last reading of a card, which the next submission uses. It goes with its photos. */
export const cardReadings = pgTable(
  'card_readings',
  {
    userId: ownerId().primaryKey(),
    frontId: documentId(),
    backId: documentId(),
    card: jsonb().$type<CardReading>().notNull(),
    idHash: text().notNull(),
    readAt: instant().notNull(),
    /** The holder's spelling, once it is confirmed. */
    names: jsonb().$type<Names>(),
  },
  table => [index().on(table.frontId), index().on(table.backId)],
);

/** One answered frame of a challenge. */
export interface ChallengeStep {
  prompt: Prompt;
  result: FrameResult;
  hint?: Hint;
  late?: boolean;
  /** It was the prompt's last try, and was not accepted. */
  missed?: boolean;
  /** Left out when the frame showed no face, and was not kept. */
  documentId?: string;
}

export const challenges = pgTable(
  'challenges',
  {
    id: randomId(),
    userId: ownerId(),
    /** Those still to come, the current one first. Empty once the challenge is finished. */
    prompts: text({enum: PROMPTS}).array().notNull(),
    steps: jsonb().$type<ChallengeStep[]>().notNull().default([]),
    /** When the current prompt or its last hint was given. */
    askedAt: instant().notNull().defaultNow(),
    expiresAt: instant().notNull(),
  },
  table => [index().on(table.userId)],
);

/** A row outlives its challenge and its account, so that erasing either does not give the short form back. */
export const challengeStarts = pgTable(
  'challenge_starts',
  {
    challengeId: randomId(),
    userId: uuid().references(() => users.id, {onDelete: 'set null'}),
    /** Null when no card had been read. */
    idHash: text(),
    form: text({enum: ['short', 'long']}).notNull(),
    startedAt: instant().notNull(),
  },
  table => [index().on(table.userId), index().on(table.idHash)],
);

/** What is known about a stored frame. It is erased with the frame. The frame's document names the prompt only if the frame was accepted. */
export const selfieFrames = pgTable('selfie_frames', {
  documentId: documentId().primaryKey(),
  prompt: text({enum: PROMPTS}).notNull(),
  result: text({enum: FRAME_RESULTS}).notNull(),
  late: boolean().notNull().default(false),
  askedAt: instant(),
  receivedAt: instant().notNull(),
  measurements: jsonb().$type<Measurements>(),
  findings: text({enum: FINDINGS}).array().notNull().default([]),
});

/** A submission or a request for a person, and what became of it. */
export const cases = pgTable(
  'cases',
  {
    id: bigint({mode: 'number'}).primaryKey().generatedAlwaysAsIdentity(),
    userId: ownerId(),
    institutionId: uuid().notNull(),
    state: text({enum: ['pending', 'manual_review', 'approved', 'rejected']}).notNull(),
    submittedAt: instant().notNull(),
    /** A copy of the roster's unit, by which the queue is filtered. It follows the roster while the case is open. */
    unit: text(),
    challengeId: uuid(),
    card: jsonb().$type<CardReading>(),
    /** The card's fields, with the holder's spelling of the names. */
    fields: jsonb().$type<CardFields>(),
    idHash: text(),
    /** The documents that it rests on. They may since have been purged. */
    evidence: uuid().array().notNull().default([]),
    requestCause: text({enum: PERSON_REQUEST_CAUSES}),
    requestNote: text(),
    /** Until then, one process is examining it and the others leave it alone. */
    leasedUntil: instant(),
    livenessScore: real(),
    /** The version of the face checks that judged it. */
    checksVersion: text(),
    /** While the case is pending, these are the findings of its challenge. */
    findings: text({enum: FINDINGS}).array().notNull().default([]),
    rosterDifferences: text({enum: RECORD_DIFFERENCES}).array().notNull().default([]),
    holderReason: text({enum: HOLDER_REASONS}),
    reviewerNote: text(),
    decidedAt: instant(),
  },
  table => [
    index().on(table.userId, table.id),
    uniqueIndex('cases_one_open_index')
      .on(table.userId)
      .where(sql`decided_at is null`),
    index('cases_pending_index')
      .on(table.id)
      .where(sql`state = 'pending'`),
    index('cases_unit_queue_index')
      .on(table.institutionId, table.unit, table.id)
      .where(sql`state = 'manual_review'`),
    index('cases_queue_index')
      .on(table.institutionId, table.id)
      .where(sql`state = 'manual_review'`),
  ],
);

/** One row a submission, kept for a day. It outlives its case and its account, so that erasing either gives no attempt back. */
export const attempts = pgTable(
  'attempts',
  {
    caseId: bigint({mode: 'number'}).primaryKey(),
    userId: uuid().references(() => users.id, {onDelete: 'set null'}),
    idHash: text().notNull(),
    madeAt: instant().notNull(),
  },
  table => [index().on(table.userId), index().on(table.idHash)],
);
