import {readdirSync, readFileSync} from 'node:fs';
import {join} from 'node:path';
import {accountApi} from '@badge/contract';
import AsyncStorage from '@react-native-async-storage/async-storage';
import {call} from '../src/services/api/client';
import {readSavedBadge} from '../src/services/badge/savedBadge';
import {checkPin} from '../src/services/session/pin';
import {store} from '../src/store';
import {startUp} from '../src/store/startUp';
import {keychain} from './support/fakeSecureStore';
import {fakeServer, USER} from './support/fakeServer';

// Each sample is what a release wrote for a signed-in holder. e2e/makeStorageSample.ts adds one for a new release. Never edit the others.
const SAMPLES = join(__dirname, 'samples');

it.each(readdirSync(SAMPLES).filter(file => file.startsWith('storage-')))(
  'an update keeps the session, PIN, language and badge of %s',
  async file => {
    const sample: Record<'plain' | 'keychain', Record<string, string>> = JSON.parse(readFileSync(join(SAMPLES, file), 'utf8'));
    await AsyncStorage.clear();
    await AsyncStorage.multiSet(Object.entries(sample.plain));
    keychain.clear();
    for (const [key, value] of Object.entries(sample.keychain)) keychain.set(key, value);

    await startUp();
    expect(store.getState()).toMatchObject({session: {user: {email: USER.email}, locked: true}, preferences: {language: 'en'}});
    expect(await checkPin('482913')).toEqual({passed: true});
    expect(await readSavedBadge()).toMatchObject({badge: JSON.parse(sample.plain['account.badge']), batch: JSON.parse(sample.keychain.codes)});

    const requests = fakeServer(() => ({status: 200, data: USER}));
    await call(accountApi.me);
    expect(requests[0].headers.Authorization).toBe(`Bearer ${JSON.parse(sample.keychain.session)}`);
  },
);
