import type {Role} from '@badge/contract';
import 'react-native-gesture-handler/jestSetup';
import AsyncStorage from '@react-native-async-storage/async-storage';
import {act, fireEvent, render, screen} from '@testing-library/react-native';
import {App} from '../src/App';
import {i18n, type TextKey} from '../src/localization/i18n';
import {savePin} from '../src/services/session/pin';
import {prepareStorage} from '../src/services/storage/values';
import {chooseLanguage} from '../src/store/preferenceActions';
import {beginSession, signOut} from '../src/store/sessionActions';
import {BADGE, batchNow, codeOf, validFor} from './support/badges';
import {fakeServer, refusal, USER} from './support/fakeServer';

// Only what has no JavaScript side under jest-expo is replaced, so every style and prop goes through the phone's own parsers.
jest.mock('expo-audio', () => ({createAudioPlayer: () => ({seekTo: jest.fn(), play: jest.fn()}), setAudioModeAsync: jest.fn()}));
jest.mock('expo-camera', () => ({CameraView: 'CameraView', useCameraPermissions: () => [{status: 'granted', granted: true}, jest.fn(), jest.fn()]}));
jest.mock('@react-native-community/datetimepicker', () => 'DateTimePicker');
jest.mock('expo', () => ({...jest.requireActual('expo'), reloadAppAsync: jest.fn()}));

const {t} = i18n;
const PIN = '482913';
const WHEN = {instant: '2027-01-08T09:00:00Z', local: '2027-01-08T09:00'};
const page = (...items: object[]) => ({items, next: null, unread: items.length, total: items.length, admitted: 0, unverified: 0});
const APPOINTMENT = {
  id: USER.id,
  userId: USER.id,
  holder: 'SALMA',
  startsAt: WHEN.instant,
  localStartsAt: WHEN.local,
  place: 'B12',
  purpose: 'Photo',
  state: 'scheduled',
  note: null,
  version: '1',
};
const NOTIFICATION = {
  id: USER.id,
  type: 'badge',
  key: 'badge_active',
  title: 'News',
  body: '',
  targetRef: null,
  read: false,
  createdAt: WHEN.instant,
  localCreatedAt: WHEN.local,
};
const CASE = {
  caseId: 1,
  userId: USER.id,
  email: 'case@demo.test',
  role: 'student',
  number: null,
  unit: null,
  takenBy: null,
  submittedAt: WHEN.instant,
  localSubmittedAt: WHEN.local,
  reasons: [],
  fields: null,
  namesAsRead: null,
  ocrConfidence: null,
  livenessScore: null,
  request: null,
  documents: [],
  status: 'inactive',
  suspendReason: null,
  earlierRejection: null,
  selfie: {frames: [], checksVersion: null},
  selfieId: null,
  portraitId: null,
};

const settle = async () => {
  for (let turn = 0; turn < 6; turn++) await act(() => jest.advanceTimersByTimeAsync(50));
};
const press = async (element: Parameters<typeof fireEvent.press>[0]) => {
  fireEvent.press(element);
  await settle();
};
const tap = (key: TextKey) => press(screen.getAllByLabelText(new RegExp(`^[\\d+ ]*${t(key)}`))[0]);
const expectText = (text: string | RegExp) => expect(screen.getAllByText(text).length).toBeGreaterThan(0);

async function launchAs(role: Role, language: 'fr' | 'ar') {
  const user = {...USER, role, language};
  const replies: Record<string, object> = {
    '/me': user,
    '/badge': BADGE,
    '/badge/windows': batchNow(),
    '/kyc/status': {status: 'approved', step: 'outcome', attemptsLeft: 3, consented: true, selfieAvailable: false},
    '/appointments': page(APPOINTMENT),
    '/notifications': page(NOTIFICATION),
    '/review/cases': page(CASE),
    [`/review/cases/${USER.id}/open`]: CASE,
    '/review/next-case': {next: null},
    '/scan': validFor('SALMA'),
  };
  fakeServer(({url = ''}) => (url.startsWith('/review/holders/') ? refusal(404, 'not_found') : {status: 200, data: replies[url] ?? page()}));
  await Promise.all([chooseLanguage(language), savePin(user.id, PIN), beginSession({token: 'token', user, isNew: false}, {locked: true})]);
  render(<App />);
  await settle();
  fireEvent.changeText(screen.getByLabelText(t('pin')), PIN);
  await settle();
}

// React Native and styled-components only complain of a style or a prop that a phone cannot use.
const warnings = [jest.spyOn(console, 'error'), jest.spyOn(console, 'warn')];

beforeEach(async () => {
  jest.useFakeTimers({now: Date.UTC(2027, 0, 6, 9)});
  await AsyncStorage.clear();
  await prepareStorage();
});
afterEach(async () => {
  await act(() => signOut());
  expect(warnings.flatMap(spy => spy.mock.calls.splice(0))).toEqual([]);
});

it('opens on Welcome after an install', async () => {
  fakeServer(() => ({status: 200, data: page()}));
  render(<App />);
  await settle();
  await press(screen.getByRole('button', {name: t('register')}));
  expect(screen.getByLabelText(t('email'))).toBeTruthy();
});

it("shows a holder's badge, tabs and settings, in Arabic", async () => {
  await launchAs('student', 'ar');
  expect(screen.getByTestId('badge-qr')).toBeTruthy();
  await tap('tab_documents');
  expectText(t('documents_diploma'));
  await tap('tab_notifications');
  expectText('News');
  await tap('tab_appointments');
  expectText(/Photo/);
  await tap('settings');
  expectText(t('settings_export'));
});

it("shows a guard's verdict and shift", async () => {
  await launchAs('operator', 'fr');
  fireEvent(screen.UNSAFE_getByType('CameraView' as never), 'barcodeScanned', {data: codeOf('A')});
  await settle();
  expect(screen.getByTestId('verdict-valid')).toBeTruthy();
  await press(screen.getByRole('button', {name: new RegExp(t('shift_title'))}));
  expectText(t('shift_empty'));
});

it("shows a reviewer's lists and a case", async () => {
  await launchAs('reviewer', 'fr');
  for (const tab of ['portraits', 'holders', 'agenda', 'audit'] as const) await tap(tab);
  expectText(t('audit_none'));
  await tap('cases');
  await press(screen.getByText(CASE.email));
  expect(screen.getByRole('button', {name: t('desk_approve')})).toBeTruthy();
});
