import type {ReactElement} from 'react';
import styled from 'styled-components/native';
import {colors, sizes} from '../../../styles/theme';
import {Tappable} from '../../buttons/Tappable';
import {Column, Fill} from '../../containers/Layout';
import {Body, Small} from '../../text/Text';

const Option = styled(Tappable)<{$chosen: boolean; $compact: boolean}>`
  flex-direction: row;
  align-items: center;
  gap: 14px;
  padding: ${({$compact}) => ($compact ? 4 : 12)}px 16px;
  border-radius: ${sizes.radius}px;
  border: 1px solid ${({$chosen}) => ($chosen ? colors.violet : colors.divider)};
  background-color: ${colors.panel};
`;

const Radio = styled.View<{$chosen: boolean}>`
  width: 20px;
  height: 20px;
  border-radius: 10px;
  border: ${({$chosen}) => ($chosen ? `6px solid ${colors.violet}` : `2px solid ${colors.muted}`)};
`;

interface Choice<Value> {
  value: Value;
  label: string;
  description?: string;
}

export interface ChoiceListProps<Value> {
  /** Names the group for screen readers. */
  label: string;
  choices: readonly Choice<Value>[];
  value: Value | undefined;
  onChange: (value: Value) => void;
}

export function ChoiceList<Value extends string | number>({
  label,
  choices,
  value,
  onChange,
  compact = false,
}: ChoiceListProps<Value> & {compact?: boolean}): ReactElement {
  return (
    <Column $gap={compact ? 4 : 8} role="radiogroup" aria-label={label}>
      {choices.map(choice => {
        const chosen = choice.value === value;
        return (
          <Option key={choice.value} role="radio" aria-checked={chosen} $chosen={chosen} $compact={compact} onPress={() => onChange(choice.value)}>
            <Radio $chosen={chosen} />
            <Fill>
              <Body>{choice.label}</Body>
              {choice.description ? <Small tone="muted">{choice.description}</Small> : null}
            </Fill>
          </Option>
        );
      })}
    </Column>
  );
}
