/** The server may have stored a scan whose reply was lost. It is told which scans the guard saw as "cannot verify". */
import {MAX_UNANSWERED_PER_CALL, scanApi} from '@badge/contract';
import * as z from 'zod';
import {call} from '../api/client';
import {onSignOut} from '../session/signOutTasks';
import {accountValue} from '../storage/values';

const listSchema = z.array(z.object({scanId: z.string(), atMs: z.number()}));
type Unanswered = z.infer<typeof listSchema>;

const saved = accountValue('unansweredScans', listSchema);
let waiting: Promise<Unanswered> | undefined;
onSignOut(() => (waiting = undefined));

const readWaiting = (): Promise<Unanswered> => (waiting ??= saved.read().then(list => list ?? []));

const changeWaiting = (change: (list: Unanswered) => Unanswered): void => {
  waiting = readWaiting().then(change);
  // A phone whose storage is full still has the list in memory.
  waiting.then(saved.write).catch(() => undefined);
};

export const noteUnanswered = (scanId: string, atMs: number): void => changeWaiting(list => [...list, {scanId, atMs}]);

export const reportUnanswered = async (timeoutMs?: number): Promise<void> => {
  const batch = (await readWaiting()).slice(0, MAX_UNANSWERED_PER_CALL);
  if (batch.length === 0) return;
  const scans = batch.map(({scanId, atMs}) => ({scanId, secondsAgo: Math.max(0, Math.round((Date.now() - atMs) / 1000))}));
  await call(scanApi.unanswered, {body: {scans}, timeoutMs});
  changeWaiting(list => list.filter(scan => !batch.includes(scan)));
  return reportUnanswered(timeoutMs);
};
