import {eq} from 'drizzle-orm';
import {emailCodes, sessions, signInLocks} from '../../database/schema';
import type {FeatureData} from '../../platform/featureData';
import {DAY} from '../../time/durations';
import {resetSignIn} from './lock';

export const authData: FeatureData = {
  tables: [sessions, emailCodes, signInLocks],
  lifetimes: [
    [sessions.expiresAt, 0],
    // An unused code counts against its address's daily cap.
    [emailCodes.createdAt, DAY],
    [signInLocks.touchedAt, DAY],
  ],
  exportHolder: async ({db}, {id, email}) => ({
    sessions: await db.select({createdAt: sessions.createdAt, expiresAt: sessions.expiresAt}).from(sessions).where(eq(sessions.userId, id)),
    signInCodesSent: await db.select({createdAt: emailCodes.createdAt}).from(emailCodes).where(eq(emailCodes.email, email)),
    signInLocks: await db
      .select({failures: signInLocks.failures, lockedUntil: signInLocks.lockedUntil})
      .from(signInLocks)
      .where(eq(signInLocks.email, email)),
  }),
  eraseHolder: tx => resetSignIn(tx, tx.holder.email),
};
