import type {Finding} from '@badge/contract';

/** A part of the case screen that can be marked. */
export type CasePart = 'cardPortrait' | 'selfie' | 'card' | 'names' | 'idNumber' | 'idExpiry';

const PARTS: Partial<Record<Finding, CasePart[]>> = {
  face_unsure: ['cardPortrait', 'selfie'],
  face_mismatch: ['cardPortrait', 'selfie'],
  prompt_missed: ['selfie'],
  wrong_poses: ['selfie'],
  no_surroundings: ['selfie'],
  flat_face: ['selfie'],
  depth_unsure: ['selfie'],
  spoof_suspected: ['selfie'],
  different_people: ['selfie'],
  frame_reused: ['selfie'],
  liveness_low: ['selfie'],
  selfie_unchecked: ['selfie'],
  card_unclear: ['card'],
  card_unreadable: ['card'],
  sides_differ: ['card'],
  name_changed: ['names'],
  id_expired: ['idExpiry'],
  duplicate_id: ['idNumber'],
  blocked_id: ['idNumber'],
  other_identity: ['idNumber'],
};

/** Whether one of the findings concerns this part. */
export const isInDoubt = (reasons: Finding[], part: CasePart): boolean => reasons.some(reason => PARTS[reason]?.includes(part));
