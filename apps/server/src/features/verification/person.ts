import type {Received, verificationApi} from '@badge/contract';
import {eq} from 'drizzle-orm';
import {cases} from '../../database/schema';
import type {Services} from '../../ports/services';
import {withHolder} from '../../platform/lockedHolder';
import {currentReading, restsOn} from './card';
import {lastCase, openCase, requireNoOpenCase, type Case} from './cases';

type CaseEvidence = Partial<Pick<Case, 'card' | 'fields' | 'idHash' | 'evidence' | 'livenessScore' | 'findings'>>;

/** What the reviewer gets to see: the submission that was just rejected, or a card read since. */
const evidenceOf = async (tx: Services, userId: string, last?: Case): Promise<CaseEvidence> => {
  const reading = await currentReading(tx, userId);
  if (reading && !(last && restsOn(last, reading))) {
    return {card: reading.card, fields: reading.card.fields, idHash: reading.idHash, evidence: [reading.frontId, reading.backId]};
  }
  if (last?.state !== 'rejected' || last.holderReason === 'retake_needed') return {};
  const {card, fields, idHash, evidence, livenessScore, findings} = last;
  return {card, fields, idHash, evidence, livenessScore, findings};
};

/** Needs no consent and spends no attempt. A case that already waits for a reviewer keeps its place, and takes the request. */
export const askForPerson = (
  services: Services,
  userId: string,
  {cause, note}: Received<typeof verificationApi.askForPerson>['body'],
): Promise<void> =>
  withHolder(services, userId, async tx => {
    const request = {requestCause: cause, requestNote: note || null};
    const last = await lastCase(tx, userId);
    if (last?.state === 'manual_review') {
      await tx.db.update(cases).set(request).where(eq(cases.id, last.id));
      return;
    }
    await requireNoOpenCase(tx, userId);
    await openCase(tx, {...(await evidenceOf(tx, userId, last)), ...request, state: 'manual_review', holderReason: 'needs_person'});
  });
