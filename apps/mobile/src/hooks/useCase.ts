import {CASE_CLAIM_MINUTES, type CaseFilter, type Holder, holderApi, type OpenedCase, reviewApi, type TypedDocument} from '@badge/contract';
import {skipToken, useQueries, useQuery, type UseQueryOptions, type UseQueryResult} from '@tanstack/react-query';
import {call} from '../services/api/client';
import {queryClient} from '../services/api/queryClient';
import {DESK} from './useDesk';
import {documentPictureQuery, PICTURE_CACHE} from './useDocumentPicture';
import {rosterPhotoQuery, rosterRecordQuery} from './useRosterRecord';

/** Each refetch renews this reviewer's claim on the case. A case that has left the screen soon leaves the cache. */
const CLAIMED = {refetchInterval: (CASE_CLAIM_MINUTES * 60_000) / 3, gcTime: 1000};

export const caseKey = (caseId: number): unknown[] => ['case', caseId];

export const useOpenedCase = (userId: string, caseId: number): UseQueryResult<OpenedCase> =>
  useQuery({...CLAIMED, queryKey: caseKey(caseId), queryFn: ({signal}) => call(reviewApi.openCase, {params: {userId}, body: {caseId}, signal})});

export const pictureIdOf = ({documents}: OpenedCase, kind: 'cnie_front' | 'cnie_back'): string | undefined =>
  documents.find(document => document.kind === kind)?.id;

/** The head on the front of a card, or null when none is found. */
export const cardPortraitQuery = (id: string | undefined): UseQueryOptions<string | null> => ({
  ...PICTURE_CACHE,
  queryKey: ['card portrait', id],
  queryFn: id ? async ({signal}) => (await call(reviewApi.cardPortrait, {params: {id}, signal})).portrait : skipToken,
});

/** With no `filter`, the reviewer is not working through the queue, and there is no next case. */
const nextCaseQuery = (filter: CaseFilter | undefined, after = 0): UseQueryOptions<OpenedCase | null> => ({
  ...CLAIMED,
  queryKey: ['next case', filter, after],
  queryFn: filter ? async ({signal}) => (await call(reviewApi.nextCase, {body: {...filter, after}, signal})).next : skipToken,
});

/** Takes the case that comes next, and loads the pictures that it shows first. */
export const usePreloadedCase = (filter: CaseFilter | undefined, after: number): void => {
  const next = useQuery({...nextCaseQuery(filter, after), notifyOnChangeProps: ['data']}).data;
  const frontId = next ? pictureIdOf(next, 'cnie_front') : undefined;
  const ids = next ? [frontId, next.selfieId, pictureIdOf(next, 'cnie_back')] : [];
  const ofRoster = next ? [rosterRecordQuery(next.userId), rosterPhotoQuery(next.userId)] : [];
  useQueries({queries: [cardPortraitQuery(frontId), ...ofRoster, ...ids.filter(Boolean).map(documentPictureQuery)]});
};

/** The next case, ready for the case screen. It is asked for only if none was preloaded. */
export const takeNextCase = async (filter: CaseFilter, after?: number): Promise<OpenedCase | null> => {
  const query = nextCaseQuery(filter, after);
  const preloaded = after === undefined ? undefined : queryClient.getQueryData<OpenedCase | null>(query.queryKey);
  const next = preloaded ?? (await queryClient.fetchQuery({...query, networkMode: 'always'}));
  if (next) queryClient.setQueryData(caseKey(next.caseId), next);
  return next;
};

/** The institution's other holders who were verified with this document. */
export const useOtherAccounts = (userId: string, document: TypedDocument | null): UseQueryResult<Holder[]> =>
  useQuery({
    queryKey: [DESK, 'same number', document?.idNumber],
    queryFn: document ? ({signal}) => call(holderApi.search, {query: {q: document.idNumber}, signal}) : skipToken,
    select: ({items}) =>
      items.filter(
        other =>
          other.userId !== userId &&
          other.idNumber === document?.idNumber &&
          other.documentType === (document.documentType ?? 'cnie') &&
          other.country === (document.country ?? null),
      ),
  });
