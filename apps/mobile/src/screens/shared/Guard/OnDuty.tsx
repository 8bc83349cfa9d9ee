import type {ReactElement} from 'react';
import {ReaderInput} from '../../../components/fields/ReaderInput';
import {useIdleLimit} from '../../../handlers/idleLock';
import {useStayAwake} from '../../../hooks/useDisplay';
import {useReaderScan} from '../../../hooks/useGuard';
import {useInFront} from '../../../hooks/useInFront';

/** On all of a guard's screens, the app takes a reader's scans, stays awake and never locks. */
export function OnDuty(): ReactElement | null {
  const scan = useReaderScan();
  useIdleLimit(Infinity);
  useStayAwake();
  return useInFront() ? <ReaderInput onRead={scan} /> : null;
}
