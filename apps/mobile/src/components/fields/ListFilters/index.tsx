import {Children, type ReactElement, type ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import styled from 'styled-components/native';
import {sizes} from '../../../styles/theme';
import {useLargeText} from '../../../styles/useLargeText';
import type {ChoiceListProps} from '../ChoiceList';
import {Picker} from '../Picker';

const Bar = styled.View`
  flex-direction: row;
  flex-wrap: wrap;
  align-items: flex-end;
  gap: 8px 24px;
  padding: 0 ${sizes.gutter}px 12px;
`;

/** A search and filters above a table. They share one line in a wide window, and wrap on a phone. */
export function ListFilters({search, children}: {search?: ReactNode; children?: ReactNode}): ReactElement {
  const filter = {flexGrow: 1, flexShrink: 1, flexBasis: useLargeText() ? '100%' : 120} as const;
  return (
    <Bar>
      {search ? <View style={{flexGrow: 2, flexShrink: 1, flexBasis: 260}}>{search}</View> : null}
      {Children.map(children, child => child && <View style={filter}>{child}</View>)}
    </Bar>
  );
}

interface FilterProps<Value> extends Omit<ChoiceListProps<Value>, 'onChange'> {
  onChange: (value: Value | undefined) => void;
}

/** A picker whose first choice is "All", which is `undefined`. */
export function Filter<Value extends string>({label, choices, value, onChange}: FilterProps<Value>): ReactElement {
  const {t} = useTranslation();
  const all = {value: '', label: t('filter_all')} as const;
  return <Picker<Value | ''> label={label} choices={[all, ...choices]} value={value ?? ''} onChange={chosen => onChange(chosen || undefined)} />;
}
