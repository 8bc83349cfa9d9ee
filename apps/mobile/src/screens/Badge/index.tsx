import type {Badge as HeldBadge} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Column} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {Banner} from '../../components/messages/Banner';
import {Caption} from '../../components/text/Text';
import {FactPanel} from '../../components/views/FactPanel';
import {QueryView} from '../../components/views/QueryView';
import {useIdleLimit} from '../../handlers/idleLock';
import {formatDate} from '../../localization/format';
import type {CodeBatch} from '../../utils/codeBatch';
import {InstallOffer} from '../shared/InstallOffer';
import {Card} from '../shared/BadgeCard';
import {Checklist} from './Checklist';
import {CodeAbsent} from './CodeAbsent';
import {LiveCard} from './LiveCard';
import {Renewal} from './Renewal';
import {useFreshBadge, useSavedBadge} from './useBadge';
import {useCardSizes} from '../shared/BadgeCard/useCardSizes';

/** Longer than elsewhere, for a holder who waits in a queue with the badge open. */
const IDLE_MINUTES = 15;

const STOPPED = {
  revoked: {icon: 'slash', tone: 'danger'},
  lapsed: {icon: 'calendar', tone: 'warning'},
  inactive: {icon: 'pause-circle', tone: 'muted'},
} as const;

function StoppedCard({badge, status}: {badge: HeldBadge; status: keyof typeof STOPPED}): ReactElement {
  const {t} = useTranslation();
  const advice = status === 'lapsed' && badge.renewBy ? t('badge_renew') : t(`badge_${status}_advice`);
  return (
    <Card badge={badge} footer={status === 'lapsed' ? undefined : <Caption tone="ink">{t('app_name')}</Caption>}>
      <CodeAbsent side={useCardSizes(badge).code} {...STOPPED[status]} title={t(`badge_${status}`)} advice={advice} />
    </Card>
  );
}

function Standing({badge, savedBatch}: {badge: HeldBadge; savedBatch: CodeBatch | null}): ReactElement {
  const {t} = useTranslation();
  const {status} = badge;
  if (status === 'revoked') return <StoppedCard badge={badge} status={status} />;
  if (badge.kycStatus !== 'approved' || !badge.portrait) return <Checklist badge={badge} />;
  if (status === 'lapsed' || status === 'inactive') return <StoppedCard badge={badge} status={status} />;
  return (
    <>
      <LiveCard badge={badge} savedBatch={savedBatch} />
      {badge.renewBy && <Renewal renewBy={badge.renewBy} />}
      <FactPanel facts={[{label: t('valid_until'), value: formatDate(badge.validUntil)}]} />
      <InstallOffer />
    </>
  );
}

export function Badge(): ReactElement {
  const {t} = useTranslation();
  const saved = useSavedBadge();
  const {data, error, fetchStatus, refetch} = useFreshBadge();
  useIdleLimit(IDLE_MINUTES);
  return (
    <Screen header={<PageHeader title={t('tab_badge')} account />}>
      {saved && (
        <QueryView query={{data: data ?? saved.badge ?? undefined, error, fetchStatus, refetch}}>
          {badge => (
            <Column $gap={14}>
              {badge.status === 'suspended' && <Banner tone="danger" title={t('badge_suspended')} text={t('badge_suspended_advice')} />}
              {badge.status === 'lapsed' && badge.renewBy && <Renewal renewBy={badge.renewBy} />}
              <Standing badge={badge} savedBatch={saved.batch} />
            </Column>
          )}
        </QueryView>
      )}
    </Screen>
  );
}
