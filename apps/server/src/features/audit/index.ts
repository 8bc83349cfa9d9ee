export {auditData} from './data';
export {isRecorded, recordAboutHolder, recordAudit, recordForEach} from './record';
export {auditRoutes} from './routes';
export {recordView} from './views';
