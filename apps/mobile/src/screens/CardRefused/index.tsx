import type {CardRefusalCause} from '@badge/contract';
import {type ReactElement, useEffect} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Screen} from '../../components/containers/Screen';
import {Strong} from '../../components/text/Text';
import {EmptyState} from '../../components/views/States';
import {formatDate} from '../../localization/format';
import type {TextKey} from '../../localization/i18n';
import {VerificationFlow} from '../../providers/VerificationFlow';
import {announce} from '../../services/device/announce';
import {AskForPerson, FlowHeader} from '../shared/VerificationFlow';

const ADVICE = {
  id_expired: 'advice_id_expired',
  card_unreadable: 'advice_card_unclear',
  sides_differ: 'advice_card_unclear',
  other_identity: 'advice_other_identity',
} as const satisfies Record<CardRefusalCause, TextKey>;

export function CardRefused(): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const {cause = 'card_unreadable', idExpiry} = VerificationFlow.useSelector(state => state.context.server?.cardRefusal) ?? {};
  const reason = t(`error_${cause}`);
  useEffect(() => announce(reason), [reason]);
  return (
    <Screen
      header={<FlowHeader step="fields" title={t('cnie_refused')} />}
      footer={
        <>
          <Button label={t('cnie_retake')} onPress={() => flow.send({type: 'back'})} />
          <AskForPerson />
        </>
      }
    >
      <EmptyState icon="credit-card" tone="danger" title={reason} text={t(ADVICE[cause])}>
        {idExpiry && <Strong center>{t('cnie_date_read', {date: formatDate(idExpiry)})}</Strong>}
      </EmptyState>
    </Screen>
  );
}
