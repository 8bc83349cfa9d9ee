/** Answers the frames of a challenge, and keeps each one that shows a face. */
import {randomInt, randomUUID} from 'node:crypto';
import type {FrameAnswer, Prompt} from '@badge/contract';
import {and, eq, gt, lt} from 'drizzle-orm';
import {challenges, selfieFrames, type ChallengeStep} from '../../database/schema';
import {refuseAsBroken} from '../../errors/refusal';
import {admitFrame} from '../../pictures/intake';
import type {StoredFile} from '../../pictures/storage';
import {withinDailyCap} from '../../platform/dailyCap';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import {askModel} from '../../platform/models';
import type {FrameCheck, Measurements} from '../../ports/faceAnalyser';
import type {Services} from '../../ports/services';
import {after, MINUTE} from '../../time/durations';
import {addDocument, KEEP_MS, keepPicture} from '../documents';
import {challengeOver, liveChallenge, positionOf, type Challenge} from './challenge';
import {advance, type ChallengeProgress} from './challengeRules';

interface SentFrame {
  prompt?: Prompt;
  step?: string;
  file: Buffer;
}

interface CheckedFrame {
  /** The challenge as it was when the frame arrived. */
  challenge: Challenge;
  receivedAt: Date;
  sent: SentFrame;
  check: FrameCheck;
  file?: StoredFile;
}

/** After each frame, a challenge has at least this long left. So neither a slow link nor a busy server uses it up. */
const NEXT_FRAME_MS = MINUTE;
/** This runs from the last frame, so that a holder who lost the connection need not pose again. */
const SUBMIT_MS = 15 * MINUTE;

const answerOf = (progress: ChallengeProgress, step?: ChallengeStep): FrameAnswer => ({
  accepted: step?.result === 'done',
  hint: step?.hint,
  ...positionOf(progress),
});

const extend = async ({db, clock}: Services, {id}: Challenge): Promise<void> => {
  const [now, least] = [clock.now(), after(clock.now(), NEXT_FRAME_MS)];
  await db
    .update(challenges)
    .set({expiresAt: least})
    .where(and(eq(challenges.id, id), gt(challenges.expiresAt, now), lt(challenges.expiresAt, least)));
};

const straightMeasurements = async ({db}: Services, {steps}: Challenge): Promise<Measurements | undefined> => {
  const id = steps.find(({prompt, result}) => prompt === 'look_straight' && result === 'done')?.documentId;
  const [frame] = id ? await db.select().from(selfieFrames).where(eq(selfieFrames.documentId, id)) : [];
  return frame?.measurements ?? undefined;
};

const recordFrame = async (tx: LockedHolder<Services>, {challenge, receivedAt, sent, check, file}: CheckedFrame): Promise<FrameAnswer> => {
  const latest = await liveChallenge(tx, challenge.userId, challenge.id);
  // Other frames may have been answered while the model ran. This one then counts only if its prompt still waits, and it is no resend.
  const meanwhile = latest.steps.slice(challenge.steps.length);
  const overtakenBy = sent.step === undefined ? meanwhile.find(({result, missed}) => result === 'done' || missed) : meanwhile[0];
  if (overtakenBy) return answerOf(latest, overtakenBy);

  const {askedAt} = challenge;
  const {prompts, steps} = advance(latest, {...check, afterMs: receivedAt.getTime() - askedAt.getTime()}, randomInt);
  const step: ChallengeStep = {...(steps.at(-1) as ChallengeStep), documentId: file && randomUUID()};
  const now = tx.clock.now();
  if (file) {
    const {documentId: id, prompt, result, late = false} = step;
    const purgeAfter = after(now, KEEP_MS.abandoned);
    const stored = await addDocument(tx, {...file, id, kind: 'selfie_frame', prompt: result === 'done' ? prompt : null, purgeAfter});
    await tx.db.insert(selfieFrames).values({documentId: stored.id, prompt, result, late, askedAt, receivedAt, measurements: check.measurements});
  }

  const progress = {prompts, steps: steps.with(-1, step)};
  const expiresAt = prompts.length === 0 ? after(now, SUBMIT_MS) : undefined;
  await tx.db
    .update(challenges)
    .set({...progress, askedAt: now, expiresAt})
    .where(eq(challenges.id, latest.id));
  return answerOf(progress, step);
};

const checkAndRecord = async (
  services: Services,
  arrival: Pick<CheckedFrame, 'challenge' | 'receivedAt' | 'sent'>,
  prompt: Prompt,
): Promise<FrameAnswer> => {
  const {challenge, sent} = arrival;
  const [picture, straight] = [await admitFrame(services, sent.file), await straightMeasurements(services, challenge)];
  const check = await askModel(services, services.faces.checkFrame({prompt, picture, straight}));
  if (check === 'damaged') return refuseAsBroken();
  const record = (tx: LockedHolder<Services>, file?: StoredFile): Promise<FrameAnswer> => recordFrame(tx, {...arrival, check, file});
  const showsFace = check.shows !== undefined || check.measurements !== undefined;
  return showsFace ? keepPicture(services, challenge.userId, check.picture, record) : withHolder(services, challenge.userId, record);
};

export const answerFrame = async (services: Services, userId: string, id: string, sent: SentFrame): Promise<FrameAnswer> => {
  const receivedAt = services.clock.now();
  const challenge = await liveChallenge(services, userId, id);
  const {steps} = challenge;
  const [prompt] = challenge.prompts;
  // A frame for another step or prompt changes nothing. Its sender learns what became of that one.
  if (sent.step !== undefined && Number(sent.step) !== steps.length) return answerOf(challenge, steps[Number(sent.step)]);
  if (sent.prompt && sent.prompt !== prompt) {
    return answerOf(
      challenge,
      steps.findLast(step => step.prompt === sent.prompt),
    );
  }
  if (!prompt) throw challengeOver();

  return withinDailyCap(services, userId, 'frames', async () => {
    services.selfieLine.stay(userId);
    await extend(services, challenge);
    const answer = await checkAndRecord(services, {challenge, receivedAt, sent}, prompt);
    if (answer.prompt === null) services.selfieLine.leave(userId);
    return answer;
  });
};
