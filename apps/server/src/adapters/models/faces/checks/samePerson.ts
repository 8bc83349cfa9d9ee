import type {FaceMatch} from '../../../../ports/faceAnalyser';
import {likeness, type Template} from '../networks/identify';
import {isFrontal} from '../vision/landmarks';

export const MATCH = 0.5;
/** Used only between the frames of one sitting. A turned head is less like the same person, and also less like a stranger. */
const TURNED_MATCH = 0.4;
/** Between this and a match, a reviewer decides. */
const MISMATCH = 0.15;

export const compareFaces = (a: Template, b: Template, match = MATCH): FaceMatch => {
  const value = likeness(a, b);
  if (value >= match) return 'match';
  return value < MISMATCH ? 'mismatch' : 'unsure';
};

/** Compares each later face of a sitting with the first, which is the one that is matched to the card. */
export const compareWithFirst = ([first, ...others]: readonly Template[]): FaceMatch[] =>
  first ? others.map(other => compareFaces(first, other, isFrontal(first.yaw) && isFrontal(other.yaw) ? MATCH : TURNED_MATCH)) : [];

const WORST_FIRST = ['mismatch', 'unsure', 'match'] as const;

export const worstMatch = (matches: readonly FaceMatch[]): FaceMatch | undefined => WORST_FIRST.find(match => matches.includes(match));
