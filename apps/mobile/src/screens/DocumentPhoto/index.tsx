import type {NativeStackScreenProps} from '@react-navigation/native-stack';
import {useMutation} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {PhotoCamera} from '../shared/PhotoCamera';
import {WaitingForTurn} from '../shared/WaitingForTurn';
import {uploadPhoto} from '../../services/photos';
import {refreshBadge} from '../../services/badge/refresh';
import type {DocumentsRoutes} from '../../types/tabsRoutes';
import {refresh} from '../../services/api/queryClient';

export function DocumentPhoto({navigation, route}: NativeStackScreenProps<DocumentsRoutes, 'DocumentPhoto'>): ReactElement {
  const {t} = useTranslation();
  const {kind, replaces} = route.params;
  const isPortrait = kind === 'portrait';
  const upload = useMutation({
    mutationFn: (uri: string) => uploadPhoto(kind, uri, {replaces}),
    onSuccess: () => {
      if (isPortrait) void refreshBadge();
      return refresh('documents');
    },
  });
  return (
    <PhotoCamera
      header={<PageHeader title={t(isPortrait ? 'portrait' : 'documents_diploma')} onBack={navigation.goBack} />}
      footer={<WaitingForTurn />}
      guide={isPortrait ? 'face' : 'page'}
      reason={t(`documents_${kind}_reason`)}
      tip={t(`documents_${kind}_tip`)}
      check={t(`documents_${kind}_check`)}
      gallery
      busy={upload.isPending}
      error={upload.error}
      onUse={uri => upload.mutate(uri, {onSuccess: () => navigation.goBack()})}
    />
  );
}
