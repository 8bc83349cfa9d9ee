import {createBottomTabNavigator} from '@react-navigation/bottom-tabs';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {AuditLog} from '../screens/AuditLog';
import {useStaffTabs} from './StaffTabBar';
import {tab} from './tabBar';

const Tabs = createBottomTabNavigator();

export function AdminTabs(): ReactElement {
  const {t} = useTranslation();
  return (
    <Tabs.Navigator {...useStaffTabs()}>
      <Tabs.Screen name="AuditLog" component={AuditLog} options={tab(t('audit'), 'list')} />
    </Tabs.Navigator>
  );
}
