/** A browser schedules nothing, so the page gives each reminder itself for as long as it is open. */
import {toast} from '../../components/messages/Toast';
import type {AlertPermission, Alerts, Reminder} from '../../types/alerts';
import {isDue, splitReminders} from '../../utils/reminderRules';
import {fetchSoonest, reminderKeyOf} from '../appointments/agenda';
import {reminderHistory} from '../appointments/reminderHistory';
import {currentRegistration, onWorkerNews} from '../device/serviceWorker';

/** One long timer would overflow after 24 days, and stops while the computer sleeps. */
const LOOK_EVERY_MS = 2000;
const PERMISSIONS: Record<NotificationPermission, AlertPermission> = {granted: 'granted', default: 'askable', denied: 'denied'};

let waiting: Reminder[] = [];
let timer: ReturnType<typeof setInterval> | undefined;
const shownByPage = new Map<string, Notification>();
let tapHandler: (() => void) | undefined;
let tapMissed = false;

// Safari on an iPhone has no notifications outside an installed site.
const permission = (): AlertPermission => ('Notification' in window ? PERMISSIONS[Notification.permission] : 'denied');

const noteTap = (): void => {
  tapMissed = !tapHandler;
  tapHandler?.();
};
onWorkerNews('reminder_tapped', noteTap);

/** Phones show a notification only through the service worker. A page that has none makes its own. */
const showOutside = async ({key, title, body}: Reminder): Promise<void> => {
  const registration = await currentRegistration();
  if (registration) return registration.showNotification(title, {body, tag: key});
  const notification = new Notification(title, {body, tag: key});
  notification.onclick = () => {
    window.focus();
    notification.close();
    noteTap();
  };
  shownByPage.set(key, notification);
};

/** Inside the app, where the browser will not show it outside. */
const show = (reminder: Reminder): void => {
  const showInside = (): void => toast(`${reminder.title}\n${reminder.body}`);
  if (permission() === 'granted') showOutside(reminder).catch(showInside);
  else showInside();
};

const closeAllBut = async (kept: object): Promise<void> => {
  const shownByWorker = (await (await currentRegistration())?.getNotifications?.()) ?? [];
  for (const [key, notification] of [...shownByPage, ...shownByWorker.map(each => [each.tag, each] as const)])
    if (!(key in kept)) notification.close();
};

const ringDue = async (): Promise<void> => {
  const due = waiting.filter(({atMs}) => isDue(atMs, Date.now())).map(({key}) => key);
  if (due.length === 0) return;
  // A hidden or locked page hears of no cancellation, so it asks first. Offline, it trusts what it knows.
  const stillBooked = await fetchSoonest().then(
    appointments => appointments.map(reminderKeyOf),
    () => due,
  );
  const history = (await reminderHistory.read()) ?? {};
  const ringing = waiting.filter(({key}) => due.includes(key) && stillBooked.includes(key) && !(key in history));
  waiting = waiting.filter(({key}) => !due.includes(key));
  for (const reminder of ringing) {
    show(reminder);
    history[reminder.key] = Date.now();
  }
  if (ringing.length > 0) await reminderHistory.write(history);
};

export const alerts: Alerts = {
  permission: async () => permission(),

  ask: () => Notification.requestPermission(),

  async keep(reminders) {
    const {given, notGiven} = splitReminders(reminders, (await reminderHistory.read()) ?? {}, Date.now());
    waiting = notGiven;
    clearInterval(timer);
    if (notGiven.length > 0) timer = setInterval(() => void ringDue(), LOOK_EVERY_MS);
    await reminderHistory.write(given);
    await closeAllBut(given);
  },

  onTap(handler) {
    tapHandler = handler;
    if (tapMissed) handler();
    tapMissed = false;
    return () => (tapHandler = undefined);
  },
};
