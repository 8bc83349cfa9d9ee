import {type ReactElement, useState} from 'react';
import {Pressable, View} from 'react-native';
import Svg, {Line, Rect} from 'react-native-svg';
import styled from 'styled-components/native';
import {colors, sizes} from '../../../styles/theme';
import {Direction} from '../../containers/Direction';
import {Row} from '../../containers/Layout';
import {Caption, Small, Strong} from '../../text/Text';

const HEIGHT = 140;
/** The part of its column that a bar fills. */
const BAR = 0.7;

const Panel = styled.View`
  gap: 4px;
  padding: 16px 20px;
  border-radius: ${sizes.radius}px;
  background-color: ${colors.panel};
`;

const OVERLAY = {position: 'absolute', inset: 0, flexDirection: 'row'} as const;

export interface Bar {
  label: string;
  value: number;
}

interface BarChartProps {
  title: string;
  /** Shown until a bar is pointed at. */
  summary: string;
  bars: Bar[];
  /** Spread evenly under the bars, from one edge to the other. */
  ticks: string[];
}

/** Time runs from left to right in every language. Pointing at a bar, or touching it, shows its figure. */
export function BarChart({title, summary, bars, ticks}: BarChartProps): ReactElement {
  const [pointed, setPointed] = useState<number>();
  const most = Math.max(1, ...bars.map(({value}) => value));
  const wordsOf = ({label, value}: Bar): string => `${label} · ${value}`;
  const pointedBar = pointed === undefined ? undefined : bars[pointed];
  return (
    <Panel>
      <Strong role="heading">{title}</Strong>
      <Small tone={pointedBar ? 'warning' : 'muted'}>{pointedBar ? wordsOf(pointedBar) : summary}</Small>
      <Direction value="ltr" accessible role="img" aria-label={`${title}. ${bars.map(wordsOf).join('; ')}`}>
        <Row>
          <Caption tone="muted">{String(most)}</Caption>
        </Row>
        <View>
          <Svg width="100%" height={HEIGHT} viewBox={`0 0 ${bars.length} ${HEIGHT}`} preserveAspectRatio="none">
            {[0.5, HEIGHT / 2, HEIGHT - 0.5].map(y => (
              <Line key={y} x1={0} x2={bars.length} y1={y} y2={y} stroke={colors.divider} />
            ))}
            {bars.map(({label, value}, index) => (
              <Rect
                key={label}
                x={index + (1 - BAR) / 2}
                y={HEIGHT * (1 - value / most)}
                width={BAR}
                height={(HEIGHT * value) / most}
                fill={index === pointed ? colors.orange : colors.violet}
              />
            ))}
          </Svg>
          <View style={OVERLAY}>
            {bars.map(({label}, index) => (
              <Pressable
                key={label}
                tabIndex={-1}
                style={{flex: 1}}
                onPress={() => setPointed(index)}
                onHoverIn={() => setPointed(index)}
                onHoverOut={() => setPointed(undefined)}
              />
            ))}
          </View>
        </View>
        <Row $gap={4} style={{justifyContent: 'space-between', flexWrap: 'wrap'}}>
          {ticks.map(tick => (
            <Caption key={tick} tone="muted">
              {tick}
            </Caption>
          ))}
        </Row>
      </Direction>
    </Panel>
  );
}
