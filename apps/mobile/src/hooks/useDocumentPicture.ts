import {documentApi} from '@badge/contract';
import {skipToken, useQuery, type UseQueryResult} from '@tanstack/react-query';
import {fromByteArray} from 'base64-js';
import {call} from '../services/api/client';

/** A stored picture as a data URI, held in memory only, and for a minute after it leaves the screen. */
export const useDocumentPicture = (id: string | null | undefined): UseQueryResult<string> =>
  useQuery({
    queryKey: ['picture', id],
    queryFn: id ? async ({signal}) => `data:image/jpeg;base64,${fromByteArray(await call(documentApi.picture, {params: {id}, signal}))}` : skipToken,
    staleTime: 'static',
    gcTime: 60_000,
  });
