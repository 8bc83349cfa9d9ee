export {historyData} from './data';
export {recountEnrolment} from './enrolment';
export {historyRoutes} from './routes';
export {addUpScans} from './totals';
