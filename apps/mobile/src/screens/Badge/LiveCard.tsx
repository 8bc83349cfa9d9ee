import {type Badge, WINDOW_MS} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {ActivityIndicator} from 'react-native';
import {Button} from '../../components/buttons/Button';
import {Fill, Row} from '../../components/containers/Layout';
import {CountdownRing} from '../../components/indicators/CountdownRing';
import {Caption, Strong} from '../../components/text/Text';
import {useFullBrightness, useStayAwake} from '../../hooks/useDisplay';
import {formatCountdown} from '../../localization/format';
import {colors} from '../../styles/theme';
import type {CodeBatch, ShownCode} from '../../utils/codeBatch';
import {Card} from '../shared/BadgeCard';
import {CodeAbsent, CodeWell} from './CodeAbsent';
import {SignedCode} from './SignedCode';
import {useCardSizes} from '../shared/BadgeCard/useCardSizes';
import {useLiveCode} from './useLiveCode';

function Countdown({shown, cutOff}: {shown: ShownCode; cutOff: boolean}): ReactElement {
  const {t} = useTranslation();
  const {secondsLeft, offlineSeconds} = shown;
  return (
    <Row $gap={10}>
      <CountdownRing seconds={secondsLeft} of={WINDOW_MS / 1000} label={t('badge_next_code', {seconds: secondsLeft})} />
      <Fill>
        <Strong tone="ink">{t(cutOff ? 'badge_offline' : 'badge_live')}</Strong>
        <Caption tone="ink">
          {cutOff
            ? t('badge_offline_left', {time: formatCountdown(offlineSeconds)})
            : t('badge_offline_reserve', {minutes: Math.ceil(offlineSeconds / 60)})}
        </Caption>
      </Fill>
    </Row>
  );
}

function CodeOnShow({code, side}: {code: string; side: number}): ReactElement {
  useFullBrightness();
  useStayAwake();
  return <SignedCode code={code} side={side} />;
}

export function LiveCard({badge, savedBatch}: {badge: Badge; savedBatch: CodeBatch | null}): ReactElement {
  const {t} = useTranslation();
  const {shown, cutOff, refresh} = useLiveCode(savedBatch);
  const side = useCardSizes(badge).code;
  const waiting = cutOff ? (
    <CodeAbsent side={side} icon="wifi-off" tone="warning" title={t('badge_connect')} advice={t('badge_connect_advice')}>
      <Button kind="link" label={t('retry')} onPress={refresh} />
    </CodeAbsent>
  ) : (
    <CodeWell $side={side}>
      <ActivityIndicator size="large" color={colors.cardStrip} aria-label={t('loading')} />
    </CodeWell>
  );
  return (
    <Card badge={badge} footer={shown && <Countdown shown={shown} cutOff={cutOff} />}>
      {shown ? <CodeOnShow code={shown.code} side={side} /> : waiting}
    </Card>
  );
}
