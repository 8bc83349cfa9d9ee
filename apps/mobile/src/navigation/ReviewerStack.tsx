import {createNativeStackNavigator} from '@react-navigation/native-stack';
import type {ReactElement} from 'react';
import {Booking} from '../screens/Booking';
import {Case} from '../screens/Case';
import {CounterPortrait} from '../screens/CounterPortrait';
import {HolderPage} from '../screens/HolderPage';
import {Mismatches} from '../screens/Mismatches';
import {PortraitCase} from '../screens/PortraitCase';
import type {DeskRoutes} from '../types/deskRoutes';
import {DeskTabs} from './DeskTabs';
import {STACK_OPTIONS} from './options';
import {SettingsStack} from './SettingsStack';

const Stack = createNativeStackNavigator<DeskRoutes>();

export function ReviewerStack(): ReactElement {
  return (
    <Stack.Navigator screenOptions={STACK_OPTIONS}>
      <Stack.Screen name="Desk" component={DeskTabs} />
      <Stack.Screen name="Case" component={Case} />
      <Stack.Screen name="CounterPortrait" component={CounterPortrait} />
      <Stack.Screen name="PortraitCase" component={PortraitCase} />
      <Stack.Screen name="Mismatches" component={Mismatches} />
      <Stack.Screen name="Holder" component={HolderPage} />
      <Stack.Screen name="Booking" component={Booking} />
      <Stack.Screen name="Settings" component={SettingsStack} />
    </Stack.Navigator>
  );
}
