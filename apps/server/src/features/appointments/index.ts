export {appointmentsData} from './data';
export {REMINDER_BATCH, writeReminders} from './reminders';
export {appointmentRoutes} from './routes';
