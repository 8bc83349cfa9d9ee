export {scansData} from './data';
export {purgeScanEvents, SCAN_EVENT_LIFE_MS} from './purge';
export {scanRoutes} from './routes';
