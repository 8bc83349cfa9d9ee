/** Decides from all the frames of a sitting whether it shows a print or a screen. */
import {mean} from './vision/geometry';

export interface PassiveFrame {
  /** The frame's index in the sitting. */
  frame: number;
  accepted: boolean;
  frontal: boolean;
  /** Whether the frame shows the face's surroundings. */
  wide: boolean;
  moire: boolean;
  /** The log-odds that the face is live. */
  odds: number;
}

export interface SpoofVerdict {
  /** The probability that the sitting is live. */
  live: number;
  /** The frames that look like a print or a screen, even where the others outweigh them. */
  suspects: number[];
  /** Whether an accepted frontal frame shows the surroundings. Without them, many more spoofs pass. */
  showsSurroundings: boolean;
}

/**
 * One frame's odds vary a lot, so they are averaged. An impostor could raise an average with close frames, or with missed frames
 * of their own face. So three groups must each pass: the accepted frames that are wide, all accepted frames, and all frames.
 * There is no verdict without an accepted frontal frame.
 */
export const judgeSpoof = (frames: readonly PassiveFrame[]): SpoofVerdict | undefined => {
  const accepted = frames.filter(frame => frame.accepted);
  if (!accepted.some(({frontal}) => frontal)) return undefined;
  const wide = accepted.filter(frame => frame.wide);
  const lowest = Math.min(...[wide, accepted, frames].filter(group => group.length > 0).map(group => mean(group.map(({odds}) => odds))));
  return {
    live: frames.some(({moire}) => moire) ? 0 : 1 / (1 + Math.exp(-lowest)),
    suspects: frames.filter(({moire, odds}) => moire || odds < 0).map(({frame}) => frame),
    showsSurroundings: wide.some(({frontal}) => frontal),
  };
};
