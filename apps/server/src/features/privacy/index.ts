export {ALL_DATA} from './allData';
export {deleteAccount, withdrawConsent} from './erasure';
export {privacyRoutes} from './routes';
