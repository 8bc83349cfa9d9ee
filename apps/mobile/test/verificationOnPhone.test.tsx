import type {VerificationStatus} from '@badge/contract';
import {NavigationContainer} from '@react-navigation/native';
import {createNativeStackNavigator} from '@react-navigation/native-stack';
import {focusManager, QueryClientProvider} from '@tanstack/react-query';
import {act, fireEvent, render, screen} from '@testing-library/react-native';
import {CameraView, useCameraPermissions} from 'expo-camera';
import {Linking, Platform} from 'react-native';
import {IdleLock} from '../src/handlers/idleLock';
import {i18n, type TextKey} from '../src/localization/i18n';
import {VerificationStack} from '../src/navigation/VerificationStack';
import {toJpeg} from '../src/services/photos';
import {queryClient} from '../src/services/api/queryClient';
import {lock} from '../src/store/sessionActions';
import {disk} from './support/fakeFileSystem';
import {fakeServer, USER} from './support/fakeServer';

let mockCount = 0;
let mockPhotoSize = {width: 3000, height: 4000};
const mockNewFile = () => {
  const uri = `file:///cache/${mockCount++}.jpg`;
  disk.set(uri, 1);
  return {uri};
};

jest.mock('expo-camera', () => ({
  useCameraPermissions: jest.fn(),
  CameraView: class extends jest.requireActual('react').Component {
    takePictureAsync = async () => ({...mockNewFile(), ...mockPhotoSize});
    render = () => null;
  },
}));
jest.mock('../src/services/photos', () => ({...jest.requireActual('../src/services/photos'), toJpeg: jest.fn(async () => mockNewFile())}));
jest.mock('../src/services/sound/cues', () => ({playCue: jest.fn(), prepareCues: jest.fn()}));
jest.mock('../src/hooks/useDisplay', () => ({useStayAwake: jest.fn()}));
jest.mock('../src/store/sessionActions', () => ({lock: jest.fn()}));
jest.mock('../src/components/assets/Icon', () => ({Icon: () => null}));

const {t} = i18n;
const Stack = createNativeStackNavigator();
const card = {idNumber: 'ZZ123456', surname: 'EL FICTIFI', givenNames: 'SALMA', birthDate: '2003', idExpiry: '2031-05-06'};
const [ask, check] = [jest.fn(), jest.fn()];

const pass = async (ms = 0) => {
  for (const step of [1, ms, 1, 1]) await act(() => jest.advanceTimersByTimeAsync(step));
};
const press = async (key: TextKey) => {
  fireEvent.press(screen.getByRole('button', {name: t(key)}));
  await pass();
};
const camera = () => screen.UNSAFE_queryByType(CameraView);
const cameraStarts = () => act(async () => camera()?.props.onCameraReady());
const setInFront = (inFront: boolean) => act(async () => focusManager.setFocused(inFront));

async function open(step: VerificationStatus['step'], known: Partial<VerificationStatus> = {}, permission = 'granted') {
  jest.mocked(useCameraPermissions).mockReturnValue([{status: permission, granted: permission === 'granted'}, ask, check] as never);
  const status = {status: 'none', step, attemptsLeft: 3, consented: true, selfieAvailable: false, ...known};
  const nextSteps: Record<string, string> = {'post /documents': 'back', 'post /kyc/begin': 'front'};
  const replies: Record<string, {status: number; data: object}> = {
    'get /kyc/status': {status: 200, data: status},
    'get /privacy/notice': {status: 200, data: {version: 1, controller: 'Demo', contact: 'dpo@demo.test', cndpReference: 'A-1/2027'}},
    'post /kyc/begin': {status: 204, data: {}},
    'post /kyc/card': {status: 503, data: {error: 'busy', message: 'Busy.', retryAfter: 15}},
    'get /documents': {status: 200, data: {items: []}},
    'post /documents': {status: 201, data: {id: USER.id, kind: 'cnie_front', uploadedAt: '2027-01-06T09:00:00Z'}},
    'post /kyc/challenge': {status: 201, data: {id: USER.id, prompt: 'look_straight', step: 0, movementsLeft: 3, expiresAt: '2027-01-06T09:03:00Z'}},
  };
  const requests = fakeServer(({method, url}) => {
    status.step = (nextSteps[`${method} ${url}`] ?? status.step) as typeof step;
    return replies[`${method} ${url}`] ?? {status: 200, data: {accepted: true, prompt: 'blink', step: 1, movementsLeft: 3}};
  });
  render(
    <QueryClientProvider client={queryClient}>
      <IdleLock>
        {' '}
        <NavigationContainer>
          <Stack.Navigator>
            <Stack.Screen name="Verification" component={VerificationStack} />
          </Stack.Navigator>
        </NavigationContainer>
      </IdleLock>
    </QueryClientProvider>,
  );
  await pass();
  return requests;
}

beforeEach(async () => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  focusManager.setFocused(true);
  queryClient.clear();
  await i18n.changeLanguage('fr');
});

it('photographs the card with no gallery, and leaves no photo in the cache', async () => {
  await open('front');
  expect(screen.queryByText(t('photo_choose'))).toBeNull();
  for (const choice of ['photo_retake', 'photo_use'] as const) {
    await cameraStarts();
    await press('photo_take');
    expect([camera(), disk.size]).toEqual([null, 1]);
    await press(choice);
    expect(disk.size).toBe(0);
  }
  expect(screen.getByText(t('cnie_back_title'))).toBeTruthy();
});

it.each([
  ['upright', {width: 3000, height: 4000}, 4 / 3],
  ['on its side', {width: 4000, height: 3000}, 3 / 4],
])('keeps what the viewfinder showed of a photo that comes %s', async (_, size, androidCrop) => {
  mockPhotoSize = size;
  await open('front');
  await cameraStarts();
  await press('photo_take');
  expect(jest.mocked(toJpeg).mock.calls.map(([, fit]) => fit?.aspect)).toEqual([Platform.OS === 'android' ? androidCrop : undefined]);
});

it('links a denied camera to the settings, and looks again on return without asking', async () => {
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  await open('front', {}, 'denied');
  expect(screen.getByText(t('cnie_camera_reason'))).toBeTruthy();
  await press('open_settings');
  expect(openSettings).toHaveBeenCalled();
  check.mockClear();
  await setInFront(false);
  await setInFront(true);
  expect([check.mock.calls.length, ask.mock.calls.length]).toEqual([1, 0]);
});

it('says that a card waits for its turn, asks again as it is told, and does not lock meanwhile', async () => {
  const requests = await open('reading', {cardPhotos: {frontId: USER.id, backId: USER.id}});
  await pass(10 * 60_000);
  expect(screen.getByText(t('turn_waiting'))).toBeTruthy();
  expect(requests.filter(({url}) => url === '/kyc/card')).toHaveLength(41);
  expect(lock).not.toHaveBeenCalled();
});

it('takes small unmirrored frames, deletes them, and pauses with the camera off in the background', async () => {
  const requests = await open('selfie', {card});
  const frames = () => requests.filter(({url}) => url?.endsWith('/frames')).length;
  expect(camera()?.props).toMatchObject({facing: 'front', mirror: false, animateShutter: false, pictureSize: '1280x720'});
  await cameraStarts();
  await press('selfie_start');
  await pass(2000);
  expect([frames(), disk.size]).toEqual([1, 0]);

  await setInFront(false);
  await pass(30_000);
  expect([camera(), frames()]).toEqual([null, 1]);
  expect(screen.getByText(t('selfie_paused'))).toBeTruthy();
});

it('shows French beside the Tamazight notice, with the institution’s details', async () => {
  await i18n.changeLanguage('zgh');
  await open('consent', {consented: false});
  for (const text of [t('notice_rights_text'), t('notice_rights_text', {lng: 'fr'}), 'dpo@demo.test', 'A-1/2027'])
    expect(screen.getByText(text)).toBeTruthy();
});

it('lets an approved holder with no face left to compare verify again', async () => {
  await open('outcome', {status: 'approved'});
  await press('outcome_verify_again');
  expect(screen.getByText(t('cnie_front_title'))).toBeTruthy();
});
