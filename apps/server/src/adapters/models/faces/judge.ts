import {PROMPTS} from '@badge/contract';
import type {FaceAnalyser, SelfieJudgement} from '../../../ports/faceAnalyser';
import {cardTemplate} from './checks/cardPortrait';
import {showsMoire} from './checks/moire';
import {liveProbability} from './checks/passive';
import {compareFaces, samePerson} from './checks/samePerson';
import {readFrame} from './frame';
import {templateOf} from './networks/identify';
import type {Face} from './networks/locate';
import type {Networks} from './networks/network';
import {type Frames, outcomesOf} from './outcomes';
import {scoreLiveness, suspectsSpoof} from './score';
import {isFrontal, isProfile} from './vision/landmarks';
import {decodePicture} from './vision/picture';

type Selfie = Parameters<FaceAnalyser['judgeSelfie']>[0];

const passiveScore = async (networks: Networks, faces: Face[]): Promise<number> => (faces.some(showsMoire) ? 0 : liveProbability(networks, faces));

/** Reads every frame afresh: that one was accepted while coaching counts for nothing here. */
export const judgeSelfie = async (networks: Networks, {frames: jpegs, cardFront}: Selfie): Promise<SelfieJudgement> => {
  const frames: Frames = {};
  for (const prompt of PROMPTS) {
    const jpeg = jpegs[prompt];
    if (jpeg) frames[prompt] = await readFrame(networks, jpeg);
  }
  const outcomes = outcomesOf(frames);

  const faces = Object.values(frames).flatMap(({face}) => (face && !isProfile(face.yaw) ? face : []));
  const templates = await Promise.all(faces.map(face => templateOf(networks, face)));
  const identity = samePerson(templates);
  const frontal = faces.filter(({yaw}) => isFrontal(yaw));
  const live = frontal.length > 0 ? await passiveScore(networks, frontal) : undefined;
  const [holder] = templates;
  const onCard = cardFront && (await cardTemplate(networks, await decodePicture(cardFront)));

  return {
    prompts: Object.fromEntries(Object.entries(outcomes).map(([prompt, outcome]) => [prompt, outcome === 'done'])),
    ...(identity && {samePerson: identity === 'match'}),
    ...(live !== undefined && {spoofSuspected: suspectsSpoof(live)}),
    ...scoreLiveness({outcomes, identity, live}),
    ...(cardFront && {face: holder && onCard ? compareFaces(holder, onCard) : 'unsure'}),
  };
};
