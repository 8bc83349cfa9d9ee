/** A sign-out works offline. Its token waits here until the server has been told. */
import {accountApi} from '@badge/contract';
import {onlineManager} from '@tanstack/react-query';
import * as z from 'zod';
import {isTransient} from '../../utils/CallError';
import {call} from '../api/client';
import {secretValue} from '../storage/values';

/** A sign-in sends these first, so there is rarely more than one. */
const stored = secretValue('signOuts', z.array(z.string()));
const RETRY_MS = 60_000;

const readTokens = async (): Promise<string[]> => (await stored.read()) ?? [];

export const queueSignOut = async (token: string): Promise<void> => stored.write([...(await readTokens()), token]);

const sendSignOut = async (token: string): Promise<void> => {
  const failure: unknown = await call(accountApi.signOut, {token}).catch((error: unknown) => error);
  if (isTransient(failure)) return;
  const left = (await readTokens()).filter(other => other !== token);
  await (left.length > 0 ? stored.write(left) : stored.remove());
};

export const sendPendingSignOuts = async (): Promise<void> => {
  for (const token of await readTokens()) await sendSignOut(token);
};

/** Sends them now, whenever the connection comes back, and once a minute. Returns the function that stops this. */
export const keepSendingSignOuts = (): (() => void) => {
  const send = (): void => void sendPendingSignOuts().catch(() => undefined);
  const timer = setInterval(send, RETRY_MS);
  const stopListening = onlineManager.subscribe(online => online && send());
  send();
  return () => {
    clearInterval(timer);
    stopListening();
  };
};
