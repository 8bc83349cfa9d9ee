import {type MutationState, useMutation, useMutationState} from '@tanstack/react-query';
import {type ReactElement, useEffect, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Gutter} from '../../components/containers/Layout';
import {ProgressBar} from '../../components/indicators/ProgressBar';
import {Banner} from '../../components/messages/Banner';
import {Small} from '../../components/text/Text';
import {FactPanel} from '../../components/views/FactPanel';
import {errorText} from '../../localization/errorText';
import {newId} from '../../services/device/crypto';
import {sizes} from '../../styles/theme';
import {FilePicker} from '../shared/FilePicker';
import type {PickedFile} from '../shared/FilePicker/props';
import {FaultList, isolated} from './Changes';
import {type PhotoBatch, type PhotoOutcome, sendPhotos} from './sendPhotos';

const MOST_SHOWN = 100;
const REDRAW_MS = 250;

function Outcomes({batch: {outcomes}}: {batch: PhotoBatch}): ReactElement {
  const {t} = useTranslation();
  const countOf = (wanted: PhotoOutcome): string => String([...outcomes.values()].filter(outcome => outcome === wanted).length);
  const skipped = [...outcomes].filter(([, outcome]) => outcome !== 'stored' && outcome !== 'not_needed');
  return (
    <>
      <FactPanel grid facts={(['stored', 'not_needed'] as const).map(outcome => ({label: t(`roster_photo_${outcome}`), value: countOf(outcome)}))} />
      <FaultList
        title={t('roster_photos_skipped', {total: skipped.length})}
        total={skipped.length}
        lines={skipped.slice(0, MOST_SHOWN).map(([{name}, outcome]) => `${t(`roster_photo_${outcome}`)} · ${isolated(name)}`)}
      />
    </>
  );
}

function Progress({batch: {files, outcomes}}: {batch: PhotoBatch}): ReactElement {
  const {t} = useTranslation();
  const [done, setDone] = useState(outcomes.size);
  useEffect(() => {
    const timer = setInterval(() => setDone(outcomes.size), REDRAW_MS);
    return () => clearInterval(timer);
  }, [outcomes]);
  return (
    <>
      <ProgressBar label={t('roster_photos')} share={done / files.length} />
      <Small center>{isolated(`${done} / ${files.length}`)}</Small>
    </>
  );
}

/** Thousands of photos take longer than the idle lock. The sending goes on meanwhile, and the page finds it again in the cache. */
export function Photos(): ReactElement {
  const {t} = useTranslation();
  const mutationKey = ['roster photos'];
  const {mutate} = useMutation({mutationKey, mutationFn: sendPhotos, gcTime: Infinity});
  const {variables: batch, status, error} = useMutationState<MutationState<void, Error, PhotoBatch>>({filters: {mutationKey}}).at(-1) ?? {};
  const start = (files: PickedFile[]): void => mutate({id: newId(), files, outcomes: new Map()});
  return (
    <Gutter style={{maxWidth: 1.4 * sizes.column}}>
      <Small tone="muted">{t('roster_photos_text')}</Small>
      {batch && status === 'pending' ? (
        <Progress batch={batch} />
      ) : (
        <>
          <FilePicker multiple label={t('roster_photos_choose')} accept=".jpg,.jpeg,.png" onPick={start} />
          {error && <Banner tone="danger" text={errorText(error)} />}
          {error && batch && <Button label={t('retry')} onPress={() => mutate(batch)} />}
          {batch && <Outcomes batch={batch} />}
        </>
      )}
    </Gutter>
  );
}
