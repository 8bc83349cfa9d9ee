import {type Badge, documentApi, type PortraitState} from '@badge/contract';
import {type NavigationProp, useNavigation} from '@react-navigation/native';
import {useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {Icon} from '../../components/assets/Icon';
import {Button} from '../../components/buttons/Button';
import {Column} from '../../components/containers/Layout';
import {Heading, Small} from '../../components/text/Text';
import {ListRow} from '../../components/views/ListRow';
import {useInFront} from '../../hooks/useInFront';
import {call} from '../../services/api/client';
import {colors, sizes} from '../../styles/theme';
import type {HolderRoutes, HolderTabRoutes} from '../../types/routes';
import {Card} from '../shared/BadgeCard';
import {type Progress, useIdentityStep} from './useIdentityStep';

const MARKS = {
  done: {name: 'check-circle', color: colors.success},
  waiting: {name: 'clock', color: colors.warning},
  failed: {name: 'alert-circle', color: colors.danger},
  open: {name: 'circle', color: colors.muted},
} as const;

const PORTRAIT: Record<PortraitState | 'none', Progress> = {none: 'open', unchecked: 'waiting', waiting: 'waiting', accepted: 'done'};

// The last row's divider is cut off.
const Rows = styled.View`
  margin-bottom: -1px;
`;
const Panel = styled.View`
  border-radius: ${sizes.radius}px;
  overflow: hidden;
`;

/** The badge has only an accepted portrait, so this also looks for one that still waits. */
const usePortraitState = (badge: Badge): PortraitState | 'none' => {
  const {data} = useQuery({
    queryKey: ['documents', 'checklist', badge.kycStatus],
    queryFn: ({signal}) => call(documentApi.list, {signal}),
    enabled: useInFront() && !badge.portrait,
  });
  if (badge.portrait) return 'accepted';
  return data?.items.find(({portraitState}) => portraitState && portraitState !== 'accepted')?.portraitState ?? 'none';
};

/** Shown in place of the QR code until the holder is verified and has a portrait. */
export function Checklist({badge}: {badge: Badge}): ReactElement {
  const {t} = useTranslation();
  const navigation = useNavigation<NavigationProp<HolderRoutes & HolderTabRoutes>>();
  const portraitState = usePortraitState(badge);
  const identity = useIdentityStep(badge.kycStatus);
  const steps = [
    {
      title: t('badge_step_identity'),
      subtitle: t(identity.text),
      progress: identity.progress,
      open: () => navigation.navigate('Verification'),
    },
    {
      title: t('badge_step_portrait'),
      subtitle: t(`badge_portrait_${portraitState}`),
      progress: PORTRAIT[portraitState],
      open: () => navigation.navigate('Documents'),
    },
  ];
  const next = steps.find(({progress}) => progress === 'open' || progress === 'failed');

  return (
    <>
      <Card
        badge={badge}
        footer={<Small tone="ink">{t('badge_steps_left', {count: steps.filter(step => step.progress !== 'done').length})}</Small>}
      />
      <Column $gap={10}>
        <Heading role="heading">{t('badge_checklist')}</Heading>
        <Panel>
          <Rows>
            {steps.map(({title, subtitle, progress, open}) => (
              <ListRow
                key={title}
                title={title}
                subtitle={subtitle}
                leading={<Icon {...MARKS[progress]} />}
                onPress={progress === 'done' ? undefined : open}
              />
            ))}
          </Rows>
        </Panel>
      </Column>
      {next && <Button label={t('continue')} onPress={next.open} />}
    </>
  );
}
