import {createNativeStackNavigator} from '@react-navigation/native-stack';
import type {ReactElement} from 'react';
import {ScanningProvider} from '../providers/Scanning';
import {Gates} from '../screens/Gates';
import {Lookup} from '../screens/Lookup';
import {Posts} from '../screens/Posts';
import {Scanner} from '../screens/Scanner';
import {OnDuty} from '../screens/shared/Guard/OnDuty';
import {Shift} from '../screens/Shift';
import type {OperatorRoutes} from '../types/operatorRoutes';
import {STACK_OPTIONS} from './options';
import {SettingsStack} from './SettingsStack';

const Stack = createNativeStackNavigator<OperatorRoutes>();

export function OperatorStack(): ReactElement {
  return (
    <ScanningProvider>
      <Stack.Navigator screenOptions={STACK_OPTIONS}>
        <Stack.Screen name="Scanner" component={Scanner} />
        <Stack.Screen name="Shift" component={Shift} />
        <Stack.Screen name="Posts" component={Posts} />
        <Stack.Screen name="Lookup" component={Lookup} />
        <Stack.Screen name="Gates" component={Gates} />
        <Stack.Screen name="Settings" component={SettingsStack} />
      </Stack.Navigator>
      <OnDuty />
    </ScanningProvider>
  );
}
