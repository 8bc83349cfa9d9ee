import type {NotificationType} from '@badge/contract';
import {useEffect} from 'react';
import {pushChannel} from '../services/notifications/pushChannel';
import {refreshBadge} from '../services/badge/refresh';
import {refresh} from '../services/api/queryClient';

const CONCERNS: Record<NotificationType, string[]> = {
  badge: ['documents'],
  kyc: ['kyc', 'me', 'documents'],
  appointment: ['appointments'],
};

/** Listens for the server's notifications, and refreshes what they concern: once for all that arrive together. */
export const useMessages = (): void =>
  useEffect(() => {
    const arrived = new Set<NotificationType>();
    const refreshConcerned = (): void => {
      const types = [...arrived];
      arrived.clear();
      void refresh('notifications', ...new Set(types.flatMap(type => CONCERNS[type])));
      if (types.some(type => type !== 'appointment')) void refreshBadge();
    };
    const stopListening = pushChannel.onMessage(({type}) => {
      if (arrived.size === 0) queueMicrotask(refreshConcerned);
      arrived.add(type);
    });
    const unregister = pushChannel.register();
    return () => {
      stopListening();
      unregister();
    };
  }, []);
