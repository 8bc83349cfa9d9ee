import type {Badge} from '@badge/contract';
import {memo, type ReactElement, type ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {Guilloche} from '../../../components/assets/Guilloche';
import {Icon} from '../../../components/assets/Icon';
import {Picture, Portrait} from '../../../components/assets/Portrait';
import {Flexible, Row, STACKED} from '../../../components/containers/Layout';
import {StandingPill} from '../../../components/indicators/StatusPill';
import {Caption, Heading, Small, Strong} from '../../../components/text/Text';
import {formatDate} from '../../../localization/format';
import {colors} from '../../../styles/theme';
import {useLargeText} from '../../../styles/useLargeText';
import {useCardSizes} from './useCardSizes';

const Shape = styled.View<{$color: string}>`
  border-radius: 18px;
  overflow: hidden;
  background-color: ${({$color}) => $color};
`;

const Face = styled.View<{$padding: number}>`
  gap: ${({$padding}) => $padding}px;
  padding: ${({$padding}) => $padding}px;
`;

const Strip = styled(Row)<{$padding: number; $blocked: boolean}>`
  min-height: 54px;
  padding: 8px ${({$padding}) => $padding}px;
  background-color: ${({$blocked}) => ($blocked ? colors.muted : colors.cardStrip)};
`;

const Wrapping = styled.View`
  flex-flow: row wrap;
  align-items: center;
  column-gap: 10px;
`;

const Logo = styled.View`
  width: 36px;
  height: 36px;
  border-radius: 8px;
  overflow: hidden;
`;

/** A longer name is set smaller, and never cut. */
const LONG_NAME = 26;

const Holder = memo(function Holder({badge, portraitSize, stacked}: {badge: Badge; portraitSize: number; stacked: boolean}): ReactElement {
  const {t} = useTranslation();
  const name = badge.name ?? t('badge_yours');
  return (
    <Row style={stacked && STACKED}>
      <Portrait uri={badge.portrait} label={t('portrait')} size={portraitSize} />
      <Flexible>
        <Caption>{badge.institution}</Caption>
        <Heading size={name.length > LONG_NAME ? 13 : undefined}>{name}</Heading>
        {badge.number && <Strong selectable>{t('badge_number', {number: `\u2066${badge.number}\u2069`})}</Strong>}
        <Wrapping>
          <Small>{t(`role_${badge.role}`)}</Small>
          {badge.kycStatus === 'approved' && (
            <Row $gap={4}>
              <Icon name="check-circle" size={14} />
              <Small>{t('kyc_approved')}</Small>
            </Row>
          )}
        </Wrapping>
        {badge.unit && <Caption>{badge.unit}</Caption>}
      </Flexible>
    </Row>
  );
});

interface CardProps {
  badge: Badge;
  /** In the strip, before the status. The badge's last day unless given. */
  footer?: ReactNode;
  children?: ReactNode;
}

/** Coloured only while the badge is active, so that no other passes at a glance. With large text the code comes first, to stay in view. */
export function Card({badge, footer, children}: CardProps): ReactElement {
  const {t} = useTranslation();
  const {padding, portrait} = useCardSizes(badge);
  const blocked = badge.status !== 'active';
  const large = useLargeText();
  const holder = <Holder badge={badge} portraitSize={portrait} stacked={large} />;
  return (
    <Shape $color={blocked ? colors.pressed : (badge.color ?? colors.card)}>
      <Guilloche />
      <Face $padding={padding}>
        {!large && holder}
        {children}
        {large && holder}
      </Face>
      <Strip $padding={padding} $blocked={blocked} $gap={8} style={large && STACKED}>
        {badge.logo && (
          <Logo>
            <Picture uri={badge.logo} label={badge.institution} />
          </Logo>
        )}
        <Flexible>{footer ?? <Caption tone="ink">{`${t('valid_until')} ${formatDate(badge.validUntil)}`}</Caption>}</Flexible>
        <StandingPill standing={badge.status} tone="ink" />
      </Strip>
    </Shape>
  );
}
