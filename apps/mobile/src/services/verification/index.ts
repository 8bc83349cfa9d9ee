import {
  type CardFields,
  type FrameAnswer,
  type KycStatus,
  type Names,
  type Reply,
  type Sent,
  type UploadKind,
  verificationApi,
  type VerificationStatus,
} from '@badge/contract';
import {queryOptions} from '@tanstack/react-query';
import {currentLanguage} from '../../localization/i18n';
import {call} from '../api/client';
import {newId} from '../device/crypto';
import {retryWhenOnline} from '../api/retryWhenOnline';
import {uploadPhoto, withUploadRetries} from '../photos';
import {queryClient} from '../api/queryClient';

type Api = typeof verificationApi;
export type Challenge = Reply<Api['startChallenge']>;

/** Reading takes seconds, and waits behind other holders' cards. */
const READING_TIMEOUT_MS = 45_000;

export const verificationQuery = queryOptions({queryKey: ['kyc'], queryFn: ({signal}) => call(verificationApi.status, {signal})});

/** The state of the latest verification. For an approved holder who verifies again, that is the new one. */
export const outcomeOf = ({status, recheck}: VerificationStatus): KycStatus => recheck ?? status;

export const fetchStatus = async (signal: AbortSignal): Promise<VerificationStatus> => {
  const status = await retryWhenOnline(() => call(verificationApi.status, {signal}), signal);
  queryClient.setQueryData(verificationQuery.queryKey, status);
  return status;
};

export const beginVerification = (signal: AbortSignal): Promise<undefined> => retryWhenOnline(() => call(verificationApi.begin, {signal}), signal);

export const confirmNames = (body: Names, signal: AbortSignal): Promise<undefined> =>
  retryWhenOnline(() => call(verificationApi.confirmNames, {body, signal}), signal);

export const giveConsent = (signal: AbortSignal): Promise<undefined> =>
  retryWhenOnline(() => call(verificationApi.consent, {body: {accepted: true, language: currentLanguage()}, signal}), signal);

export const uploadCardSide = async (kind: UploadKind, photo: string, signal: AbortSignal): Promise<string> =>
  (await retryWhenOnline(() => uploadPhoto(kind, photo, {signal}), signal)).id;

export const readCard = (body: Sent<Api['readCard']>['body'], signal: AbortSignal): Promise<CardFields> =>
  retryWhenOnline(() => call(verificationApi.readCard, {body, signal, timeoutMs: READING_TIMEOUT_MS}), signal);

/** It is kept until a reply arrives, so that another try gets the same challenge and does not count as a restart. */
let unansweredStart: string | undefined;

export const startChallenge = async (signal: AbortSignal): Promise<Challenge> => {
  const body = {requestId: (unansweredStart ??= newId())};
  const challenge = await retryWhenOnline(() => call(verificationApi.startChallenge, {body, signal}), signal);
  unansweredStart = undefined;
  return challenge;
};

/** The frame names its step, so that a second sending is not judged against the next prompt. */
export const sendFrame = ({id, step}: {id: string; step: number}, file: string, signal: AbortSignal): Promise<FrameAnswer> =>
  retryWhenOnline(
    () => withUploadRetries(() => call(verificationApi.sendFrame, {params: {id}, form: {step: String(step)}, file, signal}), signal),
    signal,
  );

export const submitCase = (body: Sent<Api['submit']>['body'], signal: AbortSignal): Promise<undefined> =>
  retryWhenOnline(() => withUploadRetries(() => call(verificationApi.submit, {body, signal})), signal);
