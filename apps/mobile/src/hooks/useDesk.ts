import {type Appointment, appointmentApi, type CaseFilter, type Page, type Reply, reviewApi, type Sent, type WaitingPortrait} from '@badge/contract';
import {type NavigationProp, useNavigation} from '@react-navigation/native';
import {type InfiniteData, type UseInfiniteQueryResult, useMutation, type UseMutationResult} from '@tanstack/react-query';
import {useId} from 'react';
import {toast} from '../components/messages/Toast';
import {call} from '../services/api/client';
import {queryClient, refresh} from '../services/api/queryClient';
import type {DeskRoutes} from '../types/deskRoutes';
import {isTransient} from '../utils/CallError';
import {usePagedQuery} from './usePagedQuery';

export type DeskList<Item> = UseInfiniteQueryResult<InfiniteData<Page<Item>>>;

/** Starts every query key of the desk, so that one change refreshes all of it. */
export const DESK = 'desk';

// Work arrives while a list is open, and a browser has no pull to refresh.
const WATCHED = {refetchInterval: 30_000};

export const useCases = (filter: CaseFilter = {}): UseInfiniteQueryResult<InfiniteData<Reply<typeof reviewApi.cases>>> =>
  usePagedQuery([DESK, 'cases', filter], (cursor, signal) => call(reviewApi.cases, {query: {...filter, cursor}, signal}), WATCHED);

export const useWaitingPortraits = (): DeskList<WaitingPortrait> =>
  usePagedQuery([DESK, 'portraits'], (cursor, signal) => call(reviewApi.portraits, {query: {cursor}, signal}), WATCHED);

export const useBookings = (filter: Sent<typeof appointmentApi.list>['query']): DeskList<Appointment> =>
  usePagedQuery([DESK, 'appointments', filter], (cursor, signal) => call(appointmentApi.list, {query: {...filter, cursor}, signal}), WATCHED);

/** How many items a list holds, such as "3" or "30+", or undefined for none. */
export const countOf = ({data}: DeskList<unknown>): string | undefined => {
  const first = data?.pages[0];
  if (first && 'total' in first && first.total) return String(first.total);
  return first?.items.length ? `${first.items.length}${first.next ? '+' : ''}` : undefined;
};

export const useDeskNavigation = (): NavigationProp<DeskRoutes> => useNavigation();

export type DeskChange<Input> = UseMutationResult<unknown, Error, Input>;

/** A reviewer's change. It succeeds once the lists show it, unless its caller refreshes them. A second Enter while it is under way sends nothing. */
export const useDeskChange = <Input = void>(
  send: (input: Input) => Promise<unknown>,
  doneText: string,
  options = {refresh: true},
): DeskChange<Input> => {
  const mutationKey = [useId()];
  const change = useMutation({
    mutationKey,
    mutationFn: send,
    onSuccess: async () => {
      if (options.refresh) await refresh(DESK);
      toast(doneText);
    },
    // A refusal often means that a colleague was there first.
    onError: error => void (isTransient(error) || refresh(DESK)),
  });
  return {...change, mutate: (...request) => void (queryClient.isMutating({mutationKey}) || change.mutate(...request))};
};
