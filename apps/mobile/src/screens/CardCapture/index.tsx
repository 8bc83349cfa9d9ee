import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Platform} from 'react-native';
import {PhotoCamera} from '../shared/PhotoCamera';
import {AskForPerson, FlowHeader, WaitingForConnection} from '../shared/VerificationFlow';
import {VerificationFlow} from '../../providers/VerificationFlow';

/** Quick on poor data, and the print stays readable. */
const CARD_PHOTO_BYTES = 300 * 1024;

function CardCapture({side}: {side: 'front' | 'back'}): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const busy = VerificationFlow.useSelector(state => state.matches({[side]: 'busy'}));
  const error = VerificationFlow.useSelector(state => state.context.error);
  return (
    <PhotoCamera
      header={<FlowHeader step={side} title={t(`cnie_${side}_title`)} description={t(`cnie_${side}_description`)} />}
      footer={
        <>
          {busy && <WaitingForConnection />}
          <AskForPerson />
        </>
      }
      guide="card"
      reason={t('cnie_camera_reason')}
      tip={t('cnie_tip')}
      check={t('cnie_check')}
      maxBytes={CARD_PHOTO_BYTES}
      // A laptop's camera cannot focus on a card.
      gallery={Platform.OS === 'web'}
      busy={busy}
      error={error}
      onUse={photo => flow.send({type: 'send', photo})}
    />
  );
}

export const CardFront = (): ReactElement => <CardCapture side="front" />;
export const CardBack = (): ReactElement => <CardCapture side="back" />;
