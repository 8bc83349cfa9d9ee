import {withoutOverlaps, detect} from '../networks/detect';
import {type Template, templateOf} from '../networks/identify';
import {type Candidate, type Face, isFace, locate} from '../networks/locate';
import type {Networks} from '../networks/network';
import type {Picture} from '../vision/picture';
import {compareFaces} from './samePerson';

/** The search tries the whole photo, then its middle for a card that is far away, then a margin for a portrait that fills it. */
const ZOOMS = [1, 0.6, 2];
/** A printed portrait is faint, so a low score from the detector is enough. */
const MIN_SCORE = 0.3;

/** False for lettering, or a pattern that only looks like a face. */
const isClear = ({box, disagreement}: Candidate): boolean => box.score >= 0.7 && disagreement <= 0.015;

/** Finds the clear faces in a photo that may lie any way up, largest first. With no clear face, it gives the likeliest one. */
export const findPortraits = async (networks: Networks, picture: Picture): Promise<Face[]> => {
  for (const zoomOut of ZOOMS) {
    const faces: Candidate[] = [];
    for (const quarterTurns of [0, 1, 2, 3]) {
      for (const box of await detect(networks, picture, {zoomOut, quarterTurns, minScore: MIN_SCORE}))
        faces.push(await locate(networks, picture, box));
    }
    const likeliest = faces.filter(isFace).sort((a, b) => b.box.score - a.box.score);
    const clear = withoutOverlaps(likeliest.filter(isClear), ({box}) => box).sort((a, b) => b.size - a.size);
    if (likeliest.length > 0) return clear.length > 0 ? clear : likeliest.slice(0, 1);
  }
  return [];
};

/**
 * The card's portrait, if there is no doubt which it is. A card may repeat it in small,
 * but a different face in the photo may be an impostor's own, held beside a borrowed card.
 */
export const portraitTemplate = async (networks: Networks, photo: Picture): Promise<Template | undefined> => {
  const [portrait, ...others] = await Promise.all((await findPortraits(networks, photo)).map(face => templateOf(networks, face)));
  return portrait && others.every(other => compareFaces(portrait, other) === 'match') ? portrait : undefined;
};
