import {verificationApi, type Received} from '@badge/contract';
import {and, eq} from 'drizzle-orm';
import {attempts, cases} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import {withHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {requireConsent} from '../consents';
import {requireAttempt} from './attempts';
import {currentReading, restsOn, type StoredReading} from './card';
import {openCase, requireNoOpenCase, type Case} from './cases';
import {challengeOver, liveChallenge} from './challenge';
import {lockIdNumber} from './idNumbers';

type Submission = Received<typeof verificationApi.submit>['body'];

/** With other names, or a card that was read since, it is a second use of the challenge. */
const isRetryOf = (earlier: Case, {surname, givenNames}: Omit<Submission, 'challengeId'>, reading?: StoredReading): boolean =>
  earlier.fields?.surname === surname && earlier.fields.givenNames === givenNames && (!reading || restsOn(earlier, reading));

/** Stores a case and spends an attempt, and returns the case's id. A retry returns the same id and spends nothing. */
export const submit = (services: Services, userId: string, {challengeId, forReviewer: _, ...names}: Submission): Promise<number> =>
  withHolder(services, userId, async tx => {
    await requireConsent(tx, userId);
    const {prompts, frames} = await liveChallenge(tx, userId, challengeId);
    const [earlier] = await tx.db
      .select()
      .from(cases)
      .where(and(eq(cases.userId, userId), eq(cases.challengeId, challengeId)));
    const reading = await currentReading(tx, userId);
    if (earlier && isRetryOf(earlier, names, reading)) return earlier.id;
    if (earlier) throw challengeOver();

    await requireNoOpenCase(tx, userId);
    if (!reading) throw new Refusal(409, 'card_required', 'Read the card first: POST /kyc/card.');
    if (prompts.length > 0) throw new Refusal(409, 'challenge_unfinished', 'The challenge still has prompts to answer.');

    const {card, idHash, frontId, backId} = reading;
    await lockIdNumber(tx, idHash);
    await requireAttempt(tx, userId, idHash);
    const evidence = [frontId, backId, ...Object.values(frames)];
    const {id} = await openCase(tx, {state: 'pending', challengeId, card, fields: {...card.fields, ...names}, idHash, evidence});
    await tx.db.insert(attempts).values({caseId: id, userId, idHash, madeAt: tx.clock.now()});
    return id;
  });
