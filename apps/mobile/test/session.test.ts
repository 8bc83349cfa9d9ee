import {accountApi} from '@badge/contract';
import AsyncStorage from '@react-native-async-storage/async-storage';
import NetInfo from '@react-native-community/netinfo';
import {z} from 'zod';
import {call} from '../src/services/api/client';
import {sendPendingSignOuts} from '../src/services/session/pendingSignOuts';
import {checkPin, hasPin, savePin} from '../src/services/session/pin';
import {queryClient} from '../src/services/api/queryClient';
import {onSignOut} from '../src/services/session/signOutTasks';
import {accountValue} from '../src/services/storage/values';
import {store} from '../src/store';
import {sessionSlice} from '../src/store/session';
import {beginSession, refreshUser, signOut, unlock} from '../src/store/sessionActions';
import {startUp} from '../src/store/startUp';
import {disk} from './support/fakeFileSystem';
import {getItemAsync, keychain, setItemAsync} from './support/fakeSecureStore';
import {fakeServer, refusal, USER} from './support/fakeServer';

const session = () => store.getState().session;
const restart = () => {
  store.dispatch(sessionSlice.actions.ended());
  return startUp();
};

beforeEach(async () => {
  await AsyncStorage.clear();
  await restart();
  await savePin(USER.id, '482913');
  await beginSession({token: 'secret-token', user: USER, isNew: false}, {locked: false});
});

describe('at start', () => {
  it('is locked, with no call to the server or to anyone else', async () => {
    const requests = fakeServer(() => 'unreachable');
    await restart();
    expect(session()).toMatchObject({user: USER, locked: true});
    expect(requests).toEqual([]);
    expect(jest.mocked(NetInfo.configure).mock.calls[0][0].reachabilityShouldRun?.()).toBe(false);
  });

  it('is signed out after a reinstall that kept the keychain', async () => {
    await AsyncStorage.clear();
    await restart();
    expect(session().user).toBeNull();
    expect(keychain.size).toBe(0);
  });

  it('is signed out when restored secrets cannot be decrypted', async () => {
    getItemAsync.mockRejectedValueOnce(new Error('Could not decrypt the value'));
    await restart();
    expect(session().user).toBeNull();
    expect(await AsyncStorage.getAllKeys()).toEqual(['format']);
  });
});

it.each([
  ['start', restart],
  ['sign-out', signOut],
])('deletes at %s the photos and the export that a closed app left, and nothing else', async (_, act) => {
  fakeServer(() => 'unreachable');
  const left = ['Camera/a.jpg', 'ImageManipulator/b.jpg', 'ImagePicker/c.heic', `${USER.id.toUpperCase()}.heic`, 'Export/badge-data.json'];
  for (const name of [...left, 'ExponentAsset-1.ttf']) disk.set(`file:///cache/${name}`, 1);
  await act();
  expect([...disk.keys()]).toEqual(['file:///cache/ExponentAsset-1.ttf']);
});

describe('the PIN', () => {
  it('is a salted hash in the keychain of this device only, as is the token', async () => {
    const first = keychain.get('pin');
    await savePin(USER.id, '482913');
    expect(JSON.parse(keychain.get('pin') ?? '').hash).not.toBe(JSON.parse(first ?? '').hash);
    expect(first).not.toContain('482913');
    expect(setItemAsync).toHaveBeenCalledWith('session', '"secret-token"', {keychainAccessible: 6});
    expect(JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()))).not.toContain('secret-token');
  });

  it('gets five tries in a row, and then not even the right one passes', async () => {
    await checkPin('111111');
    expect(await checkPin('482913')).toEqual({passed: true});
    for (const triesLeft of [4, 3, 2, 1, 0]) expect(await checkPin('111111')).toEqual({passed: false, triesLeft});
    expect(await checkPin('482913')).toEqual({passed: false, triesLeft: 0});
    await restart();
    expect(session().user).toBeNull();
  });

  it('belongs to one account', async () => {
    expect([await hasPin(USER.id), await hasPin('someone else')]).toEqual([true, false]);
  });
});

describe('a failed call', () => {
  it('signs out on a 401', async () => {
    fakeServer(() => refusal(401, 'unauthorized'));
    await expect(call(accountApi.me)).rejects.toMatchObject({status: 401});
    expect(session()).toMatchObject({user: null, ended: {cause: 'session_ended', email: USER.email}});
  });

  it('locks on a 403, once', async () => {
    fakeServer(() => refusal(403, 'forbidden'));
    await expect(call(accountApi.me)).rejects.toMatchObject({code: 'forbidden'});
    expect(session().locked).toBe(true);
    unlock();
    await expect(call(accountApi.me)).rejects.toMatchObject({code: 'forbidden'});
    expect(session().locked).toBe(false);
  });

  it.each([
    ['no network', 'unreachable' as const, 'network'],
    ["a Wi-Fi login page's 401", {status: 401, data: '<html>'}, 'bad_reply'],
    ["a Wi-Fi login page's 200", {status: 200, data: '<html>'}, 'bad_reply'],
  ])('does neither on %s', async (_, answer, code) => {
    fakeServer(() => answer);
    await expect(call(accountApi.me)).rejects.toMatchObject({code});
    await expect(call(accountApi.signOut)).rejects.toMatchObject({code});
    expect(session()).toMatchObject({user: USER, locked: false});
  });
});

describe('signing out', () => {
  it("wipes the account's data even offline, and ends the session on the server once it can", async () => {
    fakeServer(() => 'unreachable');
    const task = jest.fn();
    onSignOut(task);
    await accountValue('note', z.string()).write('private');
    queryClient.setQueryData(['badge'], 'private');
    await signOut();
    expect(await AsyncStorage.getAllKeys()).toEqual(['format']);
    expect([...keychain.keys()].sort()).toEqual(['pin', 'signOuts']);
    expect(queryClient.getQueryData(['badge'])).toBeUndefined();
    expect(task).toHaveBeenCalled();

    await sendPendingSignOuts();
    const requests = fakeServer(() => ({status: 204}));
    await sendPendingSignOuts();
    expect(requests).toMatchObject([{url: '/auth/signout', headers: {Authorization: 'Bearer secret-token'}}]);
    expect([...keychain.keys()]).toEqual(['pin']);
  });

  it('drops a reply that arrives afterwards', async () => {
    fakeServer(async ({url}) => {
      if (url === '/me') await signOut();
      return {status: 200, data: USER};
    });
    await expect(refreshUser()).rejects.toMatchObject({code: 'cancelled'});
    expect(session().user).toBeNull();
  });
});
