import {type Finding, type Prompt, PROMPTS} from '@badge/contract';
import {APPROVE_FROM, REJECT_UNDER} from '../../../config/thresholds';
import type {FaceMatch} from '../../../ports/faceAnalyser';

/** What a prompt's frame showed. */
export type FrameResult = 'done' | 'missed' | 'flat' | 'copied' | 'eyes_unsure' | 'depth_unsure' | 'copy_unsure';

/** A prompt with no frame has none, and counts as missed. */
export type FrameResults = Partial<Record<Prompt, FrameResult>>;

export interface Evidence {
  outcomes: FrameResults;
  /** The least alike of the faces. Unknown with fewer than two. */
  identity?: FaceMatch;
  /** The passive model's probability, or 0 where moiré shows. Unknown with no frontal face. */
  live?: number;
}

const DOUBT = (REJECT_UNDER + APPROVE_FROM.liveness) / 2;
const FAIL = REJECT_UNDER / 2;
/** The passive model's probability under which a print or a screen is suspected. */
const MIN_LIVE = 0.5;

const OUTCOMES: Record<FrameResult, {finding?: Finding; miss?: true}> = {
  done: {},
  missed: {finding: 'prompt_missed', miss: true},
  flat: {finding: 'flat_face', miss: true},
  copied: {finding: 'frame_reused', miss: true},
  eyes_unsure: {finding: 'prompt_missed'},
  depth_unsure: {finding: 'depth_unsure'},
  copy_unsure: {finding: 'frame_reused'},
};

const IDENTITY_CEILING: Record<FaceMatch, number> = {match: 1, unsure: DOUBT, mismatch: FAIL};

export const suspectsSpoof = (live: number): boolean => live < MIN_LIVE;

/** Spreads suspicion over the review band and trust over the approval band: this model alone never rejects. */
const passiveCeiling = (live: number): number =>
  suspectsSpoof(live)
    ? REJECT_UNDER + ((DOUBT - REJECT_UNDER) * live) / MIN_LIVE
    : APPROVE_FROM.liveness + ((1 - APPROVE_FROM.liveness) * (live - MIN_LIVE)) / (1 - MIN_LIVE);

/** Each check sets a ceiling and the lowest is the score, so that no strong check makes up for a failed one. */
export const scoreLiveness = ({outcomes, identity, live}: Evidence): {livenessScore: number; findings: Finding[]} => {
  const results = PROMPTS.map(prompt => OUTCOMES[outcomes[prompt] ?? 'missed']);
  const findings = new Set(results.flatMap(({finding}) => finding ?? []));
  const ceilings = [
    findings.size > 0 ? DOUBT : 1,
    results.filter(({miss}) => miss).length > 1 ? FAIL : 1,
    IDENTITY_CEILING[identity ?? 'unsure'],
    live === undefined || Number.isNaN(live) ? DOUBT : passiveCeiling(live),
  ];
  if (identity && identity !== 'match') findings.add('different_people');
  if (live !== undefined && suspectsSpoof(live)) findings.add('spoof_suspected');
  return {livenessScore: Math.round(100 * Math.min(...ceilings)) / 100, findings: [...findings]};
};
