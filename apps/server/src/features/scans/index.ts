export {scansData} from './data';
export {insertInventedScans, type InventedScan} from './invented';
export {purgeScanEvents, SCAN_EVENT_LIFE_MS} from './purge';
export {scanRoutes} from './routes';
