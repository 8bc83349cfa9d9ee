import Feather from '@expo/vector-icons/Feather';
import {QueryClientProvider} from '@tanstack/react-query';
import {useFonts} from 'expo-font';
import * as SplashScreen from 'expo-splash-screen';
import {StatusBar} from 'expo-status-bar';
import {type ReactElement, useEffect, useState} from 'react';
import {SafeAreaProvider} from 'react-native-safe-area-context';
import {Provider} from 'react-redux';
import styled from 'styled-components/native';
import {Direction} from './components/containers/Direction';
import {GestureRoot} from './components/containers/GestureRoot';
import {ToastHost} from './components/messages/Toast';
import {useLanguage} from './localization/i18n';
import {directionOf} from './localization/languages';
import {RootNavigator} from './navigation/RootNavigator';
import {queryClient} from './services/api/queryClient';
import {keepAppOnDevice} from './services/device/updates';
import {store} from './store';
import {startUp} from './store/startUp';
import {FONT_FILES} from './styles/fontFiles';
import {colors} from './styles/theme';

void SplashScreen.preventAutoHideAsync();

const Background = styled(Direction)`
  flex: 1;
  overflow: hidden;
  background-color: ${colors.screen};
`;

const useReady = (): boolean => {
  const [fontsLoaded, fontError] = useFonts({...FONT_FILES, ...Feather.font});
  const [started, setStarted] = useState(false);
  const ready = started && (fontsLoaded || fontError !== null);
  useEffect(() => void startUp().finally(() => setStarted(true)), []);
  useEffect(() => {
    if (!ready) return;
    SplashScreen.hide();
    // Only now, so that its downloads do not slow the first screen.
    keepAppOnDevice();
  }, [ready]);
  return ready;
};

export function App(): ReactElement {
  const ready = useReady();
  return (
    <GestureRoot>
      <SafeAreaProvider>
        <Provider store={store}>
          <QueryClientProvider client={queryClient}>
            <Background value={directionOf(useLanguage())}>
              <StatusBar style="light" />
              {ready && <RootNavigator />}
              <ToastHost />
            </Background>
          </QueryClientProvider>
        </Provider>
      </SafeAreaProvider>
    </GestureRoot>
  );
}
