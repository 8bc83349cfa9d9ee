import {BottomTabBar, type BottomTabBarProps, type BottomTabNavigationOptions} from '@react-navigation/bottom-tabs';
import type {ReactElement} from 'react';
import styled from 'styled-components/native';
import {Tappable} from '../components/buttons/Tappable';
import {Fill} from '../components/containers/Layout';
import {Small, Strong} from '../components/text/Text';
import {useUser} from '../hooks/useUser';
import {colors, sizes} from '../styles/theme';
import {useWideWindow} from '../styles/useWideWindow';
import {useTabBarOptions} from './tabBar';

const Side = styled.View`
  width: 220px;
  gap: 16px;
  padding: 24px 12px;
  border-end-width: 1px;
  border-color: ${colors.divider};
`;

const Entry = styled(Tappable)<{$chosen: boolean}>`
  flex-direction: row;
  align-items: center;
  gap: 12px;
  padding: 0 12px;
  border-radius: ${sizes.radius}px;
  background-color: ${({$chosen}) => ($chosen ? colors.panel : 'transparent')};
`;

const Count = styled.View`
  padding: 0 8px;
  border-radius: 12px;
  background-color: ${colors.orange};
`;

function SideBar({state, descriptors, navigation}: BottomTabBarProps): ReactElement {
  return (
    <Side>
      <Strong style={{paddingHorizontal: 12}}>{useUser().institution.name}</Strong>
      <Fill role="tablist" style={{gap: 4}}>
        {state.routes.map(({key, name}, index) => {
          const {title, tabBarIcon, tabBarBadge, tabBarAccessibilityLabel} = descriptors[key]?.options ?? {};
          const focused = index === state.index;
          const color = focused ? colors.orange : colors.muted;
          return (
            <Entry
              key={key}
              role="tab"
              aria-selected={focused}
              aria-label={tabBarAccessibilityLabel}
              $chosen={focused}
              onPress={() => navigation.navigate(name)}
            >
              {tabBarIcon?.({focused, color, size: 20})}
              <Fill>
                <Small style={{color}}>{title}</Small>
              </Fill>
              {tabBarBadge !== undefined && (
                <Count>
                  <Strong tone="ink">{String(tabBarBadge)}</Strong>
                </Count>
              )}
            </Entry>
          );
        })}
      </Fill>
    </Side>
  );
}

interface StaffTabs {
  screenOptions: BottomTabNavigationOptions;
  tabBar: (props: BottomTabBarProps) => ReactElement;
}

/** Spread on a tab navigator: its tabs are at the side in a wide window, and at the bottom on a phone. */
export const useStaffTabs = (): StaffTabs => {
  const options = useTabBarOptions();
  return useWideWindow()
    ? {screenOptions: {...options, tabBarPosition: 'left'}, tabBar: props => <SideBar {...props} />}
    : {screenOptions: options, tabBar: props => <BottomTabBar {...props} />};
};
