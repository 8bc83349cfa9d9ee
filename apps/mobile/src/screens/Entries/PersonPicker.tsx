import {type FoundPerson, historyApi} from '@badge/contract';
import {useQuery} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Gutter} from '../../components/containers/Layout';
import {Sheet} from '../../components/containers/Sheet';
import {ListFilters} from '../../components/fields/ListFilters';
import {PickerField} from '../../components/fields/Picker';
import {SearchBox} from '../../components/fields/SearchBox';
import {Small} from '../../components/text/Text';
import {ListRow} from '../../components/views/ListRow';
import {QueryView} from '../../components/views/QueryView';
import {DESK} from '../../hooks/useDesk';
import {call} from '../../services/api/client';
import {nameOf} from './question';

type Choose = (person: FoundPerson | undefined) => void;

function Matches({q, onChoose}: {q: string; onChoose: Choose}): ReactElement {
  const {t} = useTranslation();
  const found = useQuery({queryKey: [DESK, 'people', q], queryFn: ({signal}) => call(historyApi.people, {query: {q}, signal})});
  const rowOf = (person: FoundPerson): ReactElement => (
    <ListRow
      key={person.userId}
      title={nameOf(person)}
      subtitle={[person.email, person.number, person.unit].filter(Boolean).join(' · ')}
      onPress={() => onChoose(person)}
    />
  );
  const nobody = (
    <Gutter>
      <Small tone="muted">{t('history_no_match')}</Small>
    </Gutter>
  );
  return <QueryView query={found}>{({items}) => (items.length > 0 ? items.map(rowOf) : nobody)}</QueryView>;
}

function Search({onChoose}: {onChoose: Choose}): ReactElement {
  const {t} = useTranslation();
  const [q, setQ] = useState('');
  return (
    <>
      <ListFilters search={<SearchBox label={t('entries_search')} onSearch={setQ} />} />
      {q ? <Matches q={q} onChoose={onChoose} /> : <ListRow icon="users" title={t('entries_everyone')} onPress={() => onChoose(undefined)} />}
    </>
  );
}

export function PersonPicker({person, onChange}: {person?: FoundPerson; onChange: Choose}): ReactElement {
  const {t} = useTranslation();
  const [open, setOpen] = useState(false);
  const choose: Choose = chosen => {
    setOpen(false);
    onChange(chosen);
  };
  return (
    <>
      <PickerField label={t('entries_person')} chosen={person ? nameOf(person) : t('entries_everyone')} open={open} onPress={() => setOpen(true)} />
      <Sheet visible={open} title={t('entries_person')} onClose={() => setOpen(false)}>
        <Search onChoose={choose} />
      </Sheet>
    </>
  );
}
