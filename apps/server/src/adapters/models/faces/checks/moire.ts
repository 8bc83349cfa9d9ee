import type {Face} from '../networks/locate';
import {blur} from '../vision/blur';
import {cropOf, fitInside} from '../vision/geometry';
import {extentOf} from '../vision/landmarks';
import {LONGEST_STEP, sampleGrey} from '../vision/picture';
import {spectrumOf} from '../vision/spectrum';

/** The sides of the spectrum. The small one is four times quicker, and loses nothing of a small face. */
const SMALL = 128;
const LARGE = 256;
/** In pixels. A wider crop would be read from a smaller copy of the picture, which has lost the fine waves. */
const widestCrop = (size: number): number => 0.99 * LONGEST_STEP * size;
/** The middle of the face, as a share of its size: a striped headscarf or wall lies outside it. */
const MIDDLE = 0.7;
/** Waves of fewer cycles than this come from the eyes, nose and mouth. */
const MIN_CYCLES = 8;
/** The power under which a wave is too faint to count. */
const FAINT = 0.02 ** 2;
const NEIGHBOURS = 5;
const MIN_PEAK = 4;

/** How far the most regular pattern on a face stands above the waves next to it, as the logarithm of their ratio. */
const strongestWave = ({picture, points}: Pick<Face, 'picture' | 'points'>): number => {
  const {centre, side} = extentOf(points);
  const middle = fitInside({centre, side: Math.min(MIDDLE * side, widestCrop(LARGE))}, picture);
  const size = middle.side <= widestCrop(SMALL) ? SMALL : LARGE;
  const spectrum = spectrumOf(sampleGrey(picture, cropOf(middle, size), size));
  const levels = spectrum.values.map(power => Math.log(power + FAINT));
  const around = blur({...spectrum, values: levels}, NEIGHBOURS);
  return levels.reduce((peak, level, at) => {
    const x = (at % size) - size / 2;
    const y = Math.floor(at / size) - size / 2;
    return x * x + y * y > MIN_CYCLES ** 2 ? Math.max(peak, level - (around[at] ?? 0)) : peak;
  }, 0);
};

/** Skin has no regular pattern. A screen's pixels can make one against the camera's, most of all when it is too close for its edges to show. */
export const showsMoire = (face: Pick<Face, 'picture' | 'points'>): boolean => strongestWave(face) > MIN_PEAK;
