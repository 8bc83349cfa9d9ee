export {auditData} from './data';
export {isRecorded, recordAboutHolder, recordAudit} from './record';
export {auditRoutes} from './routes';
export {recordView} from './views';
