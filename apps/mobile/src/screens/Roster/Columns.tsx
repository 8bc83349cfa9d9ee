import {ROSTER_FIELDS, type RosterField, type RosterOptions, type RosterReply} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import {Picker} from '../../components/fields/Picker';
import {Heading, Small} from '../../components/text/Text';

const FIELD_TEXTS = {
  email: 'email',
  role: 'role',
  number: 'holder_number',
  surname: 'surname',
  givenNames: 'given_names',
  idNumber: 'id_number',
  unit: 'holder_unit',
  groups: 'roster_groups',
} as const satisfies Record<RosterField, string>;

const GRID = {flexDirection: 'row', flexWrap: 'wrap', gap: 16} as const;
const CELL = {flexGrow: 1, flexBasis: 150, maxWidth: 260} as const;

interface ColumnsProps {
  found: RosterReply['columns'];
  corrected: RosterOptions['columns'];
  onChange: (corrected: RosterOptions['columns']) => void;
}

/** Each column of the file, with the field that it is taken for. */
export function Columns({found, corrected, onChange}: ColumnsProps): ReactElement | null {
  const {t} = useTranslation();
  if (found.length === 0) return null;
  const choices = [...ROSTER_FIELDS.map(value => ({value, label: t(FIELD_TEXTS[value])})), {value: '', label: t('roster_not_kept')} as const];
  const fieldOf = (place: number): RosterField | '' => {
    const guess = found[place - 1]?.field;
    return ROSTER_FIELDS.find(field => corrected?.[field] === place) ?? (guess && corrected?.[guess] === undefined ? guess : '');
  };
  const take = (place: number, field: RosterField | ''): void => {
    const earlier = fieldOf(place);
    const itsOtherPlace = found.findIndex((_, index) => index + 1 !== place && fieldOf(index + 1) === earlier) + 1;
    onChange({...corrected, ...(earlier && {[earlier]: itsOtherPlace || null}), ...(field && {[field]: place})});
  };
  return (
    <>
      <Heading role="heading">{t('roster_columns')}</Heading>
      <View style={GRID}>
        {found.map(({heading, example}, index) => (
          <View key={index} style={CELL}>
            <Picker
              label={heading || t('roster_column', {number: index + 1})}
              choices={choices}
              value={fieldOf(index + 1)}
              onChange={field => take(index + 1, field)}
            />
            <Small tone="muted" numberOfLines={1}>
              {example}
            </Small>
          </View>
        ))}
      </View>
    </>
  );
}
