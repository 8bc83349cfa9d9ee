/** Verification on a folder's pictures, with no database: the server's own intake, models and decision. */
import {PROMPTS, type CardFields, type Finding, type Prompt} from '@badge/contract';
import type {SelfieJudgement} from '../../ports/faceAnalyser';
import type {PictureIntake} from '../../ports/pictureIntake';
import type {Services} from '../../ports/services';
import {decide, type Decision} from './decision';

export const CASE_PICTURES = ['front', 'back', ...PROMPTS] as const;
export type CasePicture = (typeof CASE_PICTURES)[number];

export interface Evaluation extends Partial<Omit<SelfieJudgement, 'findings' | 'doubts' | 'version'>> {
  card?: CardFields;
  ocrConfidence?: number;
  decision?: Decision['decision'];
  reasons?: Finding[];
  /** Why a picture or a model gave nothing. */
  errors?: Record<string, string>;
}

type Models = Pick<Services, 'cardReader' | 'faces'> & Pick<PictureIntake, 'admit'>;
type Errors = Record<string, string>;

const recordErrorIn =
  (errors: Errors, source: string) =>
  (error: unknown): undefined => {
    errors[source] = error instanceof Error ? error.message : String(error);
  };

/** A frame that is absent from the folder does not count as a missed prompt. So there is a score only when all four are there. */
const judgeFrames = async ({faces}: Models, pictures: Partial<Record<Prompt, Buffer>>, cardFront?: Buffer): Promise<Partial<SelfieJudgement>> => {
  const given = Object.keys(pictures) as Prompt[];
  const frames = PROMPTS.flatMap(prompt => (pictures[prompt] ? {prompt, picture: pictures[prompt], accepted: true} : []));
  if (given.length === 0) return {};
  const judgement = await faces.judgeSelfie({frames, cardFront});
  if (given.length === PROMPTS.length) return judgement;
  const noneMissed = given.every(prompt => judgement.prompts[prompt]);
  return {...judgement, livenessScore: undefined, findings: judgement.findings.filter(finding => !(finding === 'prompt_missed' && noneMissed))};
};

/** A partial case gets a decision only when what it has is enough to reject it. */
export const evaluateCase = async (
  models: Models,
  files: Partial<Record<CasePicture, () => Promise<Buffer>>>,
  today: string,
): Promise<Evaluation> => {
  const errors: Errors = {};
  const pictures: Partial<Record<CasePicture, Buffer>> = {};
  for (const name of CASE_PICTURES) {
    const picture = await files[name]?.().then(models.admit).catch(recordErrorIn(errors, name));
    if (picture) pictures[name] = picture;
  }

  const {front, back, ...frames} = pictures;
  const reading = front && back && (await models.cardReader.read({front, back}, '').catch(recordErrorIn(errors, 'cardReader')));
  const selfie = await judgeFrames(models, frames, front).catch(recordErrorIn(errors, 'faces'));
  const ocrConfidence = front && back && !errors.cardReader ? (reading?.confidence ?? 0) : undefined;

  const doubts: Finding[] = errors.cardReader || errors.faces ? ['model_failed'] : [];
  const {decision, reasons} = decide({today, card: {idExpiry: reading?.fields.idExpiry, ocrConfidence}, selfie, doubts});
  const isDecided = decision === 'rejected' || CASE_PICTURES.every(name => pictures[name]);
  const {prompts, samePerson, spoofSuspected, livenessScore, face} = selfie ?? {};
  return {
    card: reading?.fields,
    ocrConfidence,
    prompts,
    samePerson,
    spoofSuspected,
    livenessScore,
    face,
    decision: isDecided ? decision : undefined,
    reasons: isDecided || reasons.length > 0 ? reasons : undefined,
    errors: Object.keys(errors).length > 0 ? errors : undefined,
  };
};
