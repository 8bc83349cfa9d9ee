import {accountApi, HOLDER_ROLES, type Reply} from '@badge/contract';
import * as z from 'zod';
import {currentLanguage} from '../../localization/i18n';
import {call} from '../api/client';
import {secretValue} from '../storage/values';
import {sendPendingSignOuts} from './pendingSignOuts';
import {storedPhoneKey} from './phoneKey';

const progressSchema = z.object({
  form: z.enum(['register', 'signIn']),
  /** An address alone signs in. With an institution and a role, it registers. */
  applicant: z.object({email: z.string(), institutionId: z.optional(z.string()), role: z.optional(z.enum(HOLDER_ROLES))}),
  /** Each request keeps its id until it is answered, so that a retry after a lost reply changes nothing. */
  requestIds: z.object({send: z.string(), check: z.string()}),
  /** A code that was not refused. After a restart the server is asked about it again, so no token is stored before there is a PIN. */
  code: z.optional(z.string()),
  /** Until then, the last code that was sent or entered may still work. */
  codeUntil: z.number(),
  resendAt: z.number(),
  lockedUntil: z.number(),
});
export type SignInProgress = z.infer<typeof progressSchema>;

const stored = secretValue('signIn', z.object({progress: progressSchema, step: z.enum(['form', 'code']), savedAt: z.number()}));
const KEEP_ADDRESS_MS = 24 * 3600_000;

export const saveProgress = (step: 'form' | 'code', progress: SignInProgress): Promise<void> =>
  stored.write({step, progress: progressSchema.parse(progress), savedAt: Date.now()});

export const forgetProgress = (): Promise<void> => stored.remove();

export const RESUME_STEPS = ['form', 'entering', 'checking', 'locked'] as const;

export interface ResumedSignIn {
  step: (typeof RESUME_STEPS)[number];
  progress: SignInProgress;
}

/** Where a sign-in stood when the app was closed. Once its code has run out, only the form is kept. */
export const resumeSignIn = async (): Promise<ResumedSignIn | undefined> => {
  const saved = await stored.read();
  if (!saved || Date.now() - saved.savedAt > KEEP_ADDRESS_MS) return undefined;
  const {step, progress} = saved;
  if (step === 'code' && progress.lockedUntil > Date.now()) return {step: 'locked', progress};
  if (step === 'form' || progress.codeUntil <= Date.now()) return {step: 'form', progress: {...progress, code: undefined}};
  return {step: progress.code ? 'checking' : 'entering', progress};
};

const phoneKey = async (): Promise<string | undefined> => (await storedPhoneKey.read()) ?? undefined;

export const requestCode = async ({applicant, requestIds}: SignInProgress, signal: AbortSignal): Promise<Reply<typeof accountApi.signIn>> => {
  const {email, institutionId, role} = applicant;
  const body = {email, language: currentLanguage(), requestId: requestIds.send, phoneKey: await phoneKey()};
  return institutionId && role ? call(accountApi.register, {body: {...body, institutionId, role}, signal}) : call(accountApi.signIn, {body, signal});
};

export const checkCode = async (
  {applicant, code = '', requestIds}: SignInProgress,
  signal: AbortSignal,
): Promise<Reply<typeof accountApi.confirmCode>> => {
  // Otherwise the server would take this phone's earlier session for another phone's, and warn the holder.
  await sendPendingSignOuts();
  const body = {email: applicant.email, code, requestId: requestIds.check, phoneKey: await phoneKey()};
  const signedIn = await call(accountApi.confirmCode, {body, signal});
  await storedPhoneKey.write(signedIn.phoneKey);
  return signedIn;
};
