import {accountApi} from '@badge/contract';
import {onlineManager} from '@tanstack/react-query';
import {call} from './client';

let probe: AbortController | undefined;

/** When the device says that it is offline, this still tries the server once, because a local server can answer without the internet. */
export const setConnected = (connected: boolean): void => {
  probe?.abort();
  onlineManager.setOnline(connected);
  if (connected) return;
  probe = new AbortController();
  call(accountApi.institutions, {signal: probe.signal}).then(
    () => onlineManager.setOnline(true),
    () => undefined,
  );
};
