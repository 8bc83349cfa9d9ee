/** A browser schedules nothing, so the page gives each reminder itself for as long as it is open. */
import {toast} from '../../components/messages/Toast';
import type {AlertPermission, Alerts, Reminder} from '../../types/alerts';
import {isDue, settle} from '../../utils/reminderRules';
import {fetchSoonest, reminderKeyOf} from '../appointments/agenda';
import {reminderHistory} from '../appointments/reminderHistory';

/** One long timer would overflow after 24 days, and stops while the computer sleeps. */
const LOOK_EVERY_MS = 2000;
const PERMISSIONS: Record<NotificationPermission, AlertPermission> = {granted: 'granted', default: 'askable', denied: 'denied'};

let waiting: Reminder[] = [];
let timer: ReturnType<typeof setInterval> | undefined;
const shown = new Map<string, Notification>();
let tapHandler: (() => void) | undefined;
let tapMissed = false;

// Safari on an iPhone has no notifications outside an installed site.
const permission = (): AlertPermission => ('Notification' in window ? PERMISSIONS[Notification.permission] : 'denied');

/** False where the browser will not: without permission, and on Android, which wants a service worker. */
const showOutside = ({key, title, body}: Reminder): boolean => {
  if (permission() !== 'granted') return false;
  try {
    const notification = new Notification(title, {body, tag: key});
    notification.onclick = () => {
      window.focus();
      notification.close();
      tapMissed = !tapHandler;
      tapHandler?.();
    };
    shown.set(key, notification);
    return true;
  } catch {
    return false;
  }
};

const ringDue = async (): Promise<void> => {
  const due = waiting.filter(({atMs}) => isDue(atMs, Date.now())).map(({key}) => key);
  if (due.length === 0) return;
  // A hidden or locked page hears of no cancellation, so it asks first. Offline, it trusts what it knows.
  const standing = await fetchSoonest().then(
    appointments => appointments.map(reminderKeyOf),
    () => due,
  );
  const ledger = (await reminderHistory.read()) ?? {};
  const ringing = waiting.filter(({key}) => due.includes(key) && standing.includes(key) && !(key in ledger));
  waiting = waiting.filter(({key}) => !due.includes(key));
  for (const reminder of ringing) {
    if (!showOutside(reminder)) toast(`${reminder.title}\n${reminder.body}`);
    ledger[reminder.key] = Date.now();
  }
  if (ringing.length > 0) await reminderHistory.write(ledger);
};

export const alerts: Alerts = {
  permission: async () => permission(),

  ask: () => Notification.requestPermission(),

  async keep(reminders) {
    const {given, owed} = settle(reminders, (await reminderHistory.read()) ?? {}, Date.now());
    waiting = owed;
    clearInterval(timer);
    if (owed.length > 0) timer = setInterval(() => void ringDue(), LOOK_EVERY_MS);
    for (const [key, notification] of shown) if (!(key in given)) notification.close();
    await reminderHistory.write(given);
  },

  onTap(handler) {
    tapHandler = handler;
    if (tapMissed) handler();
    tapMissed = false;
    return () => (tapHandler = undefined);
  },
};
