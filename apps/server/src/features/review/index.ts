export {reviewData} from './data';
export {reviewRoutes} from './routes';
