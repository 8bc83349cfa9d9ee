import {holderApi, type Holder} from '@badge/contract';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {useDebounce} from 'use-debounce';
import {Gutter} from '../../components/containers/Layout';
import {LineInput} from '../../components/fields/TextField';
import {StandingPill} from '../../components/indicators/StatusPill';
import {Small} from '../../components/text/Text';
import {ListRow} from '../../components/views/ListRow';
import {PagedList} from '../../components/views/PagedList';
import {EmptyState} from '../../components/views/States';
import {DESK, useDeskNavigation} from '../../hooks/useDesk';
import {usePagedQuery} from '../../hooks/usePagedQuery';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {ListPage} from '../shared/DeskPages';
import {call} from '../../services/api/client';

const TYPING_PAUSE_MS = 250;

const SearchBox = styled(Gutter)`
  margin-bottom: 12px;
`;

function HolderRow({holder: {userId, name, email, idNumber, kycStatus, status}}: {holder: Holder}): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  return (
    <ListRow
      title={name ?? email}
      subtitle={name ? email : undefined}
      trailing={<StandingPill standing={status} />}
      onPress={() => navigation.navigate('Holder', {userId})}
    >
      <Small tone="muted">{idNumber ?? t(`kyc_${kycStatus}`)}</Small>
    </ListRow>
  );
}

export function HolderSearch(): ReactElement {
  const {t} = useTranslation();
  const [typed, setTyped] = useState('');
  const [q, {flush}] = useDebounce(typed.trim(), TYPING_PAUSE_MS);
  const query = usePagedQuery([DESK, 'holders', q], (cursor, signal) => call(holderApi.search, {query: {q, cursor}, signal}));
  useRefetchOnFocus(query.refetch);
  const search = (
    <SearchBox>
      <LineInput
        icon="search"
        label={t('holders_search')}
        value={typed}
        maxLength={holderApi.search.query.shape.q.unwrap().maxLength ?? undefined}
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        enterKeyHint="search"
        onChangeText={setTyped}
        onSubmitEditing={() => flush()}
      />
    </SearchBox>
  );
  return (
    <ListPage title={t('holders')} description={t('holders_description')} controls={search}>
      <PagedList
        query={query}
        keyOf={({userId}) => userId}
        renderItem={holder => <HolderRow holder={holder} />}
        empty={<EmptyState icon="search" title={t('holders_none')} text={q ? t('holders_no_match') : t('holders_none_text')} />}
      />
    </ListPage>
  );
}
