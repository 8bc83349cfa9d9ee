import {holderApi} from '@badge/contract';
import {useQuery} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {DESK} from '../../hooks/useDesk';
import {call} from '../../services/api/client';
import {Evidence} from '../shared/Evidence';

const PAGE_ASPECT = 0.75;

/** The pages load only when the reviewer asks, because the view is logged. */
export function Diploma({userId}: {userId: string}): ReactElement | null {
  const {t} = useTranslation();
  const [shown, setShown] = useState(false);
  const {data} = useQuery({queryKey: [DESK, 'diploma', userId], queryFn: ({signal}) => call(holderApi.diploma, {params: {userId}, signal})});
  if (!data?.items.length) return null;
  if (!shown) return <Button kind="link" icon="file-text" label={t('documents_diploma')} onPress={() => setShown(true)} />;
  return <Evidence pictures={data.items.map(({id}, index) => ({id, label: t('documents_page', {number: index + 1}), aspect: PAGE_ASPECT}))} />;
}
