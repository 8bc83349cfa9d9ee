import {adminApi, type InstitutionDetails, type ZoneSummary} from '@badge/contract';
import {useQuery, type UseQueryResult} from '@tanstack/react-query';
import {call} from '../services/api/client';
import {DESK} from './useDesk';

/** A change to a whole campus can take far longer than any other call. */
export const LONG_CALL = {timeoutMs: 600_000};

export const useInstitution = (): UseQueryResult<InstitutionDetails> =>
  useQuery({queryKey: [DESK, 'institution'], queryFn: ({signal}) => call(adminApi.institution, {signal})});

export const useZones = (): UseQueryResult<ZoneSummary[]> =>
  useQuery({queryKey: [DESK, 'zoneRules'], queryFn: ({signal}) => call(adminApi.zones, {signal})});
