import {windowAt} from '@badge/contract';
import {NavigationContainer} from '@react-navigation/native';
import {createNativeStackNavigator} from '@react-navigation/native-stack';
import AsyncStorage from '@react-native-async-storage/async-storage';
import {focusManager, QueryClientProvider} from '@tanstack/react-query';
import {act, fireEvent, render, screen} from '@testing-library/react-native';
import {createAudioPlayer, setAudioModeAsync} from 'expo-audio';
import * as Brightness from 'expo-brightness';
import {CameraView, useCameraPermissions} from 'expo-camera';
import {activateKeepAwakeAsync, deactivateKeepAwake} from 'expo-keep-awake';
import type {ComponentType} from 'react';
import {AccessibilityInfo, Platform, Vibration} from 'react-native';
import QRCode from 'react-native-qrcode-svg';
import {IdleLock} from '../src/handlers/idleLock';
import {UserContext} from '../src/hooks/useUser';
import {i18n} from '../src/localization/i18n';
import {OperatorStack} from '../src/navigation/OperatorStack';
import {Badge} from '../src/screens/Badge';
import {queryClient} from '../src/services/api/queryClient';
import {store} from '../src/store';
import {beginSession, signOut} from '../src/store/sessionActions';
import {BADGE, batchNow, codeOf, validFor} from './support/badges';
import {keychain} from './support/fakeSecureStore';
import {fakeServer, USER} from './support/fakeServer';

jest.mock('expo-audio', () => ({createAudioPlayer: jest.fn(() => ({seekTo: jest.fn(), play: jest.fn()})), setAudioModeAsync: jest.fn()}));
jest.mock('expo-brightness', () => ({
  getBrightnessAsync: jest.fn(async () => 0.3),
  setBrightnessAsync: jest.fn(),
  restoreSystemBrightnessAsync: jest.fn(),
}));
jest.mock('expo-keep-awake', () => ({activateKeepAwakeAsync: jest.fn(async () => undefined), deactivateKeepAwake: jest.fn()}));
jest.mock('expo-camera', () => ({CameraView: () => null, useCameraPermissions: jest.fn()}));
jest.mock('react-native-qrcode-svg', () => () => null);
jest.mock('../src/components/assets/Icon', () => ({Icon: () => null}));

const {t} = i18n;
const Stack = createNativeStackNavigator();
const pass = (ms: number) => act(() => jest.advanceTimersByTimeAsync(ms));
const setInFront = async (inFront: boolean) => act(async () => focusManager.setFocused(inFront));

const BadgeStack = () => (
  <Stack.Navigator>
    <Stack.Screen name="Only" component={Badge} />
  </Stack.Navigator>
);

const open = async (Root: ComponentType) => {
  render(
    <QueryClientProvider client={queryClient}>
      <IdleLock>
        <NavigationContainer>
          <Root />
        </NavigationContainer>
      </IdleLock>
    </QueryClientProvider>,
  );
  for (let turn = 0; turn < 4; turn++) await pass(1);
};

const isLockedAfter = async (minutes: number) => {
  jest.setSystemTime(Date.now() + minutes * 60_000);
  await pass(5000);
  return store.getState().session.locked;
};

beforeEach(async () => {
  await beginSession({token: 'token', user: USER, isNew: false}, {locked: false});
  jest.useFakeTimers({now: Date.UTC(2027, 0, 6, 9)});
  focusManager.setFocused(true);
});
afterEach(() => act(() => signOut()));

describe('the badge', () => {
  const serve = () => {
    const requests = fakeServer(({url}) => ({status: 200, data: url === '/badge' ? BADGE : batchNow()}));
    return () => requests.filter(({url}) => url === '/badge/windows').length;
  };
  const expectCurrentCode = () => expect(screen.UNSAFE_getByType(QRCode).props.value).toBe(codeOf('A', windowAt(Date.now())));

  it('keeps its codes in the keychain alone, under 2 KB, until sign-out', async () => {
    serve();
    await open(BadgeStack);
    const signature = 'S'.repeat(26);
    expect(keychain.get('codes')).toContain(signature);
    expect(keychain.get('codes')?.length).toBeLessThan(2048);
    expect(JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()))).not.toContain(signature);
    screen.unmount();
    await signOut();
    expect([keychain.has('codes'), await AsyncStorage.getAllKeys()]).toEqual([false, []]);
  });

  it('opens from what it kept, while the server says nothing', async () => {
    serve();
    await open(BadgeStack);
    screen.unmount();
    queryClient.clear();
    await pass(200_000);
    fakeServer(({url}) => (url === '/auth/signout' ? {status: 204} : new Promise(() => undefined)));
    await open(BadgeStack);
    expect(screen.getByText('SALMA EL FICTIFI')).toBeTruthy();
    expectCurrentCode();
  });

  it('tops up once a minute, and only while in front', async () => {
    const topUps = serve();
    await open(BadgeStack);
    for (let second = 0; second < 130; second += 5) await pass(5000);
    expect(topUps()).toBe(3);
    await setInFront(false);
    await pass(300_000);
    expect(topUps()).toBe(3);
    await setInFront(true);
    expectCurrentCode();
    expect(topUps()).toBe(4);
  });

  it('locks after 15 idle minutes', async () => {
    serve();
    await open(BadgeStack);
    expect([await isLockedAfter(14), await isLockedAfter(1)]).toEqual([false, true]);
  });

  it('holds the screen awake and bright, and gives the brightness back', async () => {
    serve();
    await open(BadgeStack);
    expect(Brightness.setBrightnessAsync).toHaveBeenLastCalledWith(1);
    expect(jest.mocked(Brightness.getBrightnessAsync).mock.calls.length > 0).toBe(Platform.OS === 'ios');
    await setInFront(false);
    expect(deactivateKeepAwake).toHaveBeenLastCalledWith(jest.mocked(activateKeepAwakeAsync).mock.lastCall?.[0]);
    if (Platform.OS === 'ios') expect(Brightness.setBrightnessAsync).toHaveBeenLastCalledWith(0.3);
    else expect(Brightness.restoreSystemBrightnessAsync).toHaveBeenCalled();
  });
});

describe('the scanner', () => {
  const camera = () => screen.UNSAFE_getByType(CameraView);
  const recheck = jest.fn();
  const openScanner = async (status: 'granted' | 'denied') => {
    jest.mocked(useCameraPermissions).mockReturnValue([{status, granted: status === 'granted'}, jest.fn(), recheck] as never);
    const requests = fakeServer(({url}) => ({
      status: 200,
      data: url === '/scan' ? validFor('SALMA') : {items: [], next: null, total: 0, admitted: 0, unverified: 0},
    }));
    await open(function Guard() {
      return (
        <UserContext value={USER}>
          <OperatorStack />
        </UserContext>
      );
    });
    return () => requests.filter(({url}) => url === '/scan').map(({data}) => JSON.parse(data).code);
  };

  it('sounds on a silenced phone, vibrates and speaks once for a badge reported five times', async () => {
    const vibrate = jest.spyOn(Vibration, 'vibrate');
    const sent = await openScanner('granted');
    for (let report = 0; report < 5; report++) {
      fireEvent(camera(), 'barcodeScanned', {type: 'qr', data: codeOf('A')});
      await pass(100);
    }
    expect(sent()).toEqual([codeOf('A')]);
    expect(screen.getByText('SALMA')).toBeTruthy();
    expect(setAudioModeAsync).toHaveBeenCalledWith(expect.objectContaining({playsInSilentMode: true, allowsRecording: false}));
    expect(jest.mocked(createAudioPlayer).mock.results.flatMap(({value}) => value.play.mock.calls)).toHaveLength(1);
    expect(vibrate.mock.calls).toEqual([[Platform.OS === 'ios' ? [0] : [0, 70]]]);
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(expect.stringContaining(`${t('scan_valid')}. SALMA`));
  });

  it('never locks', async () => {
    await openScanner('granted');
    expect(await isLockedAfter(600)).toBe(false);
  });

  it('lights the torch, and turns the camera off in the background', async () => {
    await openScanner('granted');
    fireEvent(camera(), 'cameraReady');
    fireEvent.press(screen.getByRole('button', {name: t('scan_torch_on')}));
    expect(camera().props.enableTorch).toBe(true);
    await setInFront(false);
    expect(screen.UNSAFE_queryByType(CameraView)).toBeNull();
  });

  it('links a denied camera to the settings, and looks again on the return', async () => {
    await openScanner('denied');
    expect(screen.getByRole('button', {name: t('open_settings')})).toBeTruthy();
    await setInFront(false);
    recheck.mockClear();
    await setInFront(true);
    expect(recheck).toHaveBeenCalledTimes(1);
  });

  it("takes a reader's codes with no soft keyboard, even when the phone has not cleared the field in between", async () => {
    const sent = await openScanner('denied');
    const field = screen.getByTestId('reader-input', {includeHiddenElements: true});
    expect(field.props.showSoftInputOnFocus).toBe(false);
    const type = async (kept: string, text: string) => {
      for (let length = 1; length <= text.length; length++) fireEvent.changeText(field, kept + text.slice(0, length));
      await pass(10);
    };
    await type('', codeOf('A'));
    fireEvent(field, 'submitEditing');
    await type(codeOf('A'), codeOf('B'));
    await type('', codeOf('C').toLowerCase());
    await pass(1000);
    await type('', '6111234567890');
    await pass(600);
    expect(sent()).toEqual([codeOf('A'), codeOf('B'), codeOf('C'), '']);
  });

  it("gives a verdict for a reader's code on the look-up, in its field or not", async () => {
    const sent = await openScanner('denied');
    for (const [field, code] of Object.entries({'reader-input': codeOf('A'), 'lookup-query': codeOf('B')})) {
      fireEvent.press(screen.getByTestId('open-lookup'));
      fireEvent.changeText(screen.getByTestId(field, {includeHiddenElements: true}), code);
      await pass(10);
      expect(screen.queryByTestId('lookup-query')).toBeNull();
      expect(screen.getByTestId('verdict-valid')).toBeTruthy();
    }
    expect(sent()).toEqual([codeOf('A'), codeOf('B')]);
  });
});
