export {auditData} from './data';
export {exportAudit} from './list';
export {isRecorded, isRecordedSince, recordAboutHolder, recordAudit, recordForEach, type AuditRecord} from './record';
export {auditRoutes} from './routes';
export {recordView} from './views';
