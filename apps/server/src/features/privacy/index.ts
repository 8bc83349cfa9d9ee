export {ALL_DATA} from './allData';
export {privacyRoutes} from './routes';
