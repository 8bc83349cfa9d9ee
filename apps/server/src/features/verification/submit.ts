import {verificationApi, type Received} from '@badge/contract';
import {and, eq} from 'drizzle-orm';
import {attempts, cases} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import {withHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {requireConsent} from '../consents';
import {requireAttempt} from './attempts';
import {cardRequired, currentReading, restsOn, type StoredReading} from './card';
import {openCase, requireNoOpenCase, type Case} from './cases';
import {challengeOver, liveChallenge} from './challenge';
import {findingsOf} from './challengeRules';
import {findingsOfStart} from './challengeStarts';
import {lockIdNumber} from './idNumbers';

type Submission = Received<typeof verificationApi.submit>['body'];

/** A submission with other names, or with a card that was read since, is no retry. It is a second use of the challenge. */
const isRetryOf = (earlier: Case, {surname, givenNames}: Omit<Submission, 'challengeId'>, reading?: StoredReading): boolean =>
  earlier.fields?.surname === surname && earlier.fields.givenNames === givenNames && (!reading || restsOn(earlier, reading));

/** Stores a case and returns its id. It uses an attempt, unless it is a retry or is meant for a reviewer. */
export const submit = (services: Services, userId: string, {challengeId, forReviewer, ...names}: Submission): Promise<number> =>
  withHolder(services, userId, async tx => {
    await requireConsent(tx, userId);
    const {prompts, steps} = await liveChallenge(tx, userId, challengeId);
    const [earlier] = await tx.db
      .select()
      .from(cases)
      .where(and(eq(cases.userId, userId), eq(cases.challengeId, challengeId)));
    const reading = await currentReading(tx, userId);
    if (earlier && isRetryOf(earlier, names, reading)) return earlier.id;
    if (earlier) throw challengeOver();

    await requireNoOpenCase(tx, userId);
    if (!reading) throw cardRequired();
    if (prompts.length > 0) throw new Refusal(409, 'challenge_unfinished', 'The challenge still has prompts to answer.');

    const {card, idHash, frontId, backId} = reading;
    await lockIdNumber(tx, idHash);
    if (!forReviewer) await requireAttempt(tx, userId, idHash);
    const evidence = [frontId, backId, ...steps.flatMap(({documentId}) => documentId ?? [])];
    const findings = [...findingsOf(steps), ...(await findingsOfStart(tx, challengeId, idHash))];
    if (forReviewer) findings.push('person_requested');
    const {id} = await openCase(tx, {state: 'pending', challengeId, card, fields: {...card.fields, ...names}, idHash, evidence, findings});
    if (!forReviewer) await tx.db.insert(attempts).values({caseId: id, userId, idHash, madeAt: tx.clock.now()});
    return id;
  });
