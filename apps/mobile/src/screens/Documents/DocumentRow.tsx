import {documentApi, type HolderDocument} from '@badge/contract';
import {useMutation} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {Icon} from '../../components/assets/Icon';
import {Picture} from '../../components/assets/Portrait';
import {IconButton} from '../../components/buttons/IconButton';
import {Tappable} from '../../components/buttons/Tappable';
import {Row} from '../../components/containers/Layout';
import {ConfirmDialog} from '../../components/messages/ConfirmDialog';
import {ListRow} from '../../components/views/ListRow';
import {useDocumentPicture} from '../../hooks/useDocumentPicture';
import {call} from '../../services/api/client';
import {stopBadge} from '../../services/badge/refresh';
import {colors} from '../../styles/theme';
import {errorCode} from '../../utils/CallError';
import {Enlarged} from '../shared/Evidence/Enlarged';
import {refresh} from '../../services/api/queryClient';

const Thumbnail = styled(Tappable)`
  width: 72px;
  height: 72px;
  align-items: center;
  justify-content: center;
  overflow: hidden;
  border-radius: 8px;
  background-color: ${colors.pressed};
`;

const remove = async ({id, portraitState}: HolderDocument): Promise<void> => {
  await call(documentApi.remove, {params: {id}}).catch((error: unknown) => {
    // An earlier try arrived, and only its reply was lost.
    if (errorCode(error) !== 'not_found') throw error;
  });
  if (portraitState === 'accepted') await stopBadge({portrait: null});
};

interface DocumentRowProps {
  document: HolderDocument;
  name: string;
  onReplace?: () => void;
}

export function DocumentRow({document, name, onReplace}: DocumentRowProps): ReactElement {
  const {t} = useTranslation();
  const [deleting, setDeleting] = useState(false);
  const [enlarged, setEnlarged] = useState(false);
  const picture = useDocumentPicture(document.id).data;
  const deletion = useMutation({mutationFn: () => remove(document), onSuccess: () => refresh('documents').then(() => setDeleting(false))});
  const state = document.portraitState;
  return (
    <>
      <ListRow
        title={name}
        tone={state === 'waiting' ? 'warning' : undefined}
        leading={
          <Thumbnail feedback="fade" aria-label={t('picture_enlarge', {name})} disabled={!picture} onPress={() => setEnlarged(true)}>
            {picture ? <Picture uri={picture} label={name} fit="contain" /> : <Icon name="image" color={colors.muted} />}
          </Thumbnail>
        }
        trailing={
          <Row $gap={0}>
            {onReplace && <IconButton icon="refresh-cw" color={colors.violet} label={t('documents_replace', {name})} onPress={onReplace} />}
            <IconButton icon="trash-2" color={colors.danger} label={t('documents_delete', {name})} onPress={() => setDeleting(true)} />
          </Row>
        }
      />
      {enlarged && picture && <Enlarged uri={picture} label={name} onClose={() => setEnlarged(false)} />}
      <ConfirmDialog
        visible={deleting}
        danger
        title={t('documents_delete_title')}
        message={state === 'accepted' ? t('documents_delete_stops_badge') : name}
        confirmLabel={t('delete')}
        busy={deletion.isPending}
        error={deletion.error}
        onConfirm={deletion.mutate}
        onCancel={() => setDeleting(false)}
      />
    </>
  );
}
