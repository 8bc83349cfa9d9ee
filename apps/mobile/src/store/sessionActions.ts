import {accountApi, type Membership, type Sent, type User, userSchema} from '@badge/contract';
import * as z from 'zod';
import {call, setCredentials} from '../services/api/client';
import {discardLeftovers} from '../services/storage/files';
import {queueSignOut} from '../services/session/pendingSignOuts';
import {forgetPin, hasPin} from '../services/session/pin';
import {queryClient} from '../services/api/queryClient';
import {onSignOut, runSignOutTasks} from '../services/session/signOutTasks';
import {accountValue, secretValue, wipeAccountValues} from '../services/storage/values';
import type {CallError} from '../utils/CallError';
import {store} from '.';
import {sessionSlice, type SessionState, type SignOutCause} from './session';

const {actions} = sessionSlice;
const storedToken = secretValue('session', z.string());
const storedUser = accountValue('user', userSchema);

onSignOut(discardLeftovers);

const wipeAccount = (): Promise<unknown> => Promise.all([storedToken.remove(), wipeAccountValues(), runSignOutTasks()]);

const endSession = async (cause?: SignOutCause): Promise<void> => {
  setCredentials(null);
  store.dispatch(actions.ended(cause));
  queryClient.clear();
  await wipeAccount();
};

export const lock = (): void => void store.dispatch(actions.locked());
export const unlock = (): void => void store.dispatch(actions.unlocked());

const activate = (token: string, user: User, start: Omit<SessionState, 'user' | 'ended'>): void => {
  // A 403 locks only once, or a call that is always refused would make the app impossible to open.
  let forbiddenBefore = false;
  const onRefused = ({status, code}: CallError): void => {
    if (code === 'account_deleted') return void Promise.all([forgetPin(), endSession('account_deleted')]);
    if (status === 401) return void endSession('session_ended');
    if (!forbiddenBefore) lock();
    forbiddenBefore = true;
  };
  setCredentials({token, onRefused});
  store.dispatch(actions.began({user, ...start}));
};

export interface SignedIn {
  token: string;
  user: User;
  isNew: boolean;
  alreadyRegistered?: boolean;
}

export const beginSession = async ({token, user, isNew, alreadyRegistered}: SignedIn, {locked}: {locked: boolean}): Promise<void> => {
  await wipeAccountValues();
  await Promise.all([storedToken.write(token), storedUser.write(user)]);
  activate(token, user, {locked, isNew, alreadyRegistered});
};

/** The PIN stays, so that the same person comes back to Unlock. The server is told as soon as it can be reached. */
export const signOut = async (cause?: SignOutCause): Promise<void> => {
  const token = await storedToken.read();
  try {
    if (token) await queueSignOut(token);
  } finally {
    await endSession(cause);
  }
};

/** Needs no network, so that the badge opens offline. */
export const restoreSession = async (): Promise<void> => {
  const [token, user] = await Promise.all([storedToken.read(), storedUser.read()]);
  if (token && user && (await hasPin(user.id))) activate(token, user, {locked: true, isNew: false});
  else await signOut();
};

/** The next e-mail code leads to Set PIN. */
export const signOutAndForgetPin = async (cause?: SignOutCause): Promise<void> => {
  await forgetPin();
  await signOut(cause);
};

const remember = async (user: User): Promise<User> => {
  store.dispatch(actions.userChanged(user));
  await storedUser.write(user);
  return user;
};

export const refreshUser = async (): Promise<User> => remember(await call(accountApi.me));

export const changeUser = async (body: Sent<typeof accountApi.updateMe>['body']): Promise<User> => remember(await call(accountApi.updateMe, {body}));

export const changeMembership = async (body: Membership): Promise<User> => remember(await call(accountApi.changeMembership, {body}));
