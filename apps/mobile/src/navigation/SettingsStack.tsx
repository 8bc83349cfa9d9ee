import {createNativeStackNavigator} from '@react-navigation/native-stack';
import type {ReactElement} from 'react';
import {AccountDeletion} from '../screens/AccountDeletion';
import {MembershipChange} from '../screens/MembershipChange';
import {PinChange} from '../screens/PinChange';
import {Privacy} from '../screens/Privacy';
import {Settings} from '../screens/Settings';
import type {SettingsRoutes} from '../types/tabsRoutes';
import {STACK_OPTIONS} from './options';

const Stack = createNativeStackNavigator<SettingsRoutes>();

export function SettingsStack(): ReactElement {
  return (
    <Stack.Navigator screenOptions={STACK_OPTIONS}>
      <Stack.Screen name="SettingsHome" component={Settings} />
      <Stack.Screen name="PinChange" component={PinChange} />
      <Stack.Screen name="MembershipChange" component={MembershipChange} />
      <Stack.Screen name="Privacy" component={Privacy} />
      <Stack.Screen name="AccountDeletion" component={AccountDeletion} />
    </Stack.Navigator>
  );
}
