import {and, desc, eq} from 'drizzle-orm';
import {cases, challenges} from '../../database/schema';
import type {LockedHolder} from '../../platform/lockedHolder';

export interface UnsentSelfie {
  challengeId: string;
  /** It can only go to a reviewer. */
  incomplete: boolean;
  expired: boolean;
}

/** The holder's last challenge, if it was finished and not submitted. */
export const findUnsentSelfie = async ({db, clock, holder}: LockedHolder): Promise<UnsentSelfie | undefined> => {
  const [last] = await db.select().from(challenges).where(eq(challenges.userId, holder.id)).orderBy(desc(challenges.expiresAt)).limit(1);
  if (!last || last.prompts.length > 0) return undefined;
  if (await db.$count(cases, and(eq(cases.userId, holder.id), eq(cases.challengeId, last.id)))) return undefined;
  return {challengeId: last.id, incomplete: last.steps.some(({missed}) => missed), expired: last.expiresAt <= clock.now()};
};
