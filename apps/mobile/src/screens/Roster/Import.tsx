import {MAX_ROSTER_UPLOAD_BYTES, type RosterChanges} from '@badge/contract';
import {type ReactElement, useEffect, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Gutter} from '../../components/containers/Layout';
import {Banner} from '../../components/messages/Banner';
import {Small} from '../../components/text/Text';
import {QueryView} from '../../components/views/QueryView';
import {useInstitution} from '../../hooks/useAdmin';
import {discardFile} from '../../services/storage/files';
import {FilePicker} from '../shared/FilePicker';
import type {PickedFile} from '../shared/FilePicker/props';
import {ChangeCounts} from './Changes';
import {ImportForm} from './ImportForm';

export function Import(): ReactElement {
  const {t} = useTranslation();
  const institution = useInstitution();
  const [{file, done}, setState] = useState<{file?: PickedFile; done?: RosterChanges}>({});
  useEffect(() => file && (() => discardFile(file.uri)), [file]);
  const tooLarge = file !== undefined && file.size > MAX_ROSTER_UPLOAD_BYTES;
  return (
    <Gutter>
      {done && <Banner tone="success" text={t('roster_imported')} />}
      {done && <ChangeCounts changes={done} />}
      {!file && <Small tone="muted">{t('roster_text')}</Small>}
      <FilePicker label={file?.name ?? t('roster_choose')} accept=".csv,.txt,.xlsx" onPick={([picked]) => setState({file: picked})} />
      {tooLarge && <Banner tone="danger" text={t('roster_problem_too_large')} />}
      {file && !tooLarge && (
        <QueryView query={institution}>
          {({nextYearEnd}) => <ImportForm key={file.uri} file={file.uri} yearEnd={nextYearEnd} onDone={changes => setState({done: changes})} />}
        </QueryView>
      )}
    </Gutter>
  );
}
