import {useNavigation} from '@react-navigation/native';
import type {NativeStackNavigationProp} from '@react-navigation/native-stack';
import {useQuery} from '@tanstack/react-query';
import {useEffect} from 'react';
import {toastError} from '../components/messages/Toast';
import {useUser} from '../hooks/useUser';
import {useLanguage} from '../localization/i18n';
import {alerts} from '../services/notifications/alerts';
import {fetchSoonest} from '../services/appointments/agenda';
import {alertPermissionQuery, askForAlertsOnce, reconcileReminders} from '../services/appointments/reminders';
import type {HolderRoutes} from '../types/routes';

const RETRY_EVERY_MS = 30_000;

/** Keeps the device's reminders in line with the appointments, and opens Appointments when one is tapped. */
export const useReminders = (): void => {
  const navigation = useNavigation<NativeStackNavigationProp<HolderRoutes>>();
  const {reminderLeadMinutes} = useUser();
  const language = useLanguage();
  const permission = useQuery(alertPermissionQuery).data;
  const {data: upcoming, dataUpdatedAt} = useQuery({
    queryKey: ['appointments', 'soonest'],
    queryFn: ({signal}) => fetchSoonest(signal),
    // What was known before a lock may have been cancelled since.
    gcTime: 0,
    refetchInterval: ({state}) => state.status === 'error' && RETRY_EVERY_MS,
  });

  useEffect(() => {
    if (upcoming) reconcileReminders(upcoming, reminderLeadMinutes).catch(toastError);
  }, [upcoming, dataUpdatedAt, reminderLeadMinutes, language, permission]);

  // The first appointment is when the question makes sense.
  const worthAsking = permission === 'askable' && Boolean(upcoming?.length);
  useEffect(() => {
    if (worthAsking) askForAlertsOnce().catch(toastError);
  }, [worthAsking]);

  useEffect(() => alerts.onTap(() => navigation.popTo('Tabs', {screen: 'Appointments'})), [navigation]);
};
