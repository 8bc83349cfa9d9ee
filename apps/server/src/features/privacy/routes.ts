import {adminApi, privacyApi} from '@badge/contract';
import type {Routes} from '../../http/router';
import {withHolder} from '../../platform/lockedHolder';
import {countUse, type RateLimit} from '../../platform/rateLimit';
import {campusDate} from '../../time/campus';
import {HOUR} from '../../time/durations';
import {deleteAccount, withdrawConsent} from './erasure';
import {exportHolder} from './export';
import {eraseLapsedAccounts, previewLapsedAccounts} from './lapsedAccounts';

/** An export decrypts every picture of its holder. */
const EXPORT_LIMIT: RateLimit = {most: 20, periodMs: HOUR, code: 'too_many_requests', message: 'Too many exports. Try again within the hour.'};

export const privacyRoutes: Routes = (router, services) => {
  const {db, clock} = services;

  router.answer(privacyApi.withdrawConsent, ({caller}) => withHolder(services, caller.id, withdrawConsent));

  router.answer(privacyApi.exportData, async ({caller, reply}) => {
    await countUse(db, clock.now(), `export ${caller.id}`, EXPORT_LIMIT);
    const held = await exportHolder(services, caller.id);
    reply.type('application/json; charset=utf-8').header('content-disposition', `attachment; filename="badge-data-${campusDate(clock.now())}.json"`);
    return held;
  });

  router.answer(privacyApi.deleteAccount, ({caller}) => deleteAccount(services, caller.id));

  router.answer(adminApi.lapsedAccounts, ({caller, query}) => previewLapsedAccounts(services, caller, query.before));

  router.answer(adminApi.eraseLapsedAccounts, async ({caller, body}) => ({left: await eraseLapsedAccounts(services, caller, body)}));
};
