import {accountApi, type Sent, type User, userSchema} from '@badge/contract';
import * as z from 'zod';
import {call, setCredentials} from '../services/api/client';
import {discardLeftovers} from '../services/storage/files';
import {forgetPin, hasPin} from '../services/session/pin';
import {queryClient} from '../services/api/queryClient';
import {onSignOut, runSignOutTasks} from '../services/session/signOutTasks';
import {accountValue, secretValue, wipeAccountValues} from '../services/storage/values';
import {store} from '.';
import {sessionSlice, type SignOutCause} from './session';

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

const activate = (token: string, user: User, {locked, isNew}: {locked: boolean; isNew: boolean}): void => {
  // A 403 locks only once, or a call that is always refused would make the app impossible to open.
  let forbiddenBefore = false;
  const onRefused = (status: 401 | 403): void => {
    if (status === 401) return void endSession('session_ended');
    if (!forbiddenBefore) lock();
    forbiddenBefore = true;
  };
  setCredentials({token, onRefused});
  store.dispatch(actions.began({user, locked, isNew}));
};

export interface Admission {
  token: string;
  user: User;
  isNew: boolean;
}

export const beginSession = async ({token, user, isNew}: Admission, {locked}: {locked: boolean}): Promise<void> => {
  await wipeAccountValues();
  await Promise.all([storedToken.write(token), storedUser.write(user)]);
  activate(token, user, {locked, isNew});
};

/** Needs no network, so that the badge opens offline. */
export const restoreSession = async (): Promise<void> => {
  const [token, user] = await Promise.all([storedToken.read(), storedUser.read()]);
  if (token && user && (await hasPin(user.id))) activate(token, user, {locked: true, isNew: false});
  else await wipeAccount();
};

/** The PIN stays, so that the same person comes back to Unlock. The phone signs out even if the server cannot be told. */
export const signOut = (cause?: SignOutCause): Promise<void> => {
  call(accountApi.signOut).catch(() => undefined);
  return endSession(cause);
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
