import type {FaceAnalyser} from '../../../ports/faceAnalyser';
import {checkFrame} from './coach';
import {judgeSelfie} from './judge';
import {openNetworks} from './networks/network';
import {checkPortrait, cutCardPortrait} from './portrait';
import {compareWithPhoto} from './registrarPhoto';

export const loadFaceAnalyser = async (): Promise<FaceAnalyser> => {
  const networks = await openNetworks();
  return {
    checkFrame: frame => checkFrame(networks, frame),
    judgeSelfie: selfie => judgeSelfie(networks, selfie),
    checkPortrait: portrait => checkPortrait(networks, portrait),
    compareWithPhoto: pictures => compareWithPhoto(networks, pictures),
    cutCardPortrait: front => cutCardPortrait(networks, front),
  };
};
