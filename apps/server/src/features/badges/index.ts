export {badgesData} from './data';
export {insertInventedBadges} from './invented';
export {createBadge, endIssuedCodes, isSanctioned, updateBadge} from './lifecycle';
export {endBadge, endLeaversBadges, limitLeaversBadges, renewBadges, renewForYear, type RenewalOptions, type YearRenewal} from './renewal';
export {mayRenewByCode, remindToRenew, RENEWAL_REMINDER_BATCH, renewByProof} from './renewalByCode';
export {badgeRoutes} from './routes';
export {badgeVersion, reinstateBadge, revokeBadge, suspendBadge, suspendUnlessSanctioned} from './sanctions';
export {isSignedBy, newBadgeId, signBadgeCode} from './signing';
export {standingOf, type StandingFacts} from './standing';
