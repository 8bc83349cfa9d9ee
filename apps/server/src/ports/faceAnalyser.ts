import type {Finding, Hint, Prompt} from '@badge/contract';

export type FaceMatch = 'match' | 'unsure' | 'mismatch';

/** Where a frame's face is, and how it is posed. It is plain JSON that spares reading the frame again, and it is no face template. */
export interface Measurements {
  box: {centre: {x: number; y: number}; side: number};
  points: readonly {x: number; y: number}[];
  size: number;
  yaw: number;
  lids: {odds: number[]; opening: number};
  /** What makes the frame unclear, whatever its prompt. */
  flaw?: Hint;
}

export interface FrameCheck {
  /** The frame, re-encoded and ready to be stored. */
  picture: Buffer;
  /** The one pose that the frame clearly shows. It never depends on the prompt, and an unclear frame has none. */
  shows?: Prompt;
  /** What to change for the prompt. A first frame that shows its prompt may still get the advice `arms_length` or `more_light`. */
  hint?: Hint;
  /** Left out when the frame does not have exactly one face. */
  measurements?: Measurements;
}

export interface SittingFrame {
  prompt: Prompt;
  picture: Buffer;
  accepted: boolean;
  /** From `checkFrame`. A frame without them is read again. */
  measurements?: Measurements;
}

export interface FrameDoubt {
  /** The frame's index in the sitting. */
  frame: number;
  finding: Finding;
}

export interface SelfieJudgement {
  /** The version of the checks that made this judgement. */
  version: string;
  /** For each prompt with an accepted frame: whether it was really done. A tilted photo is no turn. */
  prompts: Partial<Record<Prompt, boolean>>;
  /** Left out with fewer than two faces to compare. */
  samePerson?: boolean;
  /** Left out with no frontal face to judge. */
  spoofSuspected?: boolean;
  livenessScore: number;
  /** The selfie against the card's portrait. Left out without a card. */
  face?: FaceMatch;
  /** What lowered the score. */
  findings: Finding[];
  /** The frames that caused those findings. */
  doubts: FrameDoubt[];
}

/** A square in a picture, in pixels. */
export interface PictureSquare {
  left: number;
  top: number;
  size: number;
}

export type PortraitCheck = {problem: 'no_face' | 'many_faces'} | {problem?: undefined; headAndShoulders: PictureSquare; match?: FaceMatch};

/** `alike` is weaker than a match. `unclear` means that one of the two pictures does not show exactly one person. */
export type PhotoComparison = 'alike' | 'different' | 'unclear';

/** Pictures are upright JPEGs unless said otherwise. Nothing is kept: no face template is stored. */
export interface FaceAnalyser {
  /**
   * Coaches one frame, as the camera wrote it. Its answer never depends on an anti-spoof or identity finding.
   * `straight` comes from the first accepted `look_straight` frame.
   */
  checkFrame(frame: {prompt: Prompt; picture: Buffer; straight?: Measurements}): Promise<FrameCheck | 'damaged'>;
  /** Takes the frames in the order of their capture, the missed ones too. A prompt may have several. */
  judgeSelfie(selfie: {frames: SittingFrame[]; cardFront?: Buffer}): Promise<SelfieJudgement>;
  /** Finds the one face of a portrait and, given the verified face as `reference`, compares the two. */
  checkPortrait(portrait: {picture: Buffer; reference?: Buffer}): Promise<PortraitCheck>;
  /** Says whether a selfie is plainly not the face in a registrar's photo, which may be small and years old. */
  compareWithPhoto(pictures: {selfie: Buffer; photo: Buffer}): Promise<PhotoComparison>;
  /** Cuts the head out of a card's front, as an upright square JPEG. Undefined when the card shows no face. */
  cutCardPortrait(front: Buffer): Promise<Buffer | undefined>;
}
