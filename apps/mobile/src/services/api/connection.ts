import {accountApi} from '@badge/contract';
import {onlineManager} from '@tanstack/react-query';
import {call} from './client';

let probe: AbortController | undefined;

/** Takes the device's word on its connection, unless the server answers all the same, as one nearby does with no route to the internet. */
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
