import {Platform, Vibration} from 'react-native';
import type {CueName} from '../../assets/sounds';
import {loadSound, playSound} from './speaker';

export type {CueName};

const REST_MS = 90;
/** An iPhone's pulse always lasts 400 ms. */
const IPHONE_PULSE_EVERY_MS = 550;

/** The length of each pulse, in milliseconds. */
const PULSES: Record<CueName, number[]> = {
  valid: [70],
  warning: [70, 70, 70],
  refused: [300, 300],
  unverified: [60, 60, 60, 400],
  prompt: [30],
  accepted: [90],
  missed: [30, 30],
  finished: [60, 160],
};

/** Each platform reads a pattern in its own way. This is the plain motor, since an iPhone gives no haptics while its camera is on. */
const patternOf = (pulses: number[]): number[] => {
  if (Platform.OS === 'ios') return pulses.map((_, index) => (index ? IPHONE_PULSE_EVERY_MS : 0));
  const pulsesAndRests = pulses.flatMap(pulse => [pulse, REST_MS]).slice(0, -1);
  return Platform.OS === 'android' ? [0, ...pulsesAndRests] : pulsesAndRests;
};

// A cue only repeats what the screen shows, so a speaker that fails must not stop the screen.
const ignoreFailure = (): void => undefined;

/** Call it when a screen opens, so that its first cue is on time. */
export const prepareCues = (names: readonly CueName[]): void => names.forEach(name => void loadSound(name).catch(ignoreFailure));

/** A sound, even on a silenced phone, and a vibration. `muted` leaves the vibration alone. */
export const playCue = (name: CueName, {muted = false} = {}): void => {
  Vibration.vibrate(patternOf(PULSES[name]));
  if (!muted) playSound(name).catch(ignoreFailure);
};
