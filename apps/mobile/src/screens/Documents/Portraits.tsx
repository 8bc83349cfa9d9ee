import type {HolderDocument} from '@badge/contract';
import {useNavigation} from '@react-navigation/native';
import type {NativeStackNavigationProp} from '@react-navigation/native-stack';
import {useMutation, useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Banner} from '../../components/messages/Banner';
import {toastError} from '../../components/messages/Toast';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {takeSelfieAsPortrait} from '../../services/badge/refresh';
import {verificationQuery} from '../../services/verification';
import type {HolderRoutes} from '../../types/routes';
import type {DocumentsRoutes} from '../../types/tabsRoutes';
import {DocumentRow} from './DocumentRow';
import {Section} from './Section';

/** At most two: the one on the badge, and a newer one that waits. */
export function Portraits({portraits}: {portraits: HolderDocument[]}): ReactElement {
  const {t} = useTranslation();
  const navigation = useNavigation<NativeStackNavigationProp<DocumentsRoutes & HolderRoutes>>();
  const {data: verification, refetch} = useQuery(verificationQuery);
  useRefetchOnFocus(refetch);
  const adoption = useMutation({mutationFn: takeSelfieAsPortrait, onError: toastError});

  const states = portraits.map(({portraitState}) => portraitState);
  const onBadge = states.includes('accepted');
  const nothingToCompare = states.includes('waiting') && !onBadge && verification?.selfieAvailable === false;
  const rows = portraits.map(portrait => (
    <DocumentRow key={portrait.id} document={portrait} name={t(`documents_portrait_${portrait.portraitState ?? 'unchecked'}`)} />
  ));
  return (
    <Section title={t('portrait')} hint={t('documents_portrait_hint')} rows={rows}>
      {nothingToCompare && (
        <Banner
          tone="warning"
          text={t('documents_nothing_to_compare')}
          action={{label: t('outcome_verify_again'), onPress: () => navigation.navigate('Verification')}}
        />
      )}
      <Button
        kind={rows.length > 0 ? 'outlined' : 'primary'}
        icon="camera"
        label={t(rows.length > 0 ? 'documents_portrait_replace' : 'documents_portrait_add')}
        onPress={() => navigation.navigate('DocumentPhoto', {kind: 'portrait'})}
      />
      {!onBadge && verification?.selfieAvailable && (
        <Button kind="outlined" label={t('outcome_use_selfie')} busy={adoption.isPending} onPress={adoption.mutate} />
      )}
    </Section>
  );
}
