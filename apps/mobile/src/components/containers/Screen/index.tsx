import {BottomTabBarHeightContext} from '@react-navigation/bottom-tabs';
import {createContext, type ReactElement, type ReactNode, useContext, useEffect, useRef, useState} from 'react';
import {ScrollView} from 'react-native';
import {useSafeAreaInsets} from 'react-native-safe-area-context';
import styled from 'styled-components/native';
import {colors, sizes} from '../../../styles/theme';
import {useLargeText} from '../../../styles/useLargeText';
import {SheetListener} from '../Sheet';

const Backdrop = styled.KeyboardAvoidingView`
  flex: 1;
  align-items: center;
  background-color: ${colors.screen};
`;

const Page = styled.View<{$wide: boolean; $top: number; $bottom: number}>`
  flex: 1;
  width: 100%;
  max-width: ${({$wide}) => ($wide ? sizes.wideColumn : sizes.column)}px;
  padding: ${({$top}) => $top}px 0 ${({$bottom}) => $bottom}px;
`;

const Content = styled.View<{$padded: boolean; $scroll: boolean}>`
  ${({$scroll}) => ($scroll ? 'flex-grow: 1; padding-bottom: 16px;' : 'flex: 1;')}
  ${({$padded}) => ($padded ? `gap: 20px; padding-left: ${sizes.gutter}px; padding-right: ${sizes.gutter}px;` : '')}
`;

const Footer = styled.View`
  gap: 8px;
  padding: 12px ${sizes.gutter}px 20px;
`;

const GROW = {flexGrow: 1};

/** The header and footer that a screen's list is to scroll with its rows. */
export const ListEnds = createContext<{header?: ReactNode; footer?: ReactNode}>({});

/** Moving the footer would mount it again and close its sheet. So it does not move while that sheet is open. */
const usePinning = (): [pinned: boolean, onFooterSheet: (open: boolean) => void] => {
  const wanted = !useLargeText();
  const [pinned, setPinned] = useState(wanted);
  const [sheetOpen, setSheetOpen] = useState(false);
  if (pinned !== wanted && !sheetOpen) setPinned(wanted);
  return [pinned, setSheetOpen];
};

interface ScreenProps {
  header?: ReactNode;
  /** Pinned at the bottom, above the keyboard. With large text it follows the content instead. */
  footer?: ReactNode;
  /** False when the content is a `PagedList`, which scrolls by itself. */
  scroll?: boolean;
  /** False for rows and panels that run from edge to edge. */
  padded?: boolean;
  wide?: boolean;
  /** Each change of it scrolls back to the top. */
  scene?: string;
  children?: ReactNode;
}

export function Screen({header, footer, scroll = true, padded = true, wide = false, scene, children}: ScreenProps): ReactElement {
  const insets = useSafeAreaInsets();
  const aboveTabBar = useContext(BottomTabBarHeightContext) !== undefined;
  const [pinned, onFooterSheet] = usePinning();
  const scroller = useRef<ScrollView>(null);
  useEffect(() => {
    if (scene) scroller.current?.scrollTo({y: 0, animated: false});
  }, [scene]);

  const foot = footer ? (
    <Footer>
      <SheetListener value={onFooterSheet}>{footer}</SheetListener>
    </Footer>
  ) : null;
  const content = (
    <Content $padded={padded} $scroll={scroll}>
      {children}
    </Content>
  );
  return (
    <Backdrop behavior="padding">
      <Page $wide={wide} $top={insets.top} $bottom={aboveTabBar ? 0 : insets.bottom}>
        {scroll ? (
          <ScrollView ref={scroller} contentContainerStyle={GROW} keyboardShouldPersistTaps="handled">
            {header}
            {content}
            {!pinned && foot}
          </ScrollView>
        ) : (
          <ListEnds value={pinned ? {} : {header, footer: foot}}>
            {pinned && header}
            {content}
          </ListEnds>
        )}
        {pinned && foot}
      </Page>
    </Backdrop>
  );
}
