import {documentApi} from '@badge/contract';
import {skipToken, useQuery, type UseQueryOptions, type UseQueryResult} from '@tanstack/react-query';
import {fromByteArray} from 'base64-js';
import {call} from '../services/api/client';

/** A picture is held in memory only, and for a minute after it leaves the screen. */
export const PICTURE_CACHE = {staleTime: 'static', gcTime: 60_000} as const;

export const documentPictureQuery = (id: string | null | undefined): UseQueryOptions<string> => ({
  ...PICTURE_CACHE,
  queryKey: ['picture', id],
  queryFn: id ? async ({signal}) => `data:image/jpeg;base64,${fromByteArray(await call(documentApi.picture, {params: {id}, signal}))}` : skipToken,
});

/** A stored picture as a data URI. */
export const useDocumentPicture = (id: string | null | undefined): UseQueryResult<string> => useQuery(documentPictureQuery(id));
