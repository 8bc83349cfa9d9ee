import {notificationApi, type Reply} from '@badge/contract';
import type {InfiniteData, UseInfiniteQueryResult} from '@tanstack/react-query';
import {call} from '../services/api/client';
import {usePagedQuery} from './usePagedQuery';

export const useNotifications = (): UseInfiniteQueryResult<InfiniteData<Reply<typeof notificationApi.list>>> =>
  usePagedQuery(['notifications'], (cursor, signal) => call(notificationApi.list, {query: {cursor}, signal}));
