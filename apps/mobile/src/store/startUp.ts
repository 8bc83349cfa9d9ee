import {discardLeftovers} from '../services/storage/files';
import {watchNetwork} from '../services/api/watchNetwork';
import {prepareStorage} from '../services/storage/values';
import {restorePreferences} from './preferenceActions';
import {restoreSession} from './sessionActions';

export const startUp = async (): Promise<void> => {
  watchNetwork();
  // A file that will not go must not keep the badge shut.
  discardLeftovers().catch(() => undefined);
  await prepareStorage();
  await Promise.all([restorePreferences(), restoreSession()]);
};
