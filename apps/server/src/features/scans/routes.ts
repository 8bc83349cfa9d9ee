import {parseBadgeCode, scanApi} from '@badge/contract';
import {eq} from 'drizzle-orm';
import {zones} from '../../database/schema';
import {bearerTokenHash} from '../../http/caller';
import type {Routes} from '../../http/router';
import {selectZones, zoneKey} from '../institutions';
import {admitLookedUp, lookUpHolder} from './lookups';
import {closeReport, listReports, reportScan} from './reports';
import {serializeVerdict} from './serialize';
import {listShift, markUnanswered} from './shift';
import {createVerifier} from './verify';
import {createWatch} from './watch';

export const scanRoutes: Routes = (router, services) => {
  const verify = createVerifier(services);
  const watch = createWatch(services);

  router.answerCheckingCaller(scanApi.scan, async ({request, reply, body: {code, scanId, zone}}) => {
    const tokenHash = bearerTokenHash(request.headers.authorization);
    const verdict = await verify({tokenHash, code: parseBadgeCode(code), scanId, post: zone && zoneKey(zone)});
    reply.type('application/json; charset=utf-8').serializer(serializeVerdict);
    return verdict;
  });

  router.answer(scanApi.shift, ({caller, query}) => listShift(services, caller, query));
  router.answer(scanApi.unanswered, ({caller, body}) => markUnanswered(services, caller, body.scans));
  router.answer(scanApi.posts, async ({caller}) => ({items: await selectZones(services, eq(zones.institutionId, caller.institutionId))}));
  router.answer(scanApi.watch, ({caller, query}) => watch(caller.institutionId, query));
  router.answer(scanApi.lookUp, ({caller, body}) => lookUpHolder(services, caller, body));
  router.answer(scanApi.admit, ({caller, params}) => admitLookedUp(services, verify, caller, params.id));
  router.answer(scanApi.report, ({caller, body}) => reportScan(services, caller, body));
  router.answer(scanApi.reports, ({caller, query}) => listReports(services, caller.institutionId, query));
  router.answer(scanApi.closeReport, ({caller, params}) => closeReport(services, caller, params.id));
};
