/** The print and screen check of one frame. It combines the passive model with the border that is found around the face. */
import type {Face} from '../networks/locate';
import type {Networks} from '../networks/network';
import {blur} from '../vision/blur';
import {cropOf, fitInside, type Mapping, mean, mirrored, squeezedCropOf, sum} from '../vision/geometry';
import {sampleColour} from '../vision/picture';
import {borderSides} from './border';
import {isDim} from './framing';

const SIZE = 128;
const AREA = SIZE * SIZE;
/** The sides of the two crops, in heights of the face. */
const WIDE = 4;
const NEAR = 2.7;
/** Added to the model's log-odds, which are low for honest faces on cheap cameras. */
const ALLOWANCE = 3.8;
/** Shoulders and furniture give an ordinary room this many border sides. Each further side lowers the log-odds. */
const ORDINARY_SIDES = 1.2;
const ODDS_PER_SIDE = 4;

/** The near crop is squeezed, so that it keeps what lies above and below a face that fills an upright frame. */
const CROPS = {
  wide: ({picture, box: {centre, side}}: Face): Mapping => mirrored(cropOf(fitInside({centre, side: WIDE * side}, picture), SIZE), SIZE),
  near: ({picture, box: {centre, side}}: Face): Mapping => squeezedCropOf({centre, side: NEAR * side}, picture, SIZE),
};

/** The model makes different errors on each crop. The first frame gets both, and the others take turns, which halves the work. */
const cropsOf = (face: Face, position: number): Mapping[] =>
  position === 0 ? [CROPS.wide(face), CROPS.near(face)] : [CROPS[position % 2 ? 'near' : 'wide'](face)];

const modelOdds = async ({passive}: Networks, rgb: Float32Array, soften: boolean): Promise<number> => {
  const bgr = new Float32Array(3 * AREA);
  for (const channel of [0, 1, 2]) {
    const values = rgb.subarray(channel * AREA, (channel + 1) * AREA);
    bgr.set(soften ? blur({width: SIZE, height: SIZE, values}, 1) : values, (2 - channel) * AREA);
  }
  const [live = 0, ...spoofs] = (await passive(bgr)).output;
  return live - Math.log(sum(spoofs.map(Math.exp)));
};

/**
 * The log-odds that a face is neither a print nor a screen. `position` counts the faces of the sitting that came before it.
 * The model takes the noise of a dim picture for a spoof, so such a picture is softened. It is never brightened: it could be a dimmed screen.
 */
export const liveOdds = async (networks: Networks, face: Face, position: number): Promise<number> => {
  const soften = isDim(face.picture);
  const odds: number[] = [];
  for (const crop of cropsOf(face, position)) odds.push(await modelOdds(networks, sampleColour(face.picture, crop, SIZE), soften));
  return mean(odds) + ALLOWANCE - ODDS_PER_SIDE * Math.max(0, borderSides(face) - ORDINARY_SIDES);
};
