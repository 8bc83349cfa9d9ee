export {reviewRoutes} from './routes';
