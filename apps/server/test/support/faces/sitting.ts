import {type Prompt, PROMPTS} from '@badge/contract';
import sharp from 'sharp';
import {findOneFace} from '../../../src/adapters/models/faces/checks/oneFace';
import type {Face} from '../../../src/adapters/models/faces/networks/locate';
import {type Networks, openNetworks} from '../../../src/adapters/models/faces/networks/network';
import {eyesOf} from '../../../src/adapters/models/faces/vision/landmarks';
import {decodePicture} from '../../../src/adapters/models/faces/vision/picture';
import type {FaceAnalyser, Measurements, SelfieJudgement, SittingFrame} from '../../../src/ports/faceAnalyser';
import {mapInOrder, type Person} from './data';

export type Sitting = Record<Prompt, Buffer>;

let networks: Promise<Networks> | undefined;
export const sharedNetworks = (): Promise<Networks> => (networks ??= openNetworks());

export const faceIn = async (jpeg: Buffer): Promise<Face> => {
  const {face, problem} = await findOneFace(await sharedNetworks(), await decodePicture(jpeg));
  if (!face) throw new Error(`A test picture has ${problem}.`);
  return face;
};

/** Covers each eye with the colour of the cheek below it, and draws lashes. */
const paintEyelids = async (jpeg: Buffer): Promise<Buffer> => {
  const {picture, points} = await faceIn(jpeg);
  const lids = eyesOf(points).map(({centre: {x, y}, width}) => {
    const cheek = 3 * (Math.round(y + 0.8 * width) * picture.width + Math.round(x));
    const skin = (shade: number): string =>
      `rgb(${picture.pixels
        .subarray(cheek, cheek + 3)
        .map(value => shade * value)
        .join()})`;
    return `<ellipse cx="${x}" cy="${y - 0.04 * width}" rx="${0.66 * width}" ry="${0.36 * width}" fill="${skin(0.85)}" filter="url(#soft)"/>
      <path d="M${x - 0.55 * width} ${y + 0.05 * width}q${0.55 * width} ${0.3 * width} ${1.1 * width} 0" fill="none" stroke="${skin(0.2)}" stroke-width="${0.08 * width}"/>`;
  });
  const paint = `<svg width="${picture.width}" height="${picture.height}"><filter id="soft"><feGaussianBlur stdDeviation="2"/></filter>${lids.join('')}</svg>`;
  return sharp(jpeg)
    .composite([{input: Buffer.from(paint)}])
    .jpeg({quality: 90})
    .toBuffer();
};

/** Nobody in the London set closes their eyes. Without painted lids no sitting could be approved, and no attack's failure would mean anything. */
export const sittingOf = async ({straight, left, right}: Person): Promise<Sitting> => ({
  look_straight: straight,
  turn_left: left,
  turn_right: right,
  blink: await paintEyelids(straight),
});

export const retake = async (sitting: Sitting, change: (jpeg: Buffer) => Promise<Buffer>): Promise<Sitting> =>
  Object.fromEntries(await mapInOrder(Object.entries(sitting), async ([prompt, jpeg]) => [prompt, await change(jpeg)] as const)) as Sitting;

/** Upright 720p, cropped so that the face fills the frame. */
export const cropClose = (jpeg: Buffer): Promise<Buffer> => sharp(jpeg).resize(720, 1280).jpeg({quality: 85}).toBuffer();

/** One accepted frame for each prompt that has a picture, as `evaluate` gives them. */
export const framesOf = (pictures: Partial<Sitting>): SittingFrame[] =>
  PROMPTS.flatMap(prompt => (pictures[prompt] ? {prompt, picture: pictures[prompt], accepted: true} : []));

/** The longest clean challenge: a straight frame before each move, and one more. */
export const CLEAN_CHALLENGE: Prompt[] = ['look_straight', 'turn_left', 'look_straight', 'look_straight', 'blink', 'look_straight', 'turn_right'];

/** All that the server does with a challenge's frames: it coaches each as it comes, and then judges them together. */
export const coachAndJudge = async (analyser: FaceAnalyser, sitting: Sitting, cardFront?: Buffer): Promise<SelfieJudgement> => {
  const frames: SittingFrame[] = [];
  let straight: Measurements | undefined;
  for (const prompt of CLEAN_CHALLENGE) {
    const check = await analyser.checkFrame({prompt, picture: sitting[prompt], straight});
    if (check === 'damaged') throw new Error('A test picture is damaged.');
    const {picture, shows, measurements} = check;
    frames.push({prompt, picture, measurements, accepted: shows === prompt});
    if (prompt === 'look_straight' && shows === prompt) straight ??= measurements;
  }
  return analyser.judgeSelfie({frames, cardFront});
};
