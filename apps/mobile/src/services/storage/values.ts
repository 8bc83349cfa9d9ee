import * as z from 'zod';
import type {KeyValueStore} from '../../types/stores';
import {plainStore, secureStore} from './stores';

/** A release that changes a stored value raises this, and converts the older one at start. Tests open a sample of each version. */
const FORMAT_VERSION = 1;
const ACCOUNT_PREFIX = 'account.';
const SECRET_KEYS = ['session', 'pin', 'codes', 'phone', 'signIn', 'signOuts'] as const;

export interface Stored<Value> {
  /** Null when there is none, or none that can be decrypted and understood. */
  read(): Promise<Value | null>;
  write(value: Value): Promise<void>;
  remove(): Promise<void>;
}

const storedIn = <Value>(store: KeyValueStore, key: string, schema: z.ZodType<Value>): Stored<Value> => ({
  read: () =>
    store
      .getItem(key)
      .then(text => (text === null ? null : schema.parse(JSON.parse(text))))
      .catch(() => null),
  write: value => store.setItem(key, JSON.stringify(value)),
  remove: () => store.removeItem(key),
});

/** Kept whoever is signed in. */
export const deviceValue = <Value>(key: string, schema: z.ZodType<Value>): Stored<Value> => storedIn(plainStore, key, schema);

/** Wiped at sign-out. */
export const accountValue = <Value>(key: string, schema: z.ZodType<Value>): Stored<Value> => storedIn(plainStore, ACCOUNT_PREFIX + key, schema);

/** In the keychain, which dislikes values over 2 KB. */
export const secretValue = <Value>(key: (typeof SECRET_KEYS)[number], schema: z.ZodType<Value>): Stored<Value> => storedIn(secureStore, key, schema);

const removePlain = async (prefix: string): Promise<void> => {
  const keys = await plainStore.getAllKeys();
  await Promise.all(keys.filter(key => key.startsWith(prefix)).map(key => plainStore.removeItem(key)));
};

export const wipeAccountValues = (): Promise<void> => removePlain(ACCOUNT_PREFIX);

const format = deviceValue('format', z.number());

/** iOS keeps the keychain through a reinstall, but not the plain store: with no version there, the secrets belong to an earlier install. */
export const prepareStorage = async (): Promise<void> => {
  if ((await format.read()) !== null) return;
  await Promise.all([removePlain(''), ...SECRET_KEYS.map(key => secureStore.removeItem(key))]);
  await format.write(FORMAT_VERSION);
};
