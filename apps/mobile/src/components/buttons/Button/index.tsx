import {Children, type ReactElement, type ReactNode, useEffect, useRef} from 'react';
import {ActivityIndicator, type View} from 'react-native';
import styled from 'styled-components/native';
import {colors, sizes, type Tone} from '../../../styles/theme';
import {useLargeText} from '../../../styles/useLargeText';
import {Gradient} from '../../assets/Gradient';
import {Icon, type IconName} from '../../assets/Icon';
import {Body} from '../../text/Text';
import {Tappable} from '../Tappable';

const KINDS = {
  primary: {tone: 'text', shape: `background-color: ${colors.gradientEnd};`},
  outlined: {tone: 'violet', shape: `border: 1px solid ${colors.violet};`},
  danger: {tone: 'text', shape: `background-color: ${colors.dangerFill};`},
  link: {tone: 'violet', shape: `min-height: ${sizes.target}px;`},
} as const satisfies Record<string, {tone: Tone; shape: string}>;

const Shape = styled(Tappable)<{$kind: keyof typeof KINDS; $dimmed: boolean}>`
  min-height: 50px;
  flex-direction: row;
  align-items: center;
  justify-content: center;
  gap: 8px;
  padding: 8px 16px;
  border-radius: ${sizes.radius}px;
  overflow: hidden;
  opacity: ${({$dimmed}) => ($dimmed ? 0.5 : 1)};
  ${({$kind}) => KINDS[$kind].shape}
`;

const Label = styled(Body)`
  flex-shrink: 1;
`;

interface ButtonProps {
  label: string;
  onPress: () => unknown;
  kind?: keyof typeof KINDS;
  icon?: IconName;
  busy?: boolean;
  disabled?: boolean;
  /** Takes the keyboard's focus when this becomes true, and again when the button stops being busy. */
  focused?: boolean;
}

export function Button({label, onPress, kind = 'primary', icon, busy = false, disabled = false, focused = false}: ButtonProps): ReactElement {
  const {tone} = KINDS[kind];
  const large = useLargeText();
  const shape = useRef<View>(null);
  useEffect(() => {
    if (focused && !busy) shape.current?.focus();
  }, [focused, busy]);
  return (
    <Shape
      ref={shape}
      $kind={kind}
      $dimmed={disabled}
      feedback="fade"
      aria-label={label}
      aria-busy={busy}
      disabled={disabled || busy}
      onPress={() => onPress()}
    >
      {kind === 'primary' && <Gradient />}
      {busy ? <ActivityIndicator aria-hidden color={colors[tone]} /> : icon && !large && <Icon name={icon} size={18} color={colors[tone]} />}
      <Label center tone={tone}>
        {label}
      </Label>
    </Shape>
  );
}

const Wrapping = styled.View`
  flex-direction: row;
  flex-wrap: wrap;
  gap: 10px;
`;

const Share = styled.View`
  flex-grow: 1;
  min-width: 45%;
  max-width: 100%;
`;

/** Buttons side by side, which stack when their labels need the room. */
export function ButtonRow({children}: {children: ReactNode}): ReactElement {
  return <Wrapping>{Children.map(children, child => child && <Share>{child}</Share>)}</Wrapping>;
}
