import {onlineManager} from '@tanstack/react-query';
import {setConnected} from './connection';

export const watchNetwork = (): void =>
  onlineManager.setEventListener(() => {
    const listening = new AbortController();
    const note = (): void => setConnected(navigator.onLine);
    for (const type of ['online', 'offline']) window.addEventListener(type, note, {signal: listening.signal});
    note();
    return () => listening.abort();
  });
