import {useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {Banner} from '../../../components/messages/Banner';
import {alertPermissionQuery, askForAlerts} from '../../../services/appointments/reminders';
import {sizes} from '../../../styles/theme';
import {openSettings} from '../../../utils/openSettings';

const Frame = styled.View`
  padding: 0 ${sizes.gutter}px 16px;
`;

/** Says what is lost while the device's notifications are not allowed. */
export function AlertsBanner(): ReactElement | null {
  const {t} = useTranslation();
  const permission = useQuery(alertPermissionQuery).data;
  if (!permission || permission === 'granted') return null;
  const toSettings = openSettings ? {label: t('open_settings'), onPress: openSettings} : undefined;
  const action = permission === 'askable' ? {label: t('alerts_allow'), onPress: askForAlerts} : toSettings;
  return (
    <Frame>
      <Banner icon="bell-off" title={t('alerts_off')} text={t('alerts_off_text')} action={action} />
    </Frame>
  );
}
