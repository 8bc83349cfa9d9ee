import type {ReactElement} from 'react';
import {View} from 'react-native';
import styled from 'styled-components/native';
import {colors, sizes} from '../../../styles/theme';
import {Small, Strong} from '../../text/Text';

const Panel = styled.View`
  gap: 14px;
  padding: 16px 20px;
  border-radius: ${sizes.radius}px;
  background-color: ${colors.panel};
`;

interface Fact {
  label: string;
  /** A fact with no value is left out. */
  value: string | null | undefined;
  /** Draws attention to it. */
  marked?: boolean;
}

const GRID = {flexDirection: 'row', flexWrap: 'wrap'} as const;
const GRID_CELL = {flexGrow: 1, flexShrink: 1, minWidth: 140} as const;

/** As a `grid`, short facts share a line. */
export function FactPanel({facts, grid}: {facts: readonly Fact[]; grid?: boolean}): ReactElement {
  return (
    <Panel style={grid && GRID}>
      {facts
        .filter(fact => fact.value)
        .map(({label, value, marked}) => (
          <View key={label} accessible style={grid && GRID_CELL}>
            <Small tone="muted">{label}</Small>
            <Strong selectable tone={marked ? 'warning' : undefined}>
              {value}
            </Strong>
          </View>
        ))}
    </Panel>
  );
}
