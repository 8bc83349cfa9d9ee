export {scansData} from './data';
export {purgeScanEvents} from './purge';
export {scanRoutes} from './routes';
