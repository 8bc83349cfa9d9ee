import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, ButtonRow} from '../../components/buttons/Button';
import {Screen} from '../../components/containers/Screen';
import {EmptyState} from '../../components/views/States';
import {VerificationFlow} from '../../providers/VerificationFlow';
import {AskForPerson, FlowHeader} from '../shared/VerificationFlow';

/** For a holder who left after an incomplete selfie, and is back in time to send it. */
export function UnsentSelfie(): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const challengeId = VerificationFlow.useSelector(state => state.context.server?.finishedChallengeId ?? '');
  return (
    <Screen
      header={<FlowHeader step="selfie" />}
      footer={
        <>
          <ButtonRow>
            <Button
              kind="outlined"
              label={t('selfie_send_anyway')}
              onPress={() => flow.send({type: 'selfieTaken', challengeId, forReviewer: true})}
            />
            <Button label={t('photo_retake')} onPress={() => flow.send({type: 'back'})} />
          </ButtonRow>
          <AskForPerson />
        </>
      }
    >
      <EmptyState icon="smile" tone="warning" title={t('verify_unsent')} text={t('verify_unsent_incomplete')} />
    </Screen>
  );
}
