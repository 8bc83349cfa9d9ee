import type {FaceAnalyser, FrameDoubt, SelfieJudgement} from '../../../ports/faceAnalyser';
import {portraitTemplate} from './checks/cardPortrait';
import {compareFaces, compareWithFirst, worstMatch} from './checks/samePerson';
import type {Networks} from './networks/network';
import {findingOf, promptResults, scoreLiveness, suspectsSpoof} from './score';
import {readSitting} from './sitting';
import {judgeSpoof} from './spoof';
import {decodePicture} from './vision/picture';

/** Each case records this. Raise it with every change to a model, a check or a threshold. The first release's checks were version 1. */
const VERSION = '2';

type Selfie = Parameters<FaceAnalyser['judgeSelfie']>[0];

export const judgeSelfie = async (networks: Networks, {frames, cardFront}: Selfie): Promise<SelfieJudgement> => {
  const {graded, templates, passive} = await readSitting(networks, frames);
  const results = promptResults(graded);
  const matches = compareWithFirst(templates.map(({template}) => template));
  const identity = worstMatch(matches);
  const spoof = judgeSpoof(passive);
  const {livenessScore, findings} = scoreLiveness({results, identity, live: spoof?.live, tooClose: spoof?.showsSurroundings === false});
  const holder = templates[0]?.template;
  const onCard = cardFront && (await portraitTemplate(networks, await decodePicture(cardFront)));

  const doubts: FrameDoubt[] = [
    ...graded.flatMap(({frame, prompt, result}) => {
      const finding = findingOf(result);
      return finding && results[prompt] !== 'done' ? {frame, finding} : [];
    }),
    ...templates.slice(1).flatMap(({frame}, index) => (matches[index] === 'match' ? [] : {frame, finding: 'different_people' as const})),
    ...(spoof?.suspects ?? []).map(frame => ({frame, finding: 'spoof_suspected' as const})),
    ...templates.slice(0, 1).map(({frame}) => ({frame, finding: 'no_surroundings' as const})),
  ];
  return {
    version: VERSION,
    prompts: Object.fromEntries(Object.entries(results).map(([prompt, result]) => [prompt, result === 'done'])),
    ...(identity && {samePerson: identity === 'match'}),
    ...(spoof && {spoofSuspected: suspectsSpoof(spoof.live)}),
    livenessScore,
    findings,
    doubts: doubts.filter(({finding}) => findings.includes(finding)).sort((a, b) => a.frame - b.frame),
    ...(cardFront && {face: holder && onCard ? compareFaces(holder, onCard) : 'unsure'}),
  };
};
