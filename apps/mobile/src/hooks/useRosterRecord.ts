import {recordApi, type Reply} from '@badge/contract';
import {type InfiniteData, type UseInfiniteQueryResult, type UseQueryOptions} from '@tanstack/react-query';
import {call} from '../services/api/client';
import {DESK} from './useDesk';
import {PICTURE_CACHE} from './useDocumentPicture';
import {usePagedQuery} from './usePagedQuery';

export const rosterRecordQuery = (userId: string): UseQueryOptions<Reply<typeof recordApi.record>> => ({
  queryKey: [DESK, 'record', userId],
  queryFn: ({signal}) => call(recordApi.record, {params: {userId}, signal}),
});

export const rosterPhotoQuery = (userId: string): UseQueryOptions<Reply<typeof recordApi.photo>> => ({
  ...PICTURE_CACHE,
  queryKey: ['rosterPhoto', userId],
  queryFn: ({signal}) => call(recordApi.photo, {params: {userId}, signal}),
});

export const useMismatches = (): UseInfiniteQueryResult<InfiniteData<Reply<typeof recordApi.mismatches>>> =>
  usePagedQuery([DESK, 'mismatches'], (cursor, signal) => call(recordApi.mismatches, {query: {cursor}, signal}));
