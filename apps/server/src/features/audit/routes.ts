import {privacyApi} from '@badge/contract';
import type {Routes} from '../../http/router';
import {createEntryCounter} from './count';
import {exportAudit, isWanted, listAudit} from './list';

export const auditRoutes: Routes = (router, services) => {
  const countEntries = createEntryCounter(services);
  router.answer(privacyApi.audit, async ({caller, query}) => {
    const wanted = await isWanted(services, caller, query);
    const [page, total] = await Promise.all([listAudit(services, wanted, query), countEntries(caller.institutionId, wanted)]);
    return {...page, total};
  });
  router.answer(privacyApi.auditCsv, ({caller, query}) => exportAudit(services, caller, query));
};
