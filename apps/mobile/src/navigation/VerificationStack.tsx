import type {VerificationStep} from '@badge/contract';
import {useNavigation} from '@react-navigation/native';
import {type ReactElement, useEffect} from 'react';
import type {SnapshotFrom} from 'xstate';
import {toast} from '../components/messages/Toast';
import {i18n} from '../localization/i18n';
import type {verificationMachine} from '../machines/verification';
import {useStepBack, VerificationFlow} from '../providers/VerificationFlow';
import {CardBack, CardFront} from '../screens/CardCapture';
import {CardFields} from '../screens/CardFields';
import {CardRefused} from '../screens/CardRefused';
import {Selfie} from '../screens/Selfie';
import {UnsentSelfie} from '../screens/UnsentSelfie';
import {VerificationConsent} from '../screens/VerificationConsent';
import {VerificationIntro} from '../screens/VerificationIntro';
import {VerificationStatus} from '../screens/VerificationStatus';
import {VerificationWait} from '../screens/VerificationWait';
import {FlowNavigator} from './FlowNavigator';

const SCREENS = {
  intro: VerificationIntro,
  consent: VerificationConsent,
  front: CardFront,
  back: CardBack,
  refused: CardRefused,
  fields: CardFields,
  selfie: Selfie,
  unsent: UnsentSelfie,
  outcome: VerificationStatus,
  wait: VerificationWait,
};

const STEPS_WITH_SCREENS = ['intro', 'consent', 'front', 'back', 'refused', 'fields', 'selfie', 'unsent', 'outcome'] as const;
const STEPS_WITH_PHOTOS: (VerificationStep | undefined)[] = ['back', 'reading', 'fields', 'selfie', 'unsent'];

const screenFor = (state: SnapshotFrom<typeof verificationMachine>): keyof typeof SCREENS =>
  STEPS_WITH_SCREENS.find(step => state.matches(step)) ?? 'wait';

const useWarningOnLeaving = (): void => {
  const flow = VerificationFlow.useActorRef();
  const navigation = useNavigation();
  useEffect(
    () =>
      navigation.addListener('beforeRemove', () => {
        if (STEPS_WITH_PHOTOS.includes(flow.getSnapshot().context.server?.step)) toast(i18n.t('verify_photos_kept'), 'warning');
      }),
    [navigation, flow],
  );
};

function CurrentStep(): ReactElement {
  const goBack = useStepBack();
  useWarningOnLeaving();
  return <FlowNavigator screens={SCREENS} current={VerificationFlow.useSelector(screenFor)} onBack={goBack} />;
}

export function VerificationStack(): ReactElement {
  return (
    <VerificationFlow.Provider>
      <CurrentStep />
    </VerificationFlow.Provider>
  );
}
