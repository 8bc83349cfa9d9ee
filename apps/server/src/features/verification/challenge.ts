/** Starts and finds a holder's challenge. `challengeRules.ts` says what it asks, and `frames.ts` answers its frames. */
import {randomInt} from 'node:crypto';
import {verificationApi, type FrameAnswer, type Reply} from '@badge/contract';
import {and, eq, gt, not} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {challenges} from '../../database/schema';
import {notFound, Refusal} from '../../errors/refusal';
import {withinDailyCap} from '../../platform/dailyCap';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {after, before, MINUTE} from '../../time/durations';
import {requireConsent} from '../consents';
import {discardDocuments, isEvidence, ownedBy} from '../documents';
import {requireAttempt} from './attempts';
import {currentReading} from './card';
import {requireNoOpenCase} from './cases';
import {isMovement, startProgress, type ChallengeProgress} from './challengeRules';
import {recordStart} from './challengeStarts';

export type Challenge = typeof challenges.$inferSelect;

const ANSWER_MS = 3 * MINUTE;

export const challengeOver = (): Refusal => new Refusal(410, 'challenge_over', 'The challenge is used or has run out. Start another.');

export const liveChallenge = async ({db, clock}: Services, userId: string, id: string): Promise<Challenge> => {
  const [challenge] = await db
    .select()
    .from(challenges)
    .where(and(eq(challenges.id, id), eq(challenges.userId, userId)));
  if (!challenge) throw notFound('challenge');
  if (challenge.expiresAt <= clock.now()) throw challengeOver();
  return challenge;
};

/** All that the holder may know of what is to come. */
export const positionOf = ({prompts, steps}: ChallengeProgress): Pick<FrameAnswer, 'prompt' | 'step' | 'movementsLeft'> => ({
  prompt: prompts[0] ?? null,
  step: steps.length,
  movementsLeft: prompts.filter(isMovement).length,
});

type StartedChallenge = Reply<typeof verificationApi.startChallenge>;

const describeStarted = (challenge: Challenge): StartedChallenge => ({
  id: challenge.id,
  ...positionOf(challenge),
  prompt: 'look_straight',
  expiresAt: challenge.expiresAt.toISOString(),
});

/** A challenge whose reply was lost begins again from now. It has told the holder nothing yet, so it is not counted twice. */
const resumeUnanswered = async ({db, clock, holder}: LockedHolder, id: string): Promise<Challenge | undefined> => {
  const now = clock.now();
  const isUnanswered = and(eq(challenges.id, id), eq(challenges.userId, holder.id), eq(challenges.steps, []), gt(challenges.expiresAt, now));
  return (
    await db
      .update(challenges)
      .set({askedAt: now, expiresAt: after(now, ANSWER_MS)})
      .where(isUnanswered)
      .returning()
  )[0];
};

/** A holder has one challenge at a time. A new one ends the earlier one, and erases its frames unless they were submitted. */
export const startChallenge = (services: Services, userId: string, requestId?: string): Promise<StartedChallenge> =>
  withHolder(services, userId, async tx => {
    await requireConsent(tx, userId);
    await requireNoOpenCase(tx, userId);
    const resumed = requestId && (await resumeUnanswered(tx, requestId));
    if (resumed) return describeStarted(resumed);
    const idHash = (await currentReading(tx, userId))?.idHash;
    await requireAttempt(tx, userId, idHash);
    return withinDailyCap(tx, userId, 'challenges', async () => {
      tx.selfieLine.enter(userId);
      const now = tx.clock.now();
      // The end is dated back, so that the challenge is also over for a server whose clock is behind.
      await tx.db
        .update(challenges)
        .set({expiresAt: before(now, ANSWER_MS)})
        .where(and(eq(challenges.userId, userId), gt(challenges.expiresAt, now)));
      await discardDocuments(tx, and(ownedBy(userId, 'selfie_frame'), not(isEvidence)));

      const {challengeId: id, form} = await recordStart(tx, idHash, requestId);
      const fresh = {id, userId, ...startProgress(form, randomInt), askedAt: now, expiresAt: after(now, ANSWER_MS)};
      return describeStarted(onlyRow(await tx.db.insert(challenges).values(fresh).returning()));
    });
  });
