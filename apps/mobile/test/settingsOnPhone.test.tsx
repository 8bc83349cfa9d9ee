import {NavigationContainer} from '@react-navigation/native';
import {QueryClientProvider} from '@tanstack/react-query';
import {act, fireEvent, render, screen} from '@testing-library/react-native';
import {shareAsync} from 'expo-sharing';
import {Platform} from 'react-native';
import {Provider} from 'react-redux';
import {UserContext} from '../src/hooks/useUser';
import {i18n} from '../src/localization/i18n';
import {SettingsStack} from '../src/navigation/SettingsStack';
import {passesBiometrics} from '../src/services/device/biometrics';
import {discardLeftovers} from '../src/services/storage/files';
import {queryClient} from '../src/services/api/queryClient';
import {store} from '../src/store';
import {disk} from './support/fakeFileSystem';
import {fakeServer, USER} from './support/fakeServer';

jest.mock('expo-sharing', () => ({shareAsync: jest.fn()}));
jest.mock('../src/services/device/biometrics', () => ({hasBiometrics: async () => true, passesBiometrics: jest.fn()}));
jest.mock('../src/components/assets/Icon', () => ({Icon: () => null}));

const {t} = i18n;
const settle = () => act(() => jest.advanceTimersByTimeAsync(10));

beforeEach(async () => {
  jest.useFakeTimers();
  render(
    <Provider store={store}>
      <QueryClientProvider client={queryClient}>
        <UserContext value={USER}>
          <NavigationContainer>
            <SettingsStack />
          </NavigationContainer>
        </UserContext>
      </QueryClientProvider>
    </Provider>,
  );
  await settle();
});

it.each(['works', 'fails'])('the export goes to the share sheet, and stays only for an Android app to read, when that %s', async outcome => {
  fakeServer(() => ({status: 200, data: {note: '=1+1\n<b>x</b>'}}));
  let shared = '';
  jest.mocked(shareAsync).mockImplementation(async uri => {
    shared = String(disk.get(uri));
    if (outcome === 'fails') throw new Error('No app can take it');
  });
  fireEvent.press(screen.getByText(t('settings_export')));
  await settle();
  expect(JSON.parse(shared)).toEqual({note: '=1+1\n<b>x</b>'});
  expect(disk.size).toBe(Platform.OS === 'android' ? 1 : 0);
  await discardLeftovers();
  expect(disk.size).toBe(0);
});

it('biometric unlock turns on only after a successful check', async () => {
  for (const passes of [false, true]) {
    jest.mocked(passesBiometrics).mockResolvedValue(passes);
    fireEvent.press(screen.getByRole('switch'));
    await settle();
    expect(store.getState().preferences.biometricEnabled).toBe(passes);
  }
});
