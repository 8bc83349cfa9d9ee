/** Local notifications only. Asking for a push token would contact Apple or Google, and throws in Expo Go on Android. */
import * as Notifications from 'expo-notifications';
import {i18n} from '../../localization/i18n';
import type {AlertPermission, Alerts, Reminder} from '../../types/alerts';
import {isDue, splitReminders} from '../../utils/reminderRules';
import {reminderHistory} from '../appointments/reminderHistory';

const channelId = 'reminders';

Notifications.setNotificationHandler({
  handleNotification: async () => ({shouldShowBanner: true, shouldShowList: true, shouldPlaySound: true, shouldSetBadge: false}),
});

/** Only Android has channels. Expo Go refuses to make one, and a reminder then goes to the library's default channel. */
const openChannel = (): Promise<unknown> =>
  Notifications.setNotificationChannelAsync(channelId, {name: i18n.t('reminder_title'), importance: Notifications.AndroidImportance.HIGH}).catch(
    () => undefined,
  );

const permission = async (): Promise<AlertPermission> => {
  // Android says "denied" before the first question too, and says `granted` for an app whose notifications were switched off.
  const {status, granted, canAskAgain} = await Notifications.getPermissionsAsync();
  if (status === 'granted') return 'granted';
  return canAskAgain && !granted ? 'askable' : 'denied';
};

const withdrawAllBut = async (reminders: Reminder[]): Promise<void> => {
  const unwanted = ({identifier}: Notifications.NotificationRequest): boolean => !reminders.some(({key}) => key === identifier);
  const pending = await Notifications.getAllScheduledNotificationsAsync();
  await Promise.all(pending.filter(unwanted).map(({identifier}) => Notifications.cancelScheduledNotificationAsync(identifier)));
  const shown = (await Notifications.getPresentedNotificationsAsync()).map(({request}) => request);
  await Promise.all(shown.filter(unwanted).map(({identifier}) => Notifications.dismissNotificationAsync(identifier)));
};

const schedule = async ({key, atMs, title, body}: Reminder, nowMs: number): Promise<void> => {
  // It may be pending for another time.
  await Notifications.cancelScheduledNotificationAsync(key);
  await Notifications.scheduleNotificationAsync({
    identifier: key,
    content: {title, body, sound: true},
    trigger: isDue(atMs, nowMs) ? {channelId} : {type: Notifications.SchedulableTriggerInputTypes.DATE, date: atMs, channelId},
  });
};

export const alerts: Alerts = {
  permission,

  async ask() {
    await openChannel();
    return Notifications.requestPermissionsAsync();
  },

  async keep(reminders) {
    await withdrawAllBut(reminders);
    const nowMs = Date.now();
    // One that counts as given is left alone, since Android may hold it back for a while.
    const {given, notGiven} = splitReminders(reminders, (await reminderHistory.read()) ?? {}, nowMs);
    const allowed = (await permission()) === 'granted' ? notGiven : [];
    await reminderHistory.write({...given, ...Object.fromEntries(allowed.map(({key, atMs}) => [key, atMs]))});
    if (allowed.length > 0) await openChannel();
    for (const reminder of allowed) await schedule(reminder, nowMs);
  },

  onTap(handler) {
    const take = (): void => {
      Notifications.clearLastNotificationResponse();
      handler();
    };
    if (Notifications.getLastNotificationResponse()) take();
    const subscription = Notifications.addNotificationResponseReceivedListener(take);
    return () => subscription.remove();
  },
};
