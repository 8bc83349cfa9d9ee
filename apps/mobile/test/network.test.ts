import {accountApi} from '@badge/contract';
import NetInfo from '@react-native-community/netinfo';
import {serverUrl} from '../src/config/server';
import {call} from '../src/services/api/client';
import {watchNetwork} from '../src/services/api/watchNetwork';
import {isOnline} from '../src/services/api/queryClient';
import {fakeServer} from './support/fakeServer';

let mockHostUri: string | undefined;
jest.mock('expo-constants', () => ({
  get expoConfig() {
    return {hostUri: mockHostUri};
  },
}));

const NO_INSTITUTIONS = {status: 200, data: []};
const after = <Value>(ms: number, value: Value) => new Promise<Value>(resolve => setTimeout(() => resolve(value), ms));
const report = (isConnected: boolean) => jest.mocked(NetInfo.addEventListener).mock.lastCall?.[0]({isConnected} as never);

beforeEach(() => {
  jest.useFakeTimers();
  watchNetwork();
});

it.each([
  ['the server answers', NO_INSTITUTIONS, true],
  ['nothing answers', 'unreachable' as const, false],
  ['a Wi-Fi login page answers', {status: 200, data: '<html>'}, false],
])('when the phone says that it has no connection and %s', async (_, answer, online) => {
  fakeServer(() => answer);
  report(false);
  expect(isOnline()).toBe(false);
  await jest.advanceTimersByTimeAsync(1);
  expect(isOnline()).toBe(online);
});

it('takes no late answer for a connection that was lost since', async () => {
  const requests = fakeServer(() => (requests.length === 1 ? after(1000, NO_INSTITUTIONS) : 'unreachable'));
  for (const isConnected of [false, true, false]) {
    report(isConnected);
    await jest.advanceTimersByTimeAsync(1);
  }
  await jest.advanceTimersByTimeAsync(1000);
  expect(isOnline()).toBe(false);
});

it.each([
  [100, 'network'],
  [15_000, 'timeout'],
])("calls Android's network error after %i ms a %s", async (ms, code) => {
  fakeServer(() => after(ms, 'unreachable' as const));
  const failure = call(accountApi.institutions).catch(error => error);
  await jest.advanceTimersByTimeAsync(ms);
  expect(await failure).toMatchObject({code});
});

it.each([
  ['192.168.1.20:8081', 'http://192.168.1.20:8080'],
  ['a-tunnel.example:80', null],
  [undefined, null],
])('with no address set, a bundle from %s calls %s', (hostUri, url) => {
  const named = process.env.EXPO_PUBLIC_API_URL;
  delete process.env.EXPO_PUBLIC_API_URL;
  mockHostUri = hostUri;
  const found = serverUrl();
  process.env.EXPO_PUBLIC_API_URL = named;
  expect(found).toBe(url);
});
