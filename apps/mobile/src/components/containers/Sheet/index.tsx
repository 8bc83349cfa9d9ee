import {createContext, type ReactElement, type ReactNode, useContext, useEffect} from 'react';
import {useTranslation} from 'react-i18next';
import {Modal, Pressable, ScrollView, StyleSheet, useWindowDimensions} from 'react-native';
import {useSafeAreaInsets} from 'react-native-safe-area-context';
import styled from 'styled-components/native';
import {colors, sizes} from '../../../styles/theme';
import {useLargeText} from '../../../styles/useLargeText';
import {IconButton} from '../../buttons/IconButton';
import {Heading} from '../../text/Text';
import {Fill, Row} from '../Layout';
import {TapShield} from '../TapShield';

const Scrim = styled.KeyboardAvoidingView<{$floating: boolean}>`
  flex: 1;
  align-items: center;
  justify-content: ${({$floating}) => ($floating ? 'center' : 'flex-end')};
  background-color: ${colors.scrim};
`;

const Panel = styled.View<{$floating: boolean; $bottom: number}>`
  width: 100%;
  max-width: ${sizes.column}px;
  max-height: 88%;
  padding-bottom: ${({$bottom}) => $bottom + 20}px;
  border-radius: ${({$floating}) => ($floating ? '20px' : '20px 20px 0 0')};
  background-color: ${colors.panel};
`;

const TitleRow = styled(Row)`
  margin: 12px 0 4px;
  padding-start: ${sizes.gutter}px;
  padding-end: 12px;
`;

// With large text the title takes a line of its own, under the cross.
const TITLE_BELOW = {flexWrap: 'wrap-reverse', justifyContent: 'flex-end'} as const;

/** Is told whether a sheet inside it is open. */
export const SheetListener = createContext<(open: boolean) => void>(() => undefined);

interface SheetProps {
  visible: boolean;
  title: string;
  onClose: () => void;
  /** Pinned under the content. With large text, it and the title scroll too. */
  footer?: ReactNode;
  /** Ignores taps for a moment after each new title, so that a finger that is still tapping answers nothing. */
  shielded?: boolean;
  children: ReactNode;
}

/** Rises from the bottom of a phone, and floats in the middle of a wider screen. Its content runs from edge to edge. */
export function Sheet({visible, title, onClose, footer, shielded, children}: SheetProps): ReactElement {
  const {t} = useTranslation();
  const {bottom} = useSafeAreaInsets();
  const floating = useWindowDimensions().width > sizes.column;
  const pinned = !useLargeText();
  const tell = useContext(SheetListener);
  useEffect(() => {
    if (!visible) return undefined;
    tell(true);
    return () => tell(false);
  }, [visible, tell]);

  const head = (
    <TitleRow $gap={pinned ? 12 : 0} style={!pinned && TITLE_BELOW}>
      <Fill style={!pinned && {minWidth: '100%'}}>
        <Heading role="heading">{title}</Heading>
      </Fill>
      <IconButton icon="x" label={t('close')} onPress={onClose} />
    </TitleRow>
  );
  return (
    <Modal
      visible={visible}
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={title}
      onRequestClose={onClose}
    >
      <Scrim behavior="padding" $floating={floating}>
        <Pressable aria-hidden tabIndex={-1} style={StyleSheet.absoluteFill} onPress={onClose} />
        <Panel $floating={floating} $bottom={bottom}>
          {pinned && head}
          <ScrollView keyboardShouldPersistTaps="handled" tabIndex={0}>
            {!pinned && head}
            {children}
            {!pinned && footer}
          </ScrollView>
          {pinned && footer}
        </Panel>
        {shielded && <TapShield key={title} />}
      </Scrim>
    </Modal>
  );
}
