import {useNavigation} from '@react-navigation/native';
import type {NativeStackNavigationProp} from '@react-navigation/native-stack';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../../components/bars/PageHeader';
import {StepHeader} from '../../../components/bars/StepHeader';
import {IconButton} from '../../../components/buttons/IconButton';
import {Gutter} from '../../../components/containers/Layout';
import {Banner} from '../../../components/messages/Banner';
import {useStepBack, VerificationFlow} from '../../../providers/VerificationFlow';
import type {HolderRoutes, HolderTabRoutes} from '../../../types/routes';

const STEPS = ['consent', 'front', 'back', 'fields', 'selfie'] as const;

/** Leaves verification for a tab. What was done so far is kept. */
export const useLeaveFor = (screen: keyof HolderTabRoutes): (() => void) => {
  const navigation = useNavigation<NativeStackNavigationProp<HolderRoutes>>();
  return () => navigation.popTo('Tabs', {screen});
};

export function FlowHeader({step, ...words}: {step?: (typeof STEPS)[number]; title?: string; description?: string}): ReactElement {
  const {t} = useTranslation();
  const leave = useLeaveFor('Home');
  const lapsed = VerificationFlow.useSelector(({context: {server}}) => (server?.step === step ? server?.lapsed : undefined));
  const header = {
    ...words,
    onBack: useStepBack(),
    actions: <IconButton icon="x" label={t('verify_leave')} onPress={leave} />,
  };
  if (!step) return <PageHeader {...header} />;
  return (
    <>
      <StepHeader step={STEPS.indexOf(step) + 1} steps={STEPS.length} {...header} />
      {lapsed && (
        <Gutter style={{marginBottom: 12}}>
          <Banner tone="warning" icon="clock" text={t(`verify_lapsed_${lapsed}`)} />
        </Gutter>
      )}
    </>
  );
}
