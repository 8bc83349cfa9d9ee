import {createNativeStackNavigator} from '@react-navigation/native-stack';
import {type ComponentType, type ReactElement, useEffect} from 'react';
import {BackHandler, Platform} from 'react-native';
import {STACK_OPTIONS} from './options';

const Stack = createNativeStackNavigator();

interface FlowNavigatorProps<Name extends string> {
  screens: Record<Name, ComponentType>;
  current: Name;
  /** Given while the flow has a step to go back to. */
  onBack?: () => void;
}

/** Shows the one screen that belongs to a machine's current state. */
export function FlowNavigator<Name extends string>({screens, current, onBack}: FlowNavigatorProps<Name>): ReactElement {
  useEffect(() => {
    if (!onBack || Platform.OS !== 'android') return undefined;
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
      onBack();
      return true;
    });
    return () => subscription.remove();
  }, [onBack]);

  const component: ComponentType = screens[current];
  return (
    <Stack.Navigator screenOptions={{...STACK_OPTIONS, animation: 'fade'}}>
      <Stack.Screen name={current} component={component} />
    </Stack.Navigator>
  );
}
