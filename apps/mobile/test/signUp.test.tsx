import AsyncStorage from '@react-native-async-storage/async-storage';
import {QueryClient, QueryClientProvider} from '@tanstack/react-query';
import {NavigationContainer} from '@react-navigation/native';
import {act, fireEvent, render, screen, waitFor} from '@testing-library/react-native';
import {authenticateAsync} from 'expo-local-authentication';
import type {ReactNode} from 'react';
import {AppState} from 'react-native';
import {Provider} from 'react-redux';
import {IdleLock, useIdleLimit} from '../src/handlers/idleLock';
import {UserContext} from '../src/hooks/useUser';
import {i18n} from '../src/localization/i18n';
import {SignUpStack} from '../src/navigation/SignUpStack';
import {Unlock} from '../src/screens/Unlock';
import {prepareStorage} from '../src/services/storage/values';
import {store} from '../src/store';
import {setBiometricUnlock} from '../src/store/preferenceActions';
import {sessionSlice} from '../src/store/session';
import {lock} from '../src/store/sessionActions';
import {fakeServer, USER} from './support/fakeServer';

jest.mock('expo-local-authentication', () => ({
  SecurityLevel: {BIOMETRIC_STRONG: 3},
  getEnrolledLevelAsync: async () => 3,
  authenticateAsync: jest.fn(),
}));
jest.mock('../src/components/assets/Icon', () => ({Icon: () => null}));

const {t} = i18n;
const session = () => store.getState().session;
const nextBiometricCheck = (success: boolean) => jest.mocked(authenticateAsync).mockResolvedValueOnce({success} as never);
const press = async (name: string) => {
  const button = await screen.findByRole('button', {name});
  await act(async () => fireEvent.press(button));
};
const type = async (label: string, text: string) => {
  const input = await screen.findByLabelText(label);
  await act(async () => fireEvent.changeText(input, text));
};

const show = (content: ReactNode) =>
  render(
    <Provider store={store}>
      <QueryClientProvider client={new QueryClient()}>
        <UserContext value={USER}>
          <NavigationContainer>{content}</NavigationContainer>
        </UserContext>
      </QueryClientProvider>
    </Provider>,
  );

beforeEach(async () => {
  jest.useFakeTimers();
  store.dispatch(sessionSlice.actions.ended());
  await AsyncStorage.clear();
  await prepareStorage();
});

describe('on a phone with biometrics', () => {
  const reachOffer = async () => {
    fakeServer(({url}) =>
      url === '/auth/code' ? {status: 200, data: {token: 't', phoneKey: 'k', isNew: false, user: USER}} : {status: 202, data: {limited: false}},
    );
    show(<SignUpStack />);
    await press(t('sign_in'));
    await type(t('email'), USER.email);
    await press(t('code_send'));
    await type(t('code'), '123456');
    await type(t('pin_choose'), '482913');
    await type(t('pin_again'), '482913');
  };

  it("offers them after the PIN, and never falls back on the phone's passcode", async () => {
    await reachOffer();
    nextBiometricCheck(true);
    await press(t('biometric_offer_accept'));
    await waitFor(() => expect(session()).toMatchObject({user: USER, locked: false}));
    expect(store.getState().preferences.biometricEnabled).toBe(true);
    expect(authenticateAsync).toHaveBeenLastCalledWith(expect.objectContaining({disableDeviceFallback: true, biometricsSecurityLevel: 'strong'}));
  });

  it("does not inherit the choice of the phone's last user", async () => {
    nextBiometricCheck(true);
    await setBiometricUnlock(true);
    await reachOffer();
    await press(t('not_now'));
    await waitFor(() => expect(session().user).toEqual(USER));
    expect(store.getState().preferences.biometricEnabled).toBe(false);
  });

  it('stays locked after a failed check, and unlocks on a good one', async () => {
    nextBiometricCheck(true);
    await setBiometricUnlock(true);
    lock();
    nextBiometricCheck(false);
    show(<Unlock />);
    await act(async () => undefined);
    expect(session().locked).toBe(true);
    nextBiometricCheck(true);
    await press(t('unlock_with_biometrics'));
    await waitFor(() => expect(session().locked).toBe(false));
  });
});

describe('the idle lock', () => {
  const MINUTE = 60_000;
  function ScreenWithLimit({minutes}: {minutes: number}) {
    useIdleLimit(minutes);
    return null;
  }
  const lockedAfter = async (minutes: number) => {
    await act(() => jest.advanceTimersByTimeAsync(minutes * MINUTE));
    return session().locked;
  };

  it("waits for a screen's own limit", async () => {
    show(
      <IdleLock>
        <ScreenWithLimit minutes={15} />
      </IdleLock>,
    );
    expect([await lockedAfter(14), await lockedAfter(1)]).toEqual([false, true]);
  });

  it('never interrupts a screen without one', async () => {
    show(
      <IdleLock>
        <ScreenWithLimit minutes={Infinity} />
      </IdleLock>,
    );
    expect(await lockedAfter(120)).toBe(false);
  });

  it.each([6, -6])('locks at once when the app comes back with the clock %i minutes on', minutes => {
    show(<IdleLock>{null}</IdleLock>);
    jest.setSystemTime(Date.now() + minutes * MINUTE);
    jest.mocked(AppState.addEventListener).mock.lastCall?.[1]('active');
    expect(session().locked).toBe(true);
  });
});
