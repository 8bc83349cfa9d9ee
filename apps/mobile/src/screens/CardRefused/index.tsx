import {type ReactElement, useEffect} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Screen} from '../../components/containers/Screen';
import {EmptyState} from '../../components/views/States';
import {errorText} from '../../localization/errorText';
import {AskForPerson, FlowHeader} from '../shared/VerificationFlow';
import {VerificationFlow} from '../../providers/VerificationFlow';
import {announce} from '../../services/device/announce';
import {errorCode} from '../../utils/CallError';

const ADVICE = {id_expired: 'advice_id_expired', card_unreadable: 'advice_card_unclear', other_identity: 'advice_other_identity'} as const;

export function CardRefused(): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const error = VerificationFlow.useSelector(state => state.context.error);
  const reason = errorText(error);
  const advice = Object.entries(ADVICE).find(([code]) => code === errorCode(error))?.[1];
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
      <EmptyState icon="credit-card" tone="danger" title={reason} text={advice && t(advice)} />
    </Screen>
  );
}
