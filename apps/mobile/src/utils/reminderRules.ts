import type {Reminder} from '../types/alerts';

/** iOS drops whatever is pending beyond this. */
export const MAX_REMINDERS = 64;

/** A reminder this close counts as due: replacing it could race with its ringing. */
const DUE_WITHIN_MS = 5000;

/** When each reminder rang, or is set to. */
type ReminderTimes = Record<string, number>;

export const isDue = (atMs: number, nowMs: number): boolean => atMs <= nowMs + DUE_WITHIN_MS;

/** Splits the reminders into those that were given and those that are still to give. Any other entry of the history is dropped. */
export const splitReminders = (reminders: Reminder[], history: ReminderTimes, nowMs: number): {given: ReminderTimes; notGiven: Reminder[]} => {
  const given = Object.fromEntries(
    Object.entries(history).filter(([key, atMs]) => isDue(atMs, nowMs) && reminders.some(wanted => wanted.key === key)),
  );
  return {given, notGiven: reminders.filter(({key}) => !(key in given))};
};
