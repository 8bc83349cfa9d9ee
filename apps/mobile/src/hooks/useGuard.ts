import {type Reply, scanApi, type Sent} from '@badge/contract';
import {StackActions, useNavigation} from '@react-navigation/native';
import type {NativeStackNavigationProp} from '@react-navigation/native-stack';
import {useMutation, type UseMutationResult, useQuery, type UseQueryResult} from '@tanstack/react-query';
import {useTranslation} from 'react-i18next';
import {toastError} from '../components/messages/Toast';
import {readingOf} from '../machines/scanner/scan';
import {useScanning} from '../providers/Scanning';
import {call} from '../services/api/client';
import {queryClient} from '../services/api/queryClient';
import {announce} from '../services/device/announce';
import type {OperatorRoutes} from '../types/operatorRoutes';

/** Starts every query key of the shift, so that one change refreshes all of it. */
export const SHIFT = 'scans';

export const useGuardNavigation = (): NativeStackNavigationProp<OperatorRoutes> => useNavigation();

export const usePosts = (): UseQueryResult<Reply<typeof scanApi.posts>> =>
  useQuery({queryKey: ['posts'], queryFn: ({signal}) => call(scanApi.posts, {signal})});

/** Hands a reader's text to the scanner, and brings the scanner's screen to the front. */
export const useReaderScan = (): ((text: string) => void) => {
  const {scanner} = useScanning();
  const navigation = useNavigation();
  return text => {
    navigation.dispatch(StackActions.popTo('Scanner'));
    scanner.send({type: 'reader', reading: readingOf(text)});
  };
};

export type ReportedScan = Sent<typeof scanApi.report>['body'];

export const useReport = (): UseMutationResult<unknown, Error, ReportedScan> => {
  const {t} = useTranslation();
  return useMutation({
    mutationFn: body => call(scanApi.report, {body}),
    onSuccess: () => {
      announce(t('report_sent'));
      void queryClient.invalidateQueries({queryKey: [SHIFT, 'list']});
    },
    onError: (error: Error) => toastError(error),
  });
};
