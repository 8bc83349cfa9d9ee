/** Decides submitted cases, after the request has been answered. A case stays `pending` until its decision commits, so a crash loses none. */
import {and, eq, inArray, isNull, lte, or} from 'drizzle-orm';
import {cases, documents} from '../../database/schema';
import {describeFault, isOutage} from '../../errors/faults';
import {Refusal} from '../../errors/refusal';
import {readPicture} from '../../pictures/storage';
import {withHolder} from '../../platform/lockedHolder';
import {tryModel} from '../../platform/models';
import type {SelfieJudgement, SittingFrame} from '../../ports/faceAnalyser';
import type {Services} from '../../ports/services';
import {campusDate} from '../../time/campus';
import {after, MINUTE, SECOND} from '../../time/durations';
import {pictureOf, verifiedFaceOf} from '../documents';
import {membershipOf} from '../institutions';
import {withApproval} from './approve';
import {refundAttempt} from './attempts';
import {moveCase, selfieIdOf, type Case} from './cases';
import {decide} from './decision';
import {lockIdNumber, lookUpIdNumbers} from './idNumbers';
import {matchesCard} from './names';
import {askForRetake} from './retention';
import {startRecordCheck} from './rosterRecord';
import {framesAmong, markDoubts, type StoredFrame} from './sitting';

/** The lease only saves repeated work. If two processes examine one case, the first to commit decides it. */
export const LEASE_MS = 20 * SECOND;
/** A decision that fails is tried again until its case is this old. */
const RETRY_MS = MINUTE;

interface Pictures {
  frames: SittingFrame[];
  cardFront?: Buffer;
}

const isPending = eq(cases.state, 'pending');

const isStillPending = async ({db}: Pick<Services, 'db'>, id: number): Promise<boolean> =>
  (await db.$count(cases, and(eq(cases.id, id), isPending))) > 0;

const lease = async ({db, clock}: Services, caseId?: number): Promise<Case | undefined> => {
  const now = clock.now();
  const isFree = or(isNull(cases.leasedUntil), lte(cases.leasedUntil, now));
  const oldest = db
    .select({id: cases.id})
    .from(cases)
    .where(and(isPending, isFree, caseId === undefined ? undefined : eq(cases.id, caseId)))
    .orderBy(cases.id)
    .limit(1)
    .for('update', {skipLocked: true});
  const [leased] = await db
    .update(cases)
    .set({leasedUntil: after(now, LEASE_MS)})
    .where(eq(cases.id, oldest))
    .returning();
  return leased;
};

/** Returns undefined when one of the pictures is gone. */
const readEvidence = async (services: Services, {evidence}: Case, stored: StoredFrame[]): Promise<Pictures | undefined> => {
  const held = await services.db.select().from(documents).where(inArray(documents.id, evidence)).orderBy(documents.position);
  const pictures: Pictures = {frames: []};
  for (const {id, kind, storageKey} of held) {
    const picture = await readPicture(services, storageKey);
    if (!picture) return undefined;
    const frame = stored.find(({documentId}) => documentId === id);
    if (frame)
      pictures.frames.push({prompt: frame.prompt, picture, accepted: frame.result === 'done', measurements: frame.measurements ?? undefined});
    if (kind === 'cnie_front') pictures.cardFront = picture;
  }
  return held.length === evidence.length ? pictures : undefined;
};

/** A holder who verifies again must also have the face that was verified before, while that is held. */
const judge = async (services: Services, submitted: Case, frames: StoredFrame[]): Promise<SelfieJudgement | 'pictures_lost'> => {
  const pictures = await readEvidence(services, submitted, frames);
  if (!pictures) return 'pictures_lost';
  const judgement = await services.faces.judgeSelfie(pictures);
  const picture = pictures.frames.find(({prompt, accepted}) => accepted && prompt === 'look_straight')?.picture;
  const reference = await pictureOf(services, (await verifiedFaceOf(services, submitted.userId)).referenceId);
  if (judgement.face !== 'match' || !picture || !reference) return judgement;
  const check = await services.faces.checkPortrait({picture, reference});
  return {...judgement, face: (!check.problem && check.match) || 'unsure'};
};

const settle = async (services: Services, submitted: Case, frames: StoredFrame[], selfie?: SelfieJudgement): Promise<void> => {
  const {id, userId, card, fields, idHash} = submitted;
  if (!card || !fields || !idHash) throw new Error('A pending case has no card.');
  const checkRecord = await startRecordCheck(services, submitted);

  await withApproval(services, {userId, selfieId: await selfieIdOf(services, submitted)}, async (tx, approve) => {
    const {holder} = tx;
    if (!(await isStillPending(tx, id))) return;
    await lockIdNumber(tx, idHash);
    const doubts = (await lookUpIdNumbers(tx, holder.institutionId, [idHash]))(userId, idHash);
    doubts.push(...submitted.findings);
    if (!matchesCard(fields, card)) doubts.push('name_changed');
    if (!(await membershipOf(tx, holder)).confirmed) doubts.push('membership_unconfirmed');
    if (!selfie) doubts.push('model_failed');
    doubts.push(...(await checkRecord(tx)).filter(doubt => !doubts.includes(doubt)));

    const ocrConfidence = card.confidence;
    const {decision, reasons, holderReason} = decide({today: campusDate(tx.clock.now()), card: {...card.fields, ocrConfidence}, selfie, doubts});
    const livenessScore = selfie?.livenessScore ?? null;
    await moveCase(tx, id, {state: decision, findings: reasons, holderReason, livenessScore, checksVersion: selfie?.version});
    await markDoubts(tx, frames, selfie?.doubts ?? []);
    if (decision === 'approved') await approve({fields, ocrConfidence, livenessScore, reviewerId: null});
    if (!selfie) await refundAttempt(tx, id);
  });
};

const examine = async (services: Services, submitted: Case): Promise<void> => {
  const frames = await framesAmong(services, submitted.evidence);
  const selfie = await tryModel(services, judge(services, submitted, frames));
  await (selfie === 'pictures_lost'
    ? withHolder(services, submitted.userId, tx => askForRetake(tx, submitted.id))
    : settle(services, submitted, frames, selfie));
};

const giveToReviewer = (services: Services, {id, userId, findings}: Case): Promise<void> =>
  withHolder(services, userId, async tx => {
    if (!(await isStillPending(tx, id))) return;
    await moveCase(tx, id, {state: 'manual_review', findings: [...findings, 'model_failed'], holderReason: 'needs_person'});
    await refundAttempt(tx, id);
  });

/** A full queue or an outage is no fault of the case, so the case waits for as long as it lasts. */
const isTemporary = (error: unknown): boolean => isOutage(error) || (error instanceof Refusal && error.status === 503);

/** Decides the given case, or else the oldest one that no process is examining. Returns false when there was none. */
export const examineCase = async (services: Services, caseId?: number): Promise<boolean> => {
  const submitted = await lease(services, caseId);
  if (!submitted) return false;
  try {
    await examine(services, submitted);
  } catch (error) {
    if (isTemporary(error) || services.clock.now() < after(submitted.submittedAt, RETRY_MS)) throw error;
    services.log.error({fault: describeFault(error)}, 'decision failed');
    await giveToReviewer(services, submitted);
  }
  return true;
};
