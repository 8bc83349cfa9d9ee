import {type CaseFilter, FINDINGS, reviewApi, type ReviewCase} from '@badge/contract';
import {useMutation, useQuery} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Filter, ListFilters} from '../../components/fields/ListFilters';
import {SearchBox} from '../../components/fields/SearchBox';
import {toast, toastError} from '../../components/messages/Toast';
import {Small} from '../../components/text/Text';
import {EmptyState} from '../../components/views/States';
import {PagedTable, type TableColumn, TwoLines} from '../../components/views/Table';
import {takeNextCase} from '../../hooks/useCase';
import {useCases, useDeskNavigation} from '../../hooks/useDesk';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {formatDateTime} from '../../localization/format';
import {call} from '../../services/api/client';
import {MismatchesRow} from '../Mismatches/MismatchesRow';
import {ListPage} from '../shared/DeskPages';

export function ReviewQueue(): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const [filter, setFilter] = useState<CaseFilter>({});
  const query = useCases(filter);
  useRefetchOnFocus(query.refetch);
  const units = useQuery({queryKey: ['units'], queryFn: ({signal}) => call(reviewApi.units, {signal})}).data?.items ?? [];
  const total = query.data?.pages[0]?.total;

  const open = ({userId, caseId}: ReviewCase): void => navigation.navigate('Case', {userId, caseId, filter});
  const start = useMutation({
    mutationFn: () => takeNextCase(filter),
    onSuccess: next => (next ? open(next) : toast(t('cases_all_taken'), 'warning')),
    onError: toastError,
  });
  const narrow = (change: CaseFilter): void => setFilter(current => ({...current, ...change}));

  const columns: TableColumn<ReviewCase>[] = [
    {
      title: t('holder'),
      share: 3,
      cell: ({fields, email}) => (fields ? <TwoLines strong first={`${fields.givenNames} ${fields.surname}`} second={email} /> : email),
    },
    {title: t('holder_number'), share: 2, cell: ({number, unit}) => (number ?? unit) && <TwoLines first={number} second={unit} />},
    {title: t('case_why'), share: 4, cell: ({reasons}) => <Small tone="warning">{reasons.map(reason => t(`finding_${reason}`)).join('\n')}</Small>},
    {
      title: t('case_submitted'),
      share: 2,
      cell: ({localSubmittedAt, takenBy}) => (
        <TwoLines first={formatDateTime(localSubmittedAt)} second={takenBy && t('case_taken_by', {reviewer: takenBy})} />
      ),
    },
  ];
  const filters = (
    <ListFilters search={<SearchBox label={t('cases_search')} onSearch={q => narrow({q: q || undefined})} />}>
      <Filter
        label={t('case_why')}
        choices={FINDINGS.map(value => ({value, label: t(`finding_${value}`)}))}
        value={filter.cause}
        onChange={cause => narrow({cause})}
      />
      {units.length > 0 && (
        <Filter
          label={t('holder_unit')}
          choices={units.map(value => ({value, label: value}))}
          value={filter.unit}
          onChange={unit => narrow({unit})}
        />
      )}
    </ListFilters>
  );
  const isFiltered = Object.values(filter).some(Boolean);
  return (
    <ListPage
      title={t('cases')}
      description={total === undefined ? t('cases_description') : t('cases_total', {total})}
      action={Boolean(total) && <Button label={t('cases_start')} busy={start.isPending} onPress={start.mutate} />}
    >
      <PagedTable
        query={query}
        header={
          <>
            <MismatchesRow />
            {filters}
          </>
        }
        columns={columns}
        keyOf={({caseId}) => String(caseId)}
        actionOf={reviewCase => () => open(reviewCase)}
        empty={
          <EmptyState
            icon={isFiltered ? 'search' : 'check-circle'}
            title={t('cases_none')}
            text={t(isFiltered ? 'cases_no_match' : 'cases_none_text')}
          />
        }
      />
    </ListPage>
  );
}
