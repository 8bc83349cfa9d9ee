import {privacyApi} from '@badge/contract';
import type {Routes} from '../../http/router';
import {listAudit} from './list';

export const auditRoutes: Routes = (router, services) =>
  router.answer(privacyApi.audit, ({caller, query}) => listAudit(services, caller.institutionId, query));
