import {Asset} from 'expo-asset';
import {type CueName, SOUNDS} from '../../assets/sounds';

// Web Audio, because Safari lets an <audio> element play only in answer to a tap, and a verdict follows no tap.
let output: AudioContext | undefined;
const sounds = new Map<CueName, Promise<AudioBuffer>>();

const openOutput = (): AudioContext => {
  if (output) return output;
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
  // A silenced context would save its sounds up, and play them all at the next tap.
  if (context.state !== 'running') return;
  const source = new AudioBufferSourceNode(context, {buffer});
  source.connect(context.destination);
  source.start();
};
