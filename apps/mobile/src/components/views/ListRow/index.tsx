import type {ReactElement, ReactNode} from 'react';
import styled, {css} from 'styled-components/native';
import {colors, sizes, type Tone} from '../../../styles/theme';
import {useLargeText} from '../../../styles/useLargeText';
import {Icon, type IconName} from '../../assets/Icon';
import {Tappable} from '../../buttons/Tappable';
import {Fill, Row} from '../../containers/Layout';
import {Small, Strong} from '../../text/Text';

const shape = css`
  min-height: 60px;
  flex-direction: row;
  align-items: center;
  gap: 14px;
  padding: 12px ${sizes.gutter}px;
  border-bottom-width: 1px;
  border-bottom-color: ${colors.divider};
  background-color: ${colors.panel};
`;
const StillRow = styled.View`
  ${shape}
`;
const TappableRow = styled(Tappable)`
  ${shape}
`;

const Line = styled(Row)`
  flex: 1;
`;

// With large text, `trailing` moves under the words, unless it is very small.
const WRAPPED = {flexWrap: 'wrap'} as const;
const MOST_OF_THE_LINE = {minWidth: '85%'} as const;

interface ListRowProps {
  title: string;
  subtitle?: string;
  tone?: Tone;
  icon?: IconName;
  leading?: ReactNode;
  trailing?: ReactNode;
  /** Makes the row a button, with a chevron. */
  onPress?: () => unknown;
  /** More lines, under the subtitle. */
  children?: ReactNode;
}

export function ListRow({title, subtitle, tone, icon, leading, trailing, onPress, children}: ListRowProps): ReactElement {
  const large = useLargeText();
  const content = (
    <>
      {icon && !large && <Icon name={icon} color={colors[tone ?? 'violet']} />}
      {leading}
      <Line $gap={14} style={large && WRAPPED}>
        <Fill style={large && MOST_OF_THE_LINE}>
          <Strong tone={tone}>{title}</Strong>
          {subtitle ? <Small tone="muted">{subtitle}</Small> : null}
          {children}
        </Fill>
        {trailing}
      </Line>
    </>
  );
  if (!onPress) return <StillRow>{content}</StillRow>;
  return (
    <TappableRow onPress={() => onPress()}>
      {content}
      <Icon name="chevron-right" size={18} color={colors.muted} />
    </TappableRow>
  );
}
