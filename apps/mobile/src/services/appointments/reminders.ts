import type {Appointment} from '@badge/contract';
import {queryOptions} from '@tanstack/react-query';
import * as z from 'zod';
import {formatDateTime} from '../../localization/format';
import {i18n} from '../../localization/i18n';
import type {Reminder} from '../../types/alerts';
import {MAX_REMINDERS} from '../../utils/reminderRules';
import {alerts} from '../notifications/alerts';
import {reminderKeyOf} from './agenda';
import {queryClient} from '../api/queryClient';
import {reminderHistory} from './reminderHistory';
import {serverNow} from '../badge/serverClock';
import {onSignOut} from '../session/signOutTasks';
import {deviceValue} from '../storage/values';

const asked = deviceValue('askedForAlerts', z.boolean());

export const alertPermissionQuery = queryOptions({queryKey: ['alertPermission'], queryFn: () => alerts.permission(), networkMode: 'always'});

export const askForAlerts = async (): Promise<void> => {
  await asked.write(true);
  await alerts.ask();
  await queryClient.invalidateQueries(alertPermissionQuery);
};

export const askForAlertsOnce = async (): Promise<void> => {
  if (!(await asked.read())) await askForAlerts();
};

const remindersOf = (upcoming: Appointment[], leadMinutes: number): Reminder[] => {
  // People whose phone has outdated zone data set its clock an hour wrong.
  const deviceMs = Date.now();
  const serverMs = serverNow() ?? deviceMs;
  return upcoming
    .filter(({startsAt}) => Date.parse(startsAt) > serverMs)
    .slice(0, MAX_REMINDERS)
    .map(appointment => ({
      key: reminderKeyOf(appointment),
      atMs: Date.parse(appointment.startsAt) - leadMinutes * 60_000 + (deviceMs - serverMs),
      title: i18n.t('reminder_title'),
      body: [appointment.purpose, formatDateTime(appointment.localStartsAt), appointment.place].join('\n'),
    }));
};

let lastTurn: Promise<void> = Promise.resolve();

/** One change at a time, or a slow one could set a reminder after the sign-out that cleared them. */
const inTurn = (change: () => Promise<void>): Promise<void> => (lastTurn = lastTurn.then(change, change));

/** Brings the device's reminders into line with the holder's upcoming appointments, soonest first. */
export const reconcileReminders = (upcoming: Appointment[], leadMinutes: number): Promise<void> =>
  inTurn(() => alerts.keep(remindersOf(upcoming, leadMinutes)));

onSignOut(() =>
  inTurn(async () => {
    await alerts.keep([]);
    await reminderHistory.remove();
  }),
);
