import * as z from 'zod';
import {PIN_TRIES} from '../../utils/pinRules';
import {newId, sha256Hex} from '../device/crypto';
import {secretValue} from '../storage/values';

const storedPin = secretValue('pin', z.object({userId: z.string(), salt: z.string(), hash: z.string(), failures: z.number()}));

const hashOf = (salt: string, pin: string): Promise<string> => sha256Hex(`${salt}:${pin}`);

export const savePin = async (userId: string, pin: string): Promise<void> => {
  const salt = newId();
  await storedPin.write({userId, salt, hash: await hashOf(salt, pin), failures: 0});
};

export const hasPin = async (userId: string): Promise<boolean> => {
  const stored = await storedPin.read();
  return stored?.userId === userId && stored.failures < PIN_TRIES;
};

export const forgetPin = (): Promise<void> => storedPin.remove();

type PinCheck = {passed: true} | {passed: false; triesLeft: number};

export const checkPin = async (pin: string): Promise<PinCheck> => {
  const stored = await storedPin.read();
  if (!stored || stored.failures >= PIN_TRIES) return {passed: false, triesLeft: 0};
  // The try is counted before it is judged, so that closing the app cannot take it back.
  const failures = stored.failures + 1;
  await storedPin.write({...stored, failures});
  if ((await hashOf(stored.salt, pin)) !== stored.hash) return {passed: false, triesLeft: PIN_TRIES - failures};
  await storedPin.write({...stored, failures: 0});
  return {passed: true};
};
