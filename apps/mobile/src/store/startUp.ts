// These two modules register what a sign-out must erase. A sign-out can come before the holder's screens, which also import them, have loaded.
import '../services/appointments/reminders';
import '../services/badge/savedBadge';
import {watchNetwork} from '../services/api/watchNetwork';
import {takeWaitingUpdate} from '../services/device/updates';
import {discardLeftovers} from '../services/storage/files';
import {prepareStorage} from '../services/storage/values';
import {restorePreferences} from './preferenceActions';
import {restoreSession} from './sessionActions';

export const startUp = async (): Promise<void> => {
  watchNetwork();
  // A file that cannot be deleted must not stop the badge from opening.
  discardLeftovers().catch(() => undefined);
  await prepareStorage();
  await Promise.all([restorePreferences(), restoreSession(), takeWaitingUpdate()]);
};
