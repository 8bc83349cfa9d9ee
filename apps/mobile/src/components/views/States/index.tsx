import type {ReactElement, ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {ActivityIndicator} from 'react-native';
import styled from 'styled-components/native';
import {errorText} from '../../../localization/errorText';
import {colors, sizes, type Tone} from '../../../styles/theme';
import {useLargeText} from '../../../styles/useLargeText';
import {Icon, type IconName} from '../../assets/Icon';
import {Button} from '../../buttons/Button';
import {Column, Middle} from '../../containers/Layout';
import type {MessageAction} from '../../messages/Banner';
import {Heading, Small} from '../../text/Text';

const Centred = styled(Middle)`
  align-items: center;
  padding: ${sizes.gutter}px;
`;

const IconCircle = styled.View`
  padding: 24px;
  border-radius: 48px;
  background-color: ${colors.panel};
`;

interface EmptyStateProps {
  icon: IconName;
  title: string;
  text?: string;
  tone?: Tone;
  action?: MessageAction;
  children?: ReactNode;
}

export function EmptyState({icon, title, text, tone = 'violet', action, children}: EmptyStateProps): ReactElement {
  const large = useLargeText();
  return (
    <Centred style={large && {paddingLeft: 8, paddingRight: 8}}>
      <IconCircle>
        <Icon name={icon} size={36} color={colors[tone]} />
      </IconCircle>
      <Column $gap={6}>
        <Heading center>{title}</Heading>
        {text ? (
          <Small center tone="muted">
            {text}
          </Small>
        ) : null}
      </Column>
      {action && <Button kind="outlined" {...action} />}
      {children}
    </Centred>
  );
}

export function LoadingState({text}: {text?: string}): ReactElement {
  const {t} = useTranslation();
  return (
    <Centred>
      <ActivityIndicator size="large" color={colors.violet} aria-label={text ?? t('loading')} />
      {text ? (
        <Small center tone="muted">
          {text}
        </Small>
      ) : null}
    </Centred>
  );
}

export function ErrorState({error, onRetry}: {error: unknown; onRetry: () => unknown}): ReactElement {
  const {t} = useTranslation();
  return (
    <EmptyState icon="alert-circle" tone="danger" title={t('load_failed')} text={errorText(error)} action={{label: t('retry'), onPress: onRetry}} />
  );
}

export function OfflineState(): ReactElement {
  const {t} = useTranslation();
  return <EmptyState icon="wifi-off" tone="muted" title={t('offline')} text={t('offline_waiting')} />;
}
