import type {Names, Received, verificationApi} from '@badge/contract';
import {and, eq, not} from 'drizzle-orm';
import {cases, documents} from '../../database/schema';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {indexHolder, setKycStatus} from '../accounts';
import {isEvidence, KEEP_MS, keepDocumentsFor, ownedBy} from '../documents';
import {restsOn} from './card';
import {lastCase, openCase, requireNoOpenCase, type Case} from './cases';
import {hashIdNumber} from './idNumbers';
import {matchesCard} from './names';
import {progressOf, type Progress} from './progress';

type PersonRequest = Received<typeof verificationApi.askForPerson>['body'];
type CaseDetails = Partial<Pick<Case, 'card' | 'fields' | 'idHash' | 'evidence' | 'livenessScore' | 'checksVersion' | 'findings'>>;

/** What the reviewer is told of the card: its refusal, its reading with the holder's spelling, or the submission that was just rejected. */
const detailsOf = (services: Services, {last, reading, refusal}: Progress, typedNames?: Names): CaseDetails => {
  if (refusal) {
    const {card, cause} = refusal;
    return {findings: [cause], ...(card && {card, fields: card.fields, idHash: hashIdNumber(services, card.fields.idNumber)})};
  }
  if (reading && !(last && restsOn(last, reading))) {
    const {card, idHash, frontId, backId} = reading;
    const fields = {...card.fields, ...(typedNames ?? reading.names)};
    return {card, fields, idHash, evidence: [frontId, backId], findings: matchesCard(fields, card) ? [] : ['name_changed']};
  }
  if (last?.state !== 'rejected' || last.holderReason === 'retake_needed') return {};
  const {card, fields, idHash, evidence, livenessScore, checksVersion, findings} = last;
  return {card, fields: fields && {...fields, ...typedNames}, idHash, evidence, livenessScore, checksVersion, findings};
};

const unsubmittedFrameIds = async ({db, holder}: LockedHolder): Promise<string[]> => {
  const frames = await db
    .select({id: documents.id})
    .from(documents)
    .where(and(ownedBy(holder.id, 'selfie_frame'), not(isEvidence)))
    .orderBy(documents.position);
  return frames.map(({id}) => id);
};

/** Needs no consent and spends no attempt. A case that already waits for a reviewer keeps its place, and takes the request. */
export const askForPerson = (services: Services, userId: string, {cause, note, names}: PersonRequest): Promise<void> =>
  withHolder(services, userId, async tx => {
    const request = {requestCause: cause, requestNote: note || null};
    const progress = await progressOf(tx);
    if (progress.last?.state === 'manual_review') {
      await tx.db.update(cases).set(request).where(eq(cases.id, progress.last.id));
      return;
    }
    await requireNoOpenCase(tx, userId);
    const {evidence = [], findings = [], ...details} = detailsOf(tx, progress, names);
    const frameIds = await unsubmittedFrameIds(tx);
    const pictureIds = [...evidence, progress.photos.frontId, progress.photos.backId, ...frameIds].filter(id => id !== undefined);
    await openCase(tx, {
      ...details,
      ...request,
      evidence: [...new Set(pictureIds)],
      findings: frameIds.length > 0 ? [...new Set([...findings, 'selfie_unchecked' as const])] : findings,
      state: 'manual_review',
      holderReason: 'needs_person',
    });
  });

export const isOpenRequest = (last?: Case): last is Case => last?.state === 'manual_review' && last.challengeId === null;

/** Puts everything back as it was before the request. With no open case it does nothing, so a retry is safe. */
export const withdrawRequest = (services: Services, userId: string): Promise<void> =>
  withHolder(services, userId, async tx => {
    const request = await lastCase(tx, userId);
    if (!isOpenRequest(request)) return requireNoOpenCase(tx, userId);
    await tx.db.delete(cases).where(eq(cases.id, request.id));
    await keepDocumentsFor(tx, request.evidence, KEEP_MS.abandoned);
    const earlier = await lastCase(tx, userId);
    if (earlier?.decidedAt) await keepDocumentsFor(tx, earlier.evidence, earlier.decidedAt.getTime() + KEEP_MS.decided - tx.clock.now().getTime());
    await setKycStatus(tx, earlier?.state ?? 'none');
    await indexHolder(tx);
  });
