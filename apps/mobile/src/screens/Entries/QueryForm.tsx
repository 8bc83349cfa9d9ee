import {type historyApi, isWholeRange, MAX_PURPOSE_LENGTH, type Reply, showsNames, visibleText} from '@badge/contract';
import type {UseQueryResult} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Button} from '../../components/buttons/Button';
import {Column, Gutter} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {Filter, ListFilters} from '../../components/fields/ListFilters';
import {LineInput} from '../../components/fields/TextField';
import {Banner} from '../../components/messages/Banner';
import {QueryView} from '../../components/views/QueryView';
import {sizes} from '../../styles/theme';
import {DateFilter} from '../shared/History/DateFilter';
import {PersonPicker} from './PersonPicker';
import {type EntryQuestion, filterOf} from './question';

interface QueryFormProps {
  choices: UseQueryResult<Reply<typeof historyApi.choices>>;
  question: Required<Pick<EntryQuestion, 'dates'>> & EntryQuestion;
  onChange: (changes: Partial<EntryQuestion>) => void;
  onAsk: () => void;
}

export function QueryForm({choices, question, onChange, onAsk}: QueryFormProps): ReactElement {
  const {t} = useTranslation();
  const {purpose, dates, zone, person} = question;
  const [wasSent, setSent] = useState(false);
  const hasPurpose = visibleText(purpose) !== '';
  const ask = (): void => (hasPurpose && isWholeRange(dates) ? onAsk() : setSent(true));
  return (
    <Screen wide padded={false} header={<PageHeader title={t('entries')} description={t('entries_description')} account />}>
      <QueryView query={choices}>
        {({zones}) => (
          <Column style={{maxWidth: sizes.column}}>
            <Gutter>
              <LineInput
                label={t('entries_purpose')}
                value={purpose}
                maxLength={MAX_PURPOSE_LENGTH}
                problem={wasSent && !hasPurpose ? t('entries_purpose_missing') : undefined}
                onChangeText={typed => onChange({purpose: typed})}
                onSubmitEditing={ask}
              />
              <Filter
                label={t('history_zone')}
                choices={zones.map(name => ({value: name, label: name}))}
                value={zone}
                onChange={chosen => onChange({zone: chosen})}
              />
              <PersonPicker person={person} onChange={chosen => onChange({person: chosen})} />
            </Gutter>
            <ListFilters>
              <DateFilter end="from" dates={dates} onChange={chosen => onChange({dates: chosen})} />
              <DateFilter end="to" dates={dates} onChange={chosen => onChange({dates: chosen})} />
            </ListFilters>
            <Gutter>
              {!showsNames(filterOf(question)) && <Banner text={t('entries_names_rule')} />}
              <Button label={t('entries_show')} disabled={!isWholeRange(dates)} onPress={ask} />
            </Gutter>
          </Column>
        )}
      </QueryView>
    </Screen>
  );
}
