import {type HolderNotification, notificationApi, type NotificationType} from '@badge/contract';
import {useNavigation} from '@react-navigation/native';
import type {NativeStackNavigationProp} from '@react-navigation/native-stack';
import {useMutation} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import type {IconName} from '../../components/assets/Icon';
import {toastError} from '../../components/messages/Toast';
import {Caption} from '../../components/text/Text';
import {ListRow} from '../../components/views/ListRow';
import {formatDateTime} from '../../localization/format';
import {call} from '../../services/api/client';
import {colors} from '../../styles/theme';
import type {HolderRoutes, HolderTabRoutes} from '../../types/routes';
import {refresh} from '../../services/api/queryClient';

const ICONS: Record<NotificationType, IconName> = {badge: 'credit-card', kyc: 'shield', appointment: 'calendar'};

const Dot = styled.View`
  width: 10px;
  height: 10px;
  border-radius: 5px;
  background-color: ${colors.orange};
`;

const destinationOf = ({type, targetRef}: HolderNotification): keyof HolderTabRoutes | 'Verification' => {
  if (type === 'kyc') return 'Verification';
  if (type === 'appointment') return 'Appointments';
  return targetRef === 'documents' ? 'Documents' : 'Home';
};

export function NotificationRow({notification}: {notification: HolderNotification}): ReactElement {
  const {t} = useTranslation();
  const navigation = useNavigation<NativeStackNavigationProp<HolderRoutes & HolderTabRoutes>>();
  const {id, type, title, body, read, localCreatedAt} = notification;
  const markRead = useMutation({
    mutationFn: () => call(notificationApi.markRead, {params: {id}}),
    onSuccess: () => refresh('notifications'),
    retry: 1,
    onError: toastError,
  });
  const unread = !read && (markRead.isIdle || markRead.isError);
  const open = (): void => {
    if (unread) markRead.mutate();
    navigation.navigate(destinationOf(notification));
  };
  return (
    <ListRow
      icon={ICONS[type]}
      title={title}
      subtitle={body}
      onPress={open}
      trailing={unread && <Dot role="img" aria-label={t('notifications_unread')} />}
    >
      <Caption tone="violet">{formatDateTime(localCreatedAt)}</Caption>
    </ListRow>
  );
}
