import {eq} from 'drizzle-orm';
import {
  attempts,
  cardReadings,
  cardRefusals,
  cases,
  challenges,
  challengeStarts,
  erasedIdentities,
  identities,
  verificationStarts,
  selfieFrames,
} from '../../database/schema';
import type {FeatureData} from '../../platform/featureData';
import {DAY} from '../../time/durations';
import {KEEP_MS} from '../documents';
import {SHORT_FORM_EVERY_MS} from './challengeStarts';
import {eraseVerification} from './erase';

/** Scores and findings are left out: they would teach an impostor what was noticed. */
const exportHolder: FeatureData['exportHolder'] = async ({db}, {id: userId}) => {
  const {documentType, country, idNumber, surname, givenNames, birthDate, idExpiry, decidedBy} = identities;
  const {state, submittedAt, fields, requestCause, requestNote, holderReason: reason, reviewerNote, decidedAt} = cases;
  const {startedAt} = challengeStarts;
  const [identity] = await db
    .select({documentType, country, idNumber, surname, givenNames, birthDate, idExpiry, decidedBy, decidedAt: identities.decidedAt})
    .from(identities)
    .where(eq(identities.userId, userId));
  const [reading] = await db.select().from(cardReadings).where(eq(cardReadings.userId, userId));
  const [refusal] = await db.select().from(cardRefusals).where(eq(cardRefusals.userId, userId));
  const [start] = await db.select().from(verificationStarts).where(eq(verificationStarts.userId, userId));
  return {
    identity: identity ?? null,
    cardReading: reading ? {...reading.card.fields, confirmedNames: reading.names, readAt: reading.readAt} : null,
    cardRefusal: refusal ? {...refusal.card?.fields, cause: refusal.cause} : null,
    verificationBegunAt: start?.startedAt ?? null,
    verifications: await db
      .select({state, submittedAt, fields, requestCause, requestNote, reason, reviewerNote, decidedAt})
      .from(cases)
      .where(eq(cases.userId, userId))
      .orderBy(cases.id),
    selfiesStarted: await db.select({startedAt}).from(challengeStarts).where(eq(challengeStarts.userId, userId)).orderBy(startedAt),
    attempts: await db.select({madeAt: attempts.madeAt}).from(attempts).where(eq(attempts.userId, userId)).orderBy(attempts.madeAt),
  };
};

export const verificationData: FeatureData = {
  tables: [identities, erasedIdentities, verificationStarts, cardReadings, cardRefusals, challenges, challengeStarts, selfieFrames, cases, attempts],
  lifetimes: [
    [cardReadings.readAt, KEEP_MS.abandoned],
    [challenges.expiresAt, KEEP_MS.abandoned],
    [challengeStarts.startedAt, SHORT_FORM_EVERY_MS],
    [attempts.madeAt, DAY],
  ],
  exportHolder,
  eraseHolder: eraseVerification,
};
