import {holderApi, reviewApi} from '@badge/contract';
import {notFound} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import type {Routes} from '../../http/router';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import {revokeBadge, setSuspension} from '../badges';
import {approveCase, rejectCase} from './decisions';
import {describeHolders} from './holders';
import {decidePortrait, listPortraits} from './portraits';
import {listCases} from './queue';
import {searchHolders} from './search';

export const reviewRoutes: Routes = (router, services) => {
  router.answer(reviewApi.cases, ({caller, query}) => listCases(services, caller.institutionId, query));
  router.answer(reviewApi.approve, ({caller, params, body}) => approveCase(services, caller, params.userId, body ?? {}));
  router.answer(reviewApi.reject, ({caller, params, body}) => rejectCase(services, caller, params.userId, body));

  router.answer(reviewApi.portraits, ({caller, query}) => listPortraits(services, caller.institutionId, query));
  router.answer(reviewApi.approvePortrait, ({caller, params}) => decidePortrait(services, caller, params.id, true));
  router.answer(reviewApi.rejectPortrait, ({caller, params}) => decidePortrait(services, caller, params.id, false));

  router.answer(holderApi.search, ({caller, query}) => searchHolders(services, caller.institutionId, query));
  router.answer(holderApi.holder, async ({caller, params}) => {
    const [holder] = await describeHolders(services, caller.institutionId, [params.userId]);
    if (!holder) throw notFound('holder');
    return holder;
  });

  const changeBadge = ({institutionId}: Caller, {userId}: {userId: string}, change: (tx: LockedHolder) => Promise<void>): Promise<void> =>
    withHolder(services, {userId, institutionId}, change);
  router.answer(holderApi.suspend, ({caller, params, body}) => changeBadge(caller, params, tx => setSuspension(tx, caller, body.reason)));
  router.answer(holderApi.reinstate, ({caller, params}) => changeBadge(caller, params, tx => setSuspension(tx, caller, null)));
  router.answer(holderApi.revoke, ({caller, params, body}) => changeBadge(caller, params, tx => revokeBadge(tx, caller, tx.holder, body.reason)));
};
