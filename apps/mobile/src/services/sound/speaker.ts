import {type AudioPlayer, createAudioPlayer, setAudioModeAsync} from 'expo-audio';
import {type CueName, SOUNDS} from '../../assets/sounds';

const players = new Map<CueName, AudioPlayer>();

/** Loads a sound, once, so that it starts without delay. */
export const loadSound = async (name: CueName): Promise<AudioPlayer> => {
  const loaded = players.get(name);
  if (loaded) return loaded;
  // Reopening the audio session for each sound would delay it.
  const player = createAudioPlayer(SOUNDS[name], {keepAudioSessionActive: true});
  players.set(name, player);
  await setAudioModeAsync({playsInSilentMode: true, interruptionMode: 'mixWithOthers', allowsRecording: false});
  return player;
};

export const playSound = async (name: CueName): Promise<void> => {
  const player = await loadSound(name);
  await player.seekTo(0);
  player.play();
};
