import {eq} from 'drizzle-orm';
import {deletedSessions, emailCodes, knownPhones, sessions, signInLocks} from '../../database/schema';
import type {FeatureData} from '../../platform/featureData';
import {DAY} from '../../time/durations';
import {resetSignIn} from './lock';
import {markSessionsDeleted} from './sessions';

export const authData: FeatureData = {
  tables: [sessions, deletedSessions, knownPhones, emailCodes, signInLocks],
  lifetimes: [
    [sessions.expiresAt, 0],
    [deletedSessions.deletedAt, 90 * DAY],
    // An unused code counts against its address's daily cap.
    [emailCodes.createdAt, DAY],
    [signInLocks.touchedAt, DAY],
  ],
  exportHolder: async ({db}, {id, email}) => ({
    sessions: await db.select({createdAt: sessions.createdAt, expiresAt: sessions.expiresAt}).from(sessions).where(eq(sessions.userId, id)),
    lastPhoneKnown: (await db.$count(knownPhones, eq(knownPhones.userId, id))) > 0,
    signInCodesSent: await db.select({createdAt: emailCodes.createdAt}).from(emailCodes).where(eq(emailCodes.email, email)),
    signInLocks: await db
      .select({failures: signInLocks.failures, lockedUntil: signInLocks.lockedUntil})
      .from(signInLocks)
      .where(eq(signInLocks.email, email)),
  }),
  eraseHolder: async tx => {
    await markSessionsDeleted(tx);
    await resetSignIn(tx, tx.holder.email);
  },
};
