/** Runs the app's own machines and services against a real server. Only the device is replaced: its storage, camera and screen. */
import {onlineManager} from '@tanstack/react-query';
import axios, {AxiosError} from 'axios';
import {afterEach, beforeEach, vi} from 'vitest';
import {createActor, waitFor, type AnyActor, type AnyStateMachine} from 'xstate';
import {setCredentials} from '../../apps/mobile/src/services/api/client';
import {store} from '../../apps/mobile/src/store';
import {sessionSlice} from '../../apps/mobile/src/store/session';
import {restoreSession} from '../../apps/mobile/src/store/sessionActions';
import type {TestServer} from '../../apps/server/test/support/server';

const device = vi.hoisted(() => {
  Object.assign(globalThis, {__DEV__: false});
  return {storage: new Map<string, string>(), serverUrl: '', hasBiometrics: false};
});

vi.mock('../../apps/mobile/src/config/server', () => ({serverUrl: () => device.serverUrl}));
vi.mock('../../apps/mobile/src/services/storage/stores', () => {
  const plainStore = {
    getItem: async (key: string) => device.storage.get(key) ?? null,
    setItem: async (key: string, value: string) => void device.storage.set(key, value),
    removeItem: async (key: string) => void device.storage.delete(key),
    getAllKeys: async () => [...device.storage.keys()],
  };
  return {plainStore, secureStore: plainStore};
});
vi.mock('../../apps/mobile/src/services/storage/files', () => import('../../apps/mobile/src/services/storage/files.web'));
vi.mock('../../apps/mobile/src/services/device/crypto', () => import('../../apps/mobile/src/services/device/crypto.web'));
vi.mock('../../apps/mobile/src/services/device/biometrics', () => ({hasBiometrics: async () => device.hasBiometrics}));
vi.mock('../../apps/mobile/src/store/preferenceActions', () => ({setBiometricUnlock: async () => false}));
vi.mock('expo-image-manipulator', () => ({}));
vi.mock('expo-image-picker', () => ({}));

export type Lost = 'request' | 'reply';

interface Fault {
  path: string;
  lost: Lost;
  skip: number;
  /** The app is closed at that moment, so it never sees a failure. */
  forGood: boolean;
  happened: () => void;
}

export const usePhone = (serverOf: () => TestServer) => {
  const realSend = axios.getAdapter('fetch');
  const running: AnyActor[] = [];
  let fault: Fault | undefined;

  axios.defaults.adapter = async config => {
    // As axios does on a phone and in a browser.
    if (config.data === undefined) config.headers.setContentType(null);
    const met = fault?.path === `${config.method?.toUpperCase()} ${config.url}` && fault.skip-- === 0 ? fault : undefined;
    if (onlineManager.isOnline() && !met) return realSend(config);
    if (met?.lost === 'reply') await realSend(config);
    met?.happened();
    if (met?.forGood) await new Promise(() => undefined);
    throw new AxiosError('Network Error', AxiosError.ERR_NETWORK);
  };

  const restart = async () => {
    for (const actor of running.splice(0)) actor.stop();
    setCredentials(null);
    store.dispatch(sessionSlice.actions.ended());
    await restoreSession();
  };

  beforeEach(async () => {
    Object.assign(device, {serverUrl: serverOf().url, hasBiometrics: false}).storage.clear();
    onlineManager.setOnline(true);
    fault = undefined;
    await restart();
  });
  afterEach(() => running.splice(0).forEach(actor => actor.stop()));

  const arm = (path: string, lost: Lost, skip: number, forGood: boolean) =>
    new Promise<void>(happened => void (fault = {path, lost, skip, forGood, happened}));

  return {
    device,
    restart,
    session: () => store.getState().session,
    setOnline: (online: boolean) => onlineManager.setOnline(online),
    /** The next call of `path` fails on the network, after `skip` calls that pass. */
    loseOnce: (path: string, lost: Lost, skip = 0) => arm(path, lost, skip, false),
    hangOnce: (path: string, lost: Lost, skip = 0) => arm(path, lost, skip, true),
    start<Machine extends AnyStateMachine>(machine: Machine, input?: object) {
      const actor = createActor(machine, {input} as never).start();
      running.push(actor);
      return actor;
    },
    /** Moves the server's clock and runs its jobs. The phone shares this process's clock, so the instants that it stored grow older instead. */
    async pass(ms: number) {
      for (const [key, text] of device.storage)
        device.storage.set(
          key,
          text.replace(/(?<=:)\d{13}\b/g, instant => String(Number(instant) - ms)),
        );
      serverOf().advance(ms);
      if (ms > 0) await serverOf().runJobs();
    },
  };
};

/** Waits until the machine is at one of these states, and returns that state. */
export const settled = async <State>(actor: AnyActor, states: readonly State[]): Promise<State> => {
  const snapshot = await waitFor(actor, now => states.some(state => now.matches(state)), {timeout: 60_000});
  return states.find(state => snapshot.matches(state));
};
