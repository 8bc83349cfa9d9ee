import {scanApi, type ScanReport} from '@badge/contract';
import {DESK, type DeskList} from '../../hooks/useDesk';
import {usePagedQuery} from '../../hooks/usePagedQuery';
import {call} from '../../services/api/client';

export const useReports = (): DeskList<ScanReport> =>
  usePagedQuery([DESK, 'reports'], (cursor, signal) => call(scanApi.reports, {query: {cursor}, signal}), {refetchInterval: 30_000});
