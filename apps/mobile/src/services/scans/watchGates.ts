import {type GateScan, scanApi, WATCH_WAIT_MS} from '@badge/contract';
import {call} from '../api/client';
import {pause} from '../../utils/pause';

/** The server answers within its wait even when nothing happens, so a longer silence means that it is lost. */
const TIMEOUT_MS = WATCH_WAIT_MS + 1500;
const RETRY_AFTER_MS = 1000;

/** The latest scans, newest first, or why the server cannot be heard. */
export type GatesView = {scans: GateScan[]; error?: undefined} | {scans?: undefined; error: unknown};

/** Follows a zone's gates until the signal. Each request says which scans it has, so any server process can answer the next one. */
export const watchGates = async (zone: string, onChange: (view: GatesView) => void, signal: AbortSignal): Promise<void> => {
  let scans: GateScan[] | undefined;
  while (!signal.aborted) {
    try {
      const known = scans?.map(({id}) => id).join();
      const {ids, items} = await call(scanApi.watch, {query: {zone, known}, signal, timeoutMs: TIMEOUT_MS});
      if (ids.join() === known) continue;
      const all = [...items, ...(scans ?? [])];
      scans = ids.flatMap(id => all.find(scan => scan.id === id) ?? []);
      onChange({scans});
    } catch (error) {
      if (signal.aborted) return;
      scans = undefined;
      onChange({error});
      await pause(RETRY_AFTER_MS);
    }
  }
};
