import {type Entry, historyApi, showsNames} from '@badge/contract';
import {type ReactElement, useId} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Column, Gutter, Row} from '../../components/containers/Layout';
import {StatusPill} from '../../components/indicators/StatusPill';
import {Small} from '../../components/text/Text';
import {FactPanel} from '../../components/views/FactPanel';
import {EmptyState} from '../../components/views/States';
import {PagedTable, type TableColumn, TwoLines} from '../../components/views/Table';
import {usePagedQuery} from '../../hooks/usePagedQuery';
import {formatDate, formatDateTime} from '../../localization/format';
import {call} from '../../services/api/client';
import {useWideWindow} from '../../styles/useWideWindow';
import {ListPage} from '../shared/DeskPages';
import {refusalText} from '../shared/Guard/wording';
import {ExportButton} from '../shared/History/ExportButton';
import {type EntryQuestion, filterOf, nameOf} from './question';

function Outcome({entry}: {entry: Entry}): ReactElement {
  const {t} = useTranslation();
  if (entry.unverified) return <StatusPill tone="muted" label={t('scan_unverified')} />;
  return entry.admitted ? <StatusPill tone="success" label={t('entries_admitted')} /> : <StatusPill tone="danger" label={refusalText(entry)} />;
}

const useEntryColumns = (named: boolean): TableColumn<Entry>[] => {
  const {t} = useTranslation();
  const holderColumns: TableColumn<Entry>[] = [
    {title: t('holder'), share: 3, cell: ({holder}) => holder && <TwoLines strong first={nameOf(holder)} second={holder.name && holder.email} />},
    {title: t('holder_number'), share: 2, cell: ({holder}) => holder && <TwoLines first={holder.number} second={holder.unit} />},
  ];
  return [
    ...(named ? holderColumns : []),
    {title: t('booking_date'), share: 2.5, cell: ({localScannedAt}) => formatDateTime(localScannedAt)},
    {
      title: t('history_zone'),
      share: 2,
      cell: ({zone, gate, manual}) => <TwoLines first={zone} second={gate ?? t(manual ? 'entries_manual' : 'entries_by_guard')} />,
    },
    {
      title: t('entries_result'),
      share: 2,
      cell: entry => <Outcome entry={entry} />,
    },
  ];
};

export function Results({question, onChange}: {question: EntryQuestion; onChange: () => void}): ReactElement {
  const {t} = useTranslation();
  const filter = filterOf(question);
  const {purpose, from, to, zone} = filter;
  // Each asking is logged, so it is never answered from an earlier one, and never repeated by itself.
  const query = usePagedQuery(['entries', useId()], (cursor, signal) => call(historyApi.entries, {query: {...filter, cursor}, signal}), {
    staleTime: Infinity,
  });
  const asked = [
    {label: t('entries_purpose'), value: purpose},
    {label: t('entries_person'), value: question.person && nameOf(question.person)},
    {label: t('history_zone'), value: zone},
    {label: t('history_from'), value: from && formatDate(from)},
    {label: t('history_to'), value: to && formatDate(to)},
  ];
  const Buttons = useWideWindow() ? Row : Column;
  return (
    <ListPage
      title={t('entries')}
      action={
        <Buttons $gap={8}>
          <ExportButton request={{file: 'entries', filter}} />
          <Button label={t('entries_new_query')} onPress={onChange} />
        </Buttons>
      }
    >
      <PagedTable
        query={query}
        columns={useEntryColumns(showsNames(filter))}
        keyOf={({id}) => id}
        header={
          <Gutter $gap={8} style={{paddingBottom: 12}}>
            <FactPanel grid facts={asked} />
            {!showsNames(filter) && <Small tone="muted">{t('entries_names_rule')}</Small>}
          </Gutter>
        }
        empty={<EmptyState icon="search" title={t('history_no_match')} text={t('cases_no_match')} />}
      />
    </ListPage>
  );
}
