import {randomInt, randomUUID} from 'node:crypto';
import {MISSES_PER_PROMPT, PROMPTS, verificationApi, type FrameAnswer, type Hint, type Prompt, type Reply} from '@badge/contract';
import {and, eq, gt, not} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {challenges} from '../../database/schema';
import {notFound, Refusal, refuseAsBroken} from '../../errors/refusal';
import {admitFrame} from '../../pictures/intake';
import type {StoredFile} from '../../pictures/storage';
import {withinDailyCap} from '../../platform/dailyCap';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import {askModel} from '../../platform/models';
import type {Services} from '../../ports/services';
import {after, before, MINUTE} from '../../time/durations';
import {requireConsent} from '../consents';
import {addDocument, discardDocuments, isEvidence, KEEP_MS, keepPicture, ownedBy} from '../documents';
import {requireAttempt} from './attempts';
import {currentReading} from './card';
import {requireNoOpenCase} from './cases';

export type Challenge = typeof challenges.$inferSelect;

const ANSWER_MS = 3 * MINUTE;
/** From the last frame, so that a holder who lost the connection need not pose again. */
const SUBMIT_MS = 15 * MINUTE;

const [FIRST_PROMPT, ...MOVES] = PROMPTS;

const shuffled = <T>(items: T[]): T[] => items.reduce<T[]>((mixed, item, at) => mixed.toSpliced(randomInt(at + 1), 0, item), []);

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

/** A holder has one challenge at a time: a new one ends the earlier, whose frames go unless they were submitted. */
export const startChallenge = async (services: Services, userId: string): Promise<Reply<typeof verificationApi.startChallenge>> => {
  const {id, expiresAt} = await withHolder(services, userId, async tx => {
    await requireConsent(tx, userId);
    await requireNoOpenCase(tx, userId);
    await requireAttempt(tx, userId, (await currentReading(tx, userId))?.idHash);
    return withinDailyCap(tx, userId, 'challenges', async () => {
      const now = tx.clock.now();
      // Dated back, so that it is also over for a server whose clock is behind.
      await tx.db
        .update(challenges)
        .set({expiresAt: before(now, ANSWER_MS)})
        .where(and(eq(challenges.userId, userId), gt(challenges.expiresAt, now)));
      await discardDocuments(tx, and(ownedBy(userId, 'selfie_frame'), not(isEvidence)));
      const fresh = {userId, prompts: [FIRST_PROMPT, ...shuffled(MOVES)], expiresAt: after(now, ANSWER_MS)};
      return onlyRow(await tx.db.insert(challenges).values(fresh).returning());
    });
  });
  return {id, prompt: FIRST_PROMPT, expiresAt: expiresAt.toISOString()};
};

/** For a frame whose prompt is not the current one: it changes nothing, and learns what became of that prompt. */
const answerLate = ({prompts, frames}: Challenge, prompt: Prompt): FrameAnswer => ({accepted: prompt in frames, prompt: prompts[0] ?? null});

/** Moves the challenge on by one frame. A `frameId` means that the frame was accepted, and a `hint` that it was missed. */
const recordFrame = async (
  services: Services,
  challenge: Challenge,
  prompt: Prompt,
  frame: {hint?: Hint; frameId?: string},
): Promise<FrameAnswer & {recorded?: true}> => {
  const {id, userId, misses} = challenge;
  const {hint, frameId} = frame;
  const now = services.clock.now();
  const movesOn = frameId !== undefined || misses + 1 >= MISSES_PER_PROMPT;
  const prompts = challenge.prompts.slice(movesOn ? 1 : 0);
  const [recorded] = await services.db
    .update(challenges)
    .set({
      prompts,
      misses: movesOn ? 0 : misses + 1,
      frames: frameId ? {...challenge.frames, [prompt]: frameId} : undefined,
      expiresAt: prompts.length === 0 ? after(now, SUBMIT_MS) : undefined,
    })
    .where(and(eq(challenges.id, id), eq(challenges.prompts, challenge.prompts), eq(challenges.misses, misses), gt(challenges.expiresAt, now)))
    .returning({id: challenges.id});
  if (recorded) return {recorded: true, accepted: frameId !== undefined, hint, prompt: prompts[0] ?? null};
  // While the model ran, the challenge ended or another frame was answered.
  const latest = await liveChallenge(services, userId, id);
  return latest.prompts[0] === prompt ? recordFrame(services, latest, prompt, frame) : answerLate(latest, prompt);
};

const keepFrame = async (tx: LockedHolder<Services>, challenge: Challenge, prompt: Prompt, file: StoredFile): Promise<FrameAnswer> => {
  const frameId = randomUUID();
  const answer = await recordFrame(tx, challenge, prompt, {frameId});
  if (answer.recorded)
    await addDocument(tx, {...file, id: frameId, kind: 'selfie_frame', prompt, purgeAfter: after(tx.clock.now(), KEEP_MS.abandoned)});
  return answer;
};

export const answerFrame = async (services: Services, userId: string, id: string, sent: {prompt?: Prompt; file: Buffer}): Promise<FrameAnswer> => {
  const challenge = await liveChallenge(services, userId, id);
  const [prompt] = challenge.prompts;
  if (sent.prompt && sent.prompt !== prompt) return answerLate(challenge, sent.prompt);
  if (!prompt) throw challengeOver();

  return withinDailyCap(services, userId, 'frames', async () => {
    const picture = await admitFrame(services, sent.file);
    const check = await askModel(services, services.faces.checkFrame({prompt, picture}));
    if (check === 'damaged') return refuseAsBroken();
    if (check.hint && check.shows !== prompt) return recordFrame(services, challenge, prompt, {hint: check.hint});
    return keepPicture(services, userId, check.picture, (tx, file) => keepFrame(tx, challenge, prompt, file));
  });
};
