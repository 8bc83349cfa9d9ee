/** The scores, from 0 to 1, at which a verification is decided. A score between the two goes to a reviewer. */
export const REJECT_UNDER = 0.6;
export const APPROVE_FROM = {ocr: 0.85, liveness: 0.8};
