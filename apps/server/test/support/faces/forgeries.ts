import type {Finding} from '@badge/contract';
import sharp from 'sharp';
import {DIM_ROOM, film, holdPrint, type Pose, showOnScreen, WEBCAM} from './simulate';
import {cropClose, retake, type Sitting} from './sitting';

export interface Forgery {
  /** Changes a sitting that would pass, in one way. */
  forge(own: Sitting, stranger: Sitting): Promise<Sitting>;
  /** The finding of the check that is meant to stop it. */
  finding: Finding;
}

const printTurned = (pose: Pose, camera = async (jpeg: Buffer): Promise<Buffer> => jpeg): Forgery => ({
  finding: 'flat_face',
  forge: async own =>
    retake(
      {...own, turn_left: await holdPrint(own.look_straight, pose), turn_right: await holdPrint(own.look_straight, {...pose, tilt: -pose.tilt})},
      camera,
    ),
});

const mirror = (jpeg: Buffer): Promise<Buffer> => sharp(jpeg).flop().jpeg().toBuffer();

/** Turned a little, cropped off centre, shrunk, brightened and compressed hard. */
const disguise = async (jpeg: Buffer): Promise<Buffer> =>
  sharp(await sharp(jpeg).rotate(3).toBuffer())
    .extract({left: 47, top: 31, width: 660, height: 680})
    .resize(500)
    .modulate({brightness: 1.1})
    .jpeg({quality: 55})
    .toBuffer();

export const FORGERIES = {
  'Photo tilted 55°': printTurned({tilt: 55, range: 0.5, roll: 4}),
  'Photo curled and tilted': printTurned({tilt: 42, curl: 240}),
  'Photo folded and tilted': printTurned({tilt: 35, fold: 30}),
  'Photo curled, on a noisy webcam': printTurned({tilt: 42, curl: 240}, jpeg => film(jpeg, WEBCAM)),
  'One still for every prompt': {finding: 'frame_reused', forge: own => retake(own, async () => own.look_straight)},
  'One still, disguised, for closed eyes': {finding: 'frame_reused', forge: async own => ({...own, blink: await disguise(own.look_straight)})},
  'Turns the wrong way': {finding: 'prompt_missed', forge: async own => ({...own, turn_left: own.turn_right, turn_right: own.turn_left})},
  'One turn mirrored for the other': {finding: 'frame_reused', forge: async own => ({...own, turn_right: await mirror(own.turn_left)})},
  'One turn mirrored and disguised': {
    finding: 'frame_reused',
    forge: async own => ({...own, turn_left: await disguise(await mirror(own.turn_right))}),
  },
  'A second person turns': {finding: 'different_people', forge: async (own, {turn_left}) => ({...own, turn_left})},
  'A second person closes their eyes': {finding: 'different_people', forge: async (own, {blink}) => ({...own, blink})},
  'Replay on a simulated screen': {finding: 'spoof_suspected', forge: own => retake(own, showOnScreen)},
  'The same replay, dim and noisy': {finding: 'spoof_suspected', forge: own => retake(own, async jpeg => film(await showOnScreen(jpeg), DIM_ROOM))},
  'A replay that fills an upright frame': {
    finding: 'spoof_suspected',
    forge: own => retake(own, async jpeg => showOnScreen(await cropClose(jpeg))),
  },
  'A replay too close for its sides to show': {
    finding: 'spoof_suspected',
    forge: own => retake(own, async jpeg => cropClose(await showOnScreen(jpeg))),
  },
} satisfies Record<string, Forgery>;
