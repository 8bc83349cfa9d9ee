import {getBrightnessAsync, restoreSystemBrightnessAsync, setBrightnessAsync} from 'expo-brightness';
import {activateKeepAwakeAsync, deactivateKeepAwake} from 'expo-keep-awake';
import {Platform} from 'react-native';
import {newId} from './crypto';

// Each of these returns the function that undoes it. If the phone refuses, the screen still works.
const ignoreFailure = (): void => undefined;

export const holdAwake = (): (() => void) => {
  const tag = newId();
  const held = activateKeepAwakeAsync(tag);
  held.catch(ignoreFailure);
  return () => void held.then(() => deactivateKeepAwake(tag)).catch(ignoreFailure);
};

// One step at a time, or a quick return to the screen would take full brightness for the user's own level.
let steps = Promise.resolve();
const inTurn = (step: () => Promise<void>): void => void (steps = steps.then(step).catch(ignoreFailure));

export const holdFullBrightness = (): (() => void) => {
  let usersLevel: number | undefined;
  inTurn(async () => {
    // iOS changes the level of the whole phone. Android overrides it for our window alone, and can refuse to tell an adaptive one.
    if (Platform.OS === 'ios') usersLevel = await getBrightnessAsync();
    await setBrightnessAsync(1);
  });
  return () =>
    inTurn(async () => {
      if (Platform.OS === 'android') await restoreSystemBrightnessAsync();
      else if (usersLevel !== undefined) await setBrightnessAsync(usersLevel);
    });
};
