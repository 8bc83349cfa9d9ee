export {reviewData} from './data';
export {recordRoutes} from './records';
export {reviewRoutes} from './routes';
export {searchHolders} from './search';
