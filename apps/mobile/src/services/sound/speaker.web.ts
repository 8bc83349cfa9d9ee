import {Asset} from 'expo-asset';
import {type CueName, SOUNDS} from '../../assets/sounds';
import {pause} from '../../utils/pause';

// Web Audio, because Safari lets an <audio> element play only in answer to a tap, and a verdict follows no tap.
const RESUME_WITHIN_MS = 200;
let output: AudioContext | undefined;
const sounds = new Map<CueName, Promise<AudioBuffer>>();

const openOutput = (): AudioContext => {
  if (output) return output;
  // Without this, an iPhone's silent switch mutes the page.
  if ('audioSession' in navigator) (navigator.audioSession as {type: string}).type = 'playback';
  const opened = new AudioContext();
  // A browser keeps it silent until the page is touched.
  for (const type of ['click', 'keydown']) document.addEventListener(type, () => void opened.resume(), {capture: true});
  return (output = opened);
};

const download = async (name: CueName): Promise<AudioBuffer> => {
  try {
    const reply = await fetch(Asset.fromModule(SOUNDS[name]).uri);
    return await openOutput().decodeAudioData(await reply.arrayBuffer());
  } catch (error) {
    sounds.delete(name);
    throw error;
  }
};

export const loadSound = (name: CueName): Promise<AudioBuffer> => {
  const sound = sounds.get(name) ?? download(name);
  sounds.set(name, sound);
  return sound;
};

export const playSound = async (name: CueName): Promise<void> => {
  const buffer = await loadSound(name);
  const context = openOutput();
  // Safari stops the output while the screen is locked, and lets a page that uses the camera start it again.
  if (context.state !== 'running') await Promise.race([context.resume(), pause(RESUME_WITHIN_MS)]);
  // A stopped output would keep its sounds, and play them all at the next tap.
  if (context.state !== 'running') return;
  const source = new AudioBufferSourceNode(context, {buffer});
  source.connect(context.destination);
  source.start();
};
