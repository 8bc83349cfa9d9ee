import {privacyApi} from '@badge/contract';
import type {Routes} from '../../http/router';
import {createEntryCounter} from './count';
import {exportAudit, listAudit} from './list';

export const auditRoutes: Routes = (router, services) => {
  const countEntries = createEntryCounter(services);
  router.answer(privacyApi.audit, async ({caller, query}) => ({
    ...(await listAudit(services, caller.institutionId, query)),
    total: await countEntries(caller.institutionId),
  }));
  router.answer(privacyApi.auditCsv, ({caller, query}) => exportAudit(services, caller, query));
};
