import {createNativeStackNavigator} from '@react-navigation/native-stack';
import type {ReactElement} from 'react';
import {AdminTabs} from './AdminTabs';
import {STACK_OPTIONS} from './options';
import {SettingsStack} from './SettingsStack';

const Stack = createNativeStackNavigator();

export function AdminStack(): ReactElement {
  return (
    <Stack.Navigator screenOptions={STACK_OPTIONS}>
      <Stack.Screen name="Admin" component={AdminTabs} />
      <Stack.Screen name="Settings" component={SettingsStack} />
    </Stack.Navigator>
  );
}
