import {reviewApi} from '@badge/contract';
import type {NativeStackScreenProps} from '@react-navigation/native-stack';
import {useMutation} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {caseKey} from '../../hooks/useCase';
import {call} from '../../services/api/client';
import {queryClient} from '../../services/api/queryClient';
import {uploadOnce} from '../../services/photos';
import type {DeskRoutes} from '../../types/deskRoutes';
import {PhotoCamera} from '../shared/PhotoCamera';

/** The reviewer photographs the applicant who is at the counter. */
export function CounterPortrait({navigation, route}: NativeStackScreenProps<DeskRoutes, 'CounterPortrait'>): ReactElement {
  const {t} = useTranslation();
  const {userId, caseId} = route.params;
  const upload = useMutation({
    mutationFn: (file: string) => uploadOnce([userId, file], uploadId => call(reviewApi.addPortrait, {params: {userId}, form: {uploadId}, file})),
    onSuccess: () => queryClient.invalidateQueries({queryKey: caseKey(caseId)}),
  });
  return (
    <PhotoCamera
      header={<PageHeader title={t('portrait')} onBack={navigation.goBack} />}
      guide="face"
      reason={t('case_portrait_reason')}
      tip={t('case_portrait_tip')}
      check={t('case_portrait_check')}
      gallery
      busy={upload.isPending}
      error={upload.error}
      onUse={file => upload.mutate(file, {onSuccess: ({id}) => navigation.popTo('Case', {userId, caseId, takenPortraitId: id}, {merge: true})})}
    />
  );
}
