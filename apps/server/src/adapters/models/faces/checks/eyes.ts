import type {Measurements} from '../../../../ports/faceAnalyser';
import type {Face} from '../networks/locate';
import {type Networks, normalise} from '../networks/network';
import {cropOf, type Mapping, mean, mirrored, quantile} from '../vision/geometry';
import {eyesOf, rollOf} from '../vision/landmarks';
import {type Picture, sampleGrey} from '../vision/picture';

const SIZE = 24;
const EYE_WIDTHS = 1.6;

/** `odds` has the model's log-odds that each eye is closed. `opening` is the gap between the lids, as a share of the eyes' width. */
export type Lids = Measurements['lids'];

/** The skin is brought to mid-grey first: left as they are, dark pictures read as closed eyes. */
const oddsClosed = async ({eye}: Networks, picture: Picture, crop: Mapping): Promise<number> => {
  const {values} = sampleGrey(picture, crop, SIZE);
  const {output} = await eye(normalise(values, 0, 2 * quantile(values, 0.5) + 1).map(value => Math.min(value, 1)));
  const [closed = 0, open = 0] = output;
  return closed - open;
};

export const readLids = async (networks: Networks, {picture, points}: Face): Promise<Lids> => {
  const eyes = eyesOf(points);
  const odds: number[] = [];
  for (const {centre, width} of eyes) {
    const crop = cropOf({centre, side: EYE_WIDTHS * width, angle: rollOf(points)}, SIZE);
    odds.push(mean([await oddsClosed(networks, picture, crop), await oddsClosed(networks, picture, mirrored(crop, SIZE))]));
  }
  return {odds, opening: mean(eyes.map(({opening}) => opening))};
};

/** True when the eyes are clearly closed, even without the person's open eyes to compare. */
export const plainlyClosed = ({odds, opening}: Lids): boolean => Math.min(...odds) > 10 && opening < 0.25;

/** Narrow eyes and glasses can always look closed to the model, so what counts is the change from the person's own open eyes. */
export const eyeState = (lids: Lids, own?: Lids): 'closed' | 'unsure' | 'open' => {
  if (Math.min(...lids.odds) <= 0) return 'open';
  if (!own) return plainlyClosed(lids) ? 'closed' : 'unsure';
  const rise = mean(lids.odds) - mean(own.odds);
  const narrowed = lids.opening / own.opening;
  if (narrowed < 0.8 || (rise > 4 && narrowed < 1)) return 'closed';
  return narrowed < 0.9 || rise > 2 ? 'unsure' : 'open';
};
