export {auditData} from './data';
export {isRecorded, isRecordedSince, recordAboutHolder, recordAudit, recordForEach, type AuditRecord} from './record';
export {auditRoutes} from './routes';
export {recordView} from './views';
