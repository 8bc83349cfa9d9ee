import NetInfo from '@react-native-community/netinfo';
import {focusManager, onlineManager} from '@tanstack/react-query';
import {AppState} from 'react-native';
import {setConnected} from './connection';

/** Tells React Query when the phone is connected, and when the app is in front. */
export const watchNetwork = (): void => {
  // By default, netinfo checks reachability by calling Google.
  NetInfo.configure({reachabilityShouldRun: () => false});
  onlineManager.setEventListener(() => NetInfo.addEventListener(({isConnected}) => setConnected(isConnected !== false)));
  focusManager.setEventListener(setFocused => {
    const subscription = AppState.addEventListener('change', state => setFocused(state === 'active'));
    return () => subscription.remove();
  });
};
