import {type Finding, type Prompt, PROMPTS} from '@badge/contract';
import {APPROVE_FROM, REJECT_UNDER} from '../../../config/thresholds';
import type {FaceMatch} from '../../../ports/faceAnalyser';

/** What an accepted frame showed. */
export type FrameResult = 'done' | 'missed' | 'flat' | 'copied' | 'eyes_unsure' | 'depth_unsure' | 'copy_unsure';

/** A prompt with no accepted frame has no result, and counts as missed. */
export type PromptResults = Partial<Record<Prompt, FrameResult>>;

export interface Evidence {
  results: PromptResults;
  /** The worst match between the faces. Unknown with fewer than two. */
  identity?: FaceMatch;
  /** The probability that the sitting is no print or screen. Unknown with no frontal face. */
  live?: number;
  /** No frontal frame shows the face's surroundings. */
  tooClose: boolean;
}

const DOUBT = (REJECT_UNDER + APPROVE_FROM.liveness) / 2;
const FAIL = REJECT_UNDER / 2;
/** The probability under which a print or a screen is suspected. */
const MIN_LIVE = 0.5;

const RESULTS: Record<FrameResult, {finding?: Finding; miss?: true}> = {
  done: {},
  missed: {finding: 'prompt_missed', miss: true},
  flat: {finding: 'flat_face', miss: true},
  copied: {finding: 'frame_reused', miss: true},
  eyes_unsure: {finding: 'prompt_missed'},
  depth_unsure: {finding: 'depth_unsure'},
  copy_unsure: {finding: 'frame_reused'},
};

export const findingOf = (result: FrameResult): Finding | undefined => RESULTS[result].finding;

/** Of a prompt's frames, the one whose result comes first here decides. A sign of forgery outweighs a good frame, which outweighs a mere doubt. */
const PRECEDENCE: FrameResult[] = ['copied', 'flat', 'copy_unsure', 'done', 'depth_unsure', 'eyes_unsure', 'missed'];

export const promptResults = (frames: readonly {prompt: Prompt; result: FrameResult}[]): PromptResults =>
  Object.fromEntries(
    PROMPTS.flatMap(prompt => {
      const deciding = PRECEDENCE.find(result => frames.some(frame => frame.prompt === prompt && frame.result === result));
      return deciding ? [[prompt, deciding]] : [];
    }),
  );

const IDENTITY_CEILING: Record<FaceMatch, number> = {match: 1, unsure: DOUBT, mismatch: FAIL};

export const suspectsSpoof = (live: number): boolean => live < MIN_LIVE;

/** A suspected spoof gets a score that goes to review, so this check alone never rejects. */
const passiveCeiling = (live: number): number =>
  suspectsSpoof(live)
    ? REJECT_UNDER + ((DOUBT - REJECT_UNDER) * live) / MIN_LIVE
    : APPROVE_FROM.liveness + ((1 - APPROVE_FROM.liveness) * (live - MIN_LIVE)) / (1 - MIN_LIVE);

/** Each check sets a ceiling and the lowest is the score, so that no strong check makes up for a failed one. */
export const scoreLiveness = ({results, identity, live, tooClose}: Evidence): {livenessScore: number; findings: Finding[]} => {
  const effects = PROMPTS.map(prompt => RESULTS[results[prompt] ?? 'missed']);
  const findings = new Set(effects.flatMap(({finding}) => finding ?? []));
  if (tooClose) findings.add('no_surroundings');
  const ceilings = [
    findings.size > 0 ? DOUBT : 1,
    effects.filter(({miss}) => miss).length > 1 ? FAIL : 1,
    IDENTITY_CEILING[identity ?? 'unsure'],
    live === undefined || Number.isNaN(live) ? DOUBT : passiveCeiling(live),
  ];
  if (identity && identity !== 'match') findings.add('different_people');
  if (live !== undefined && suspectsSpoof(live)) findings.add('spoof_suspected');
  return {livenessScore: Math.round(100 * Math.min(...ceilings)) / 100, findings: [...findings]};
};
