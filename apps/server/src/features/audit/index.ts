export {auditData} from './data';
export {recordAboutHolder, recordAudit} from './record';
export {auditRoutes} from './routes';
