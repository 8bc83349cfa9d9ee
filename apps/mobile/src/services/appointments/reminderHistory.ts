import * as z from 'zod';
import {accountValue} from '../storage/values';

/** Survives a restart, so that no reminder is given twice. */
export const reminderHistory = accountValue('reminders', z.record(z.string(), z.number()));
