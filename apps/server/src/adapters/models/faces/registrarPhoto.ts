import type {FaceAnalyser, PhotoComparison} from '../../../ports/faceAnalyser';
import {portraitTemplate} from './checks/cardPortrait';
import {findOneFace} from './checks/oneFace';
import {likeness, templateOf} from './networks/identify';
import type {Networks} from './networks/network';
import {decodePicture} from './vision/picture';

/** Far under the likeness of a match, so that a small or old photo seldom sends its owner to review. */
export const PLAINLY_DIFFERENT = 0.3;

type Pictures = Parameters<FaceAnalyser['compareWithPhoto']>[0];

/** A registrar's photo is often a scan of a print, so it is searched as a card is. */
export const compareWithPhoto = async (networks: Networks, {selfie, photo}: Pictures): Promise<PhotoComparison> => {
  const {face} = await findOneFace(networks, await decodePicture(selfie));
  const listed = face && (await portraitTemplate(networks, await decodePicture(photo)));
  if (!face || !listed) return 'unclear';
  return likeness(await templateOf(networks, face), listed) >= PLAINLY_DIFFERENT ? 'alike' : 'different';
};
