import {type Holder, holderApi, type ListedPerson} from '@badge/contract';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {ListFilters} from '../../components/fields/ListFilters';
import {SearchBox} from '../../components/fields/SearchBox';
import {StandingPill, StatusPill} from '../../components/indicators/StatusPill';
import {EmptyState} from '../../components/views/States';
import {PagedTable, type TableColumn, TwoLines} from '../../components/views/Table';
import {DESK, useDeskNavigation} from '../../hooks/useDesk';
import {usePagedQuery} from '../../hooks/usePagedQuery';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {call} from '../../services/api/client';
import {ListPage} from '../shared/DeskPages';

type Person = Holder | ListedPerson;

const nameOf = (person: Person): string | null => person.name ?? ('userId' in person ? person.applicantName : null);

export function HolderSearch(): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const [q, setQ] = useState('');
  const query = usePagedQuery([DESK, 'holders', q], async (cursor, signal) => {
    const {listed, items, next} = await call(holderApi.search, {query: {q, cursor}, signal});
    return {items: [...listed, ...items] as Person[], next};
  });
  useRefetchOnFocus(query.refetch);

  const columns: TableColumn<Person>[] = [
    {
      title: t('holder'),
      share: 3,
      cell: person => (nameOf(person) ? <TwoLines strong first={nameOf(person)} second={person.email} /> : person.email),
    },
    {title: t('holder_number'), share: 2, cell: ({number, unit}) => (number ?? unit) && <TwoLines first={number} second={unit} />},
    {title: t('holder_identity'), share: 2, cell: person => 'userId' in person && (person.idNumber ?? t(`kyc_${person.kycStatus}`))},
    {
      title: t('tab_badge'),
      share: 2,
      cell: person =>
        'userId' in person ? <StandingPill standing={person.status} /> : <StatusPill tone="violet" label={t('holders_not_registered')} />,
    },
  ];
  return (
    <ListPage
      title={t('holders')}
      description={t('holders_description')}
      controls={<ListFilters search={<SearchBox label={t('holders_search')} onSearch={setQ} />} />}
    >
      <PagedTable
        query={query}
        columns={columns}
        keyOf={({email}) => email}
        actionOf={person => ('userId' in person ? () => navigation.navigate('Holder', {userId: person.userId}) : undefined)}
        empty={<EmptyState icon="search" title={t('holders_none')} text={q ? t('holders_no_match') : t('holders_none_text')} />}
      />
    </ListPage>
  );
}
