import {holderApi, reviewApi} from '@badge/contract';
import type {Caller} from '../../http/caller';
import type {Routes} from '../../http/router';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import {reinstateBadge, revokeBadge, suspendBadge} from '../badges';
import {describeDocument, listDocuments, uploadDocument} from '../documents';
import {cutCardPortrait} from './cardPortrait';
import {openForReview, openNextCase, releaseCases} from './claims';
import {approveCase, rejectCase} from './decisions';
import {describeHolder} from './holders';
import {decidePortrait, listPortraits} from './portraits';
import {caseInReview, listCases, listUnits} from './queue';
import {searchHolders} from './search';

export const reviewRoutes: Routes = (router, services) => {
  router.answer(reviewApi.cases, ({caller, query}) => listCases(services, caller, query));
  router.answer(reviewApi.units, async ({caller}) => ({items: await listUnits(services, caller.institutionId)}));
  router.answer(reviewApi.openCase, ({caller, params, body}) => openForReview(services, caller, params.userId, body?.caseId));
  router.answer(reviewApi.nextCase, async ({caller, body}) => ({next: await openNextCase(services, caller, body)}));
  router.answer(reviewApi.releaseCases, ({caller}) => releaseCases(services, caller));
  router.answer(reviewApi.approve, ({caller, params, body}) => approveCase(services, caller, params.userId, body ?? {}));
  router.answer(reviewApi.reject, ({caller, params, body}) => rejectCase(services, caller, params.userId, body));
  router.answer(reviewApi.cardPortrait, async ({caller, params}) => ({portrait: await cutCardPortrait(services, caller, params.id)}));
  router.answer(reviewApi.addPortrait, async ({caller, params, form, file}) => {
    const {userId} = await caseInReview(services, caller, params.userId);
    return describeDocument(await uploadDocument(services, {...form, kind: 'portrait', userId}, file));
  });

  router.answer(reviewApi.portraits, ({caller, query}) => listPortraits(services, caller.institutionId, query));
  router.answer(reviewApi.approvePortrait, ({caller, params}) => decidePortrait(services, caller, params.id, true));
  router.answer(reviewApi.rejectPortrait, ({caller, params}) => decidePortrait(services, caller, params.id, false));

  router.answer(holderApi.search, ({caller, query}) => searchHolders(services, caller, query));
  router.answer(holderApi.holder, ({caller, params}) => describeHolder(services, caller.institutionId, params.userId));
  router.answer(holderApi.diploma, async ({caller, params}) => {
    const {userId} = await describeHolder(services, caller.institutionId, params.userId);
    return {items: (await listDocuments(services, userId)).filter(({kind}) => kind === 'diploma_page').map(describeDocument)};
  });

  const onHolder = ({institutionId}: Caller, {userId}: {userId: string}, change: (tx: LockedHolder) => Promise<void>): Promise<void> =>
    withHolder(services, {userId, institutionId}, change);
  router.answer(holderApi.suspend, ({caller, params, body}) => onHolder(caller, params, tx => suspendBadge(tx, caller, body)));
  router.answer(holderApi.reinstate, ({caller, params, body}) => onHolder(caller, params, tx => reinstateBadge(tx, caller, body ?? {})));
  router.answer(holderApi.revoke, ({caller, params, body}) => onHolder(caller, params, tx => revokeBadge(tx, caller, tx.holder, body)));
};
