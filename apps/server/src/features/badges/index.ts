export {badgesData} from './data';
export {createBadge, endIssuedCodes, isSanctioned, updateBadge} from './lifecycle';
export {limitLeaversBadges, renewBadges} from './renewal';
export {badgeRoutes} from './routes';
export {badgeVersion, reinstateBadge, revokeBadge, suspendBadge, suspendUnlessSanctioned} from './sanctions';
export {isSignedBy, signBadgeCode} from './signing';
export {standingOf, type StandingFacts} from './standing';
