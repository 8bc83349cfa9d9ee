export {hasAnyConsent, hasConsent, markConsentWithdrawn, requireConsent} from './consent';
export {consentsData} from './data';
export {consentRoutes} from './routes';
