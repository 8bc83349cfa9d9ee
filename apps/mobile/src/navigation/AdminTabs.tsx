import {createBottomTabNavigator} from '@react-navigation/bottom-tabs';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {AuditLog} from '../screens/AuditLog';
import {Entries} from '../screens/Entries';
import {Overview} from '../screens/Overview';
import {Roster} from '../screens/Roster';
import {Setup} from '../screens/Setup';
import {useStaffTabs} from './StaffTabBar';
import {tab} from './tabBar';

const Tabs = createBottomTabNavigator();

export function AdminTabs(): ReactElement {
  const {t} = useTranslation();
  return (
    <Tabs.Navigator {...useStaffTabs()}>
      <Tabs.Screen name="Overview" component={Overview} options={tab(t('overview'), 'bar-chart-2')} />
      <Tabs.Screen name="Roster" component={Roster} options={tab(t('roster'), 'users')} />
      <Tabs.Screen name="Setup" component={Setup} options={tab(t('setup'), 'sliders')} />
      <Tabs.Screen name="Entries" component={Entries} options={tab(t('entries'), 'log-in')} />
      <Tabs.Screen name="AuditLog" component={AuditLog} options={tab(t('audit'), 'list')} />
    </Tabs.Navigator>
  );
}
