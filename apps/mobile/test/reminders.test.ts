import type {Appointment} from '@badge/contract';
import AsyncStorage from '@react-native-async-storage/async-storage';
import {alerts} from '../src/services/notifications/alerts';
import {askForAlertsOnce, reconcileReminders} from '../src/services/appointments/reminders';
import {setServerTime, thisMoment} from '../src/services/badge/serverClock';
import {runSignOutTasks} from '../src/services/session/signOutTasks';
import {phone, requestPermissionsAsync, setNotificationChannelAsync} from './support/fakeNotifications';

const HOUR = 3_600_000;
const START = Date.UTC(2027, 0, 6, 9);
const DAY_AHEAD = 1440;
const GRANTED = phone.permission;

const at = (hours: number, purpose = 'Visit') => {
  const startsAt = new Date(START + hours * HOUR).toISOString();
  return {id: purpose, startsAt, localStartsAt: startsAt.slice(0, 16), place: 'Room 4', purpose} as Appointment;
};
const pendingHours = () => [...phone.pending.values()].map(({trigger}) => ((trigger.date as number) - START) / HOUR);
const pass = (hours: number) => jest.advanceTimersByTime(hours * HOUR);

beforeEach(async () => {
  jest.useFakeTimers({now: START});
  await runSignOutTasks();
  Object.assign(phone, {rung: [], permission: GRANTED});
});

it('sets a reminder where no channel can be made, as in Expo Go on Android', async () => {
  setNotificationChannelAsync.mockRejectedValueOnce(new Error('Call to function has been rejected'));
  await reconcileReminders([at(25)], DAY_AHEAD);
  expect(pendingHours()).toEqual([1]);
});

it('sets a reminder at the lead time, in campus time, and follows each change', async () => {
  await reconcileReminders([at(25)], DAY_AHEAD);
  expect([...phone.pending.values()]).toMatchObject([
    {content: {body: 'Visit\n7 janvier 2027 à 10:00\nRoom 4'}, trigger: {type: 'date', date: START + HOUR, channelId: 'reminders'}},
  ]);
  await reconcileReminders([at(25)], 60);
  expect(pendingHours()).toEqual([24]);
  await reconcileReminders([at(30)], 60);
  expect(pendingHours()).toEqual([29]);
  await reconcileReminders([], 60);
  expect(pendingHours()).toEqual([]);
});

it('gives one reminder now inside the lead time, and another only if the appointment moves', async () => {
  await Promise.all([reconcileReminders([at(2)], DAY_AHEAD), reconcileReminders([at(2)], DAY_AHEAD)]);
  expect(phone.ringDue()).toEqual(['Visit']);
  await reconcileReminders([at(2)], 60);
  pass(1.5);
  expect(phone.ringDue()).toEqual(['Visit']);
  await reconcileReminders([at(3)], DAY_AHEAD);
  expect(phone.ringDue()).toEqual(['Visit', 'Visit']);
});

it('does not repeat one that rang while the app was closed, nor drop one that the phone holds back', async () => {
  const upcoming = [at(25, 'Rang'), at(26, 'Late')];
  await reconcileReminders(upcoming, DAY_AHEAD);
  pass(1.5);
  phone.ringDue();
  pass(1);
  await reconcileReminders(upcoming, DAY_AHEAD);
  expect(pendingHours()).toEqual([2]);
  expect(phone.ringDue()).toEqual(['Rang', 'Late']);
});

it('leaves nothing after a sign-out, even of a change that was under way', async () => {
  void reconcileReminders([at(2, 'Shown'), at(30)], DAY_AHEAD);
  await runSignOutTasks();
  expect([phone.pending.size, phone.shown.size]).toEqual([0, 0]);
  expect(await AsyncStorage.getItem('account.reminders')).toBeNull();
});

it("keeps to iOS's 64, the soonest first, and takes in the next as one begins", async () => {
  const upcoming = Array.from({length: 70}, (_, index) => at(2 + index, `Visit ${index}`));
  await reconcileReminders(upcoming, 60);
  expect([phone.pending.size, Math.max(...pendingHours())]).toEqual([64, 64]);
  pass(2.5);
  await reconcileReminders(upcoming, 60);
  expect([phone.pending.size, Math.max(...pendingHours())]).toEqual([64, 65]);
});

it("goes by the server's time on a phone whose clock is an hour fast", async () => {
  setServerTime(START - HOUR, thisMoment());
  await reconcileReminders([at(25)], DAY_AHEAD);
  expect(pendingHours()).toEqual([2]);
});

it('owes a reminder until it is allowed, and asks only once', async () => {
  phone.permission = {status: 'denied', granted: false, canAskAgain: true};
  expect(await alerts.permission()).toBe('askable');
  await askForAlertsOnce();
  await askForAlertsOnce();
  expect(requestPermissionsAsync).toHaveBeenCalledTimes(1);
  await reconcileReminders([at(2)], DAY_AHEAD);
  expect(phone.ringDue()).toEqual([]);

  phone.permission = GRANTED;
  await reconcileReminders([at(2)], DAY_AHEAD);
  expect(phone.ringDue()).toEqual(['Visit']);
});

it('hands over the tap that opened the app, once', () => {
  phone.lastTap = {};
  const handler = jest.fn();
  alerts.onTap(handler)();
  alerts.onTap(handler)();
  expect(handler).toHaveBeenCalledTimes(1);
});
