import {historyApi} from '@badge/contract';
import type {Routes} from '../../http/router';
import {campusDate} from '../../time/campus';
import {searchHolders} from '../review';
import {exportEntries, listEntries} from './entries';
import {exportByLink, makeExportLink} from './exportLinks';
import {listZoneNames, readOverview} from './overview';

const PEOPLE_OFFERED = 8;

export const historyRoutes: Routes = (router, services) => {
  router.answer(historyApi.overview, ({caller}) => readOverview(services, caller.institutionId));
  router.answer(historyApi.entries, ({caller, query}) => listEntries(services, caller, query));
  router.answer(historyApi.entriesCsv, ({caller, query}) => exportEntries(services, caller, query));
  router.answer(historyApi.exportLink, async ({caller, body}) => ({path: makeExportLink(services, caller, body)}));
  router.answer(historyApi.exportByLink, ({query}) => exportByLink(services, query.ticket));
  router.answer(historyApi.choices, async ({caller}) => ({
    today: campusDate(services.clock.now()),
    zones: await listZoneNames(services, caller.institutionId),
  }));
  router.answer(historyApi.people, async ({caller, query: {q}}) => {
    const {items} = await searchHolders(services, caller, {q, limit: PEOPLE_OFFERED});
    return {items: items.map(({userId, name, email, number, unit}) => ({userId, name, email, number, unit}))};
  });
};
