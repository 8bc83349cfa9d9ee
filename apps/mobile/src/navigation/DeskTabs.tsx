import {type BottomTabNavigationOptions, createBottomTabNavigator} from '@react-navigation/bottom-tabs';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import type {IconName} from '../components/assets/Icon';
import {countOf, type DeskList, useBookings, useCases, useWaitingPortraits} from '../hooks/useDesk';
import {Agenda} from '../screens/Agenda';
import {AuditLog} from '../screens/AuditLog';
import {HolderSearch} from '../screens/HolderSearch';
import {PortraitQueue} from '../screens/PortraitQueue';
import {Reports} from '../screens/Reports';
import {useReports} from '../screens/Reports/useReports';
import {ReviewQueue} from '../screens/ReviewQueue';
import {useStaffTabs} from './StaffTabBar';
import {tab} from './tabBar';

const Tabs = createBottomTabNavigator();

export function DeskTabs(): ReactElement {
  const {t} = useTranslation();
  const cases = useCases();
  const portraits = useWaitingPortraits();
  const reports = useReports();
  const requests = useBookings({view: 'reschedule_requested'});
  const countingTab = (title: string, icon: IconName, list: DeskList<unknown>): BottomTabNavigationOptions => {
    const waiting = countOf(list);
    return {...tab(title, icon), ...(waiting && {tabBarBadge: waiting, tabBarAccessibilityLabel: t('desk_tab_waiting', {title, waiting})})};
  };
  return (
    <Tabs.Navigator {...useStaffTabs()}>
      <Tabs.Screen name="ReviewQueue" component={ReviewQueue} options={countingTab(t('cases'), 'inbox', cases)} />
      <Tabs.Screen name="PortraitQueue" component={PortraitQueue} options={countingTab(t('portraits'), 'image', portraits)} />
      <Tabs.Screen name="Reports" component={Reports} options={countingTab(t('reports_tab'), 'flag', reports)} />
      <Tabs.Screen name="HolderSearch" component={HolderSearch} options={tab(t('holders'), 'users')} />
      <Tabs.Screen name="Agenda" component={Agenda} options={countingTab(t('agenda'), 'calendar', requests)} />
      <Tabs.Screen name="AuditLog" component={AuditLog} options={tab(t('audit'), 'list')} />
    </Tabs.Navigator>
  );
}
