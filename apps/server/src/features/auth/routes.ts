import {accountApi} from '@badge/contract';
import {and, eq} from 'drizzle-orm';
import {institutions} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Routes} from '../../http/router';
import {inTransaction} from '../../platform/transaction';
import {countNetworkUse, sendCode} from './codes';
import {confirmCode} from './confirmCode';
import {endSession} from './sessions';

export const authRoutes: Routes = (router, services) => {
  const {db} = services;
  const isActive = eq(institutions.active, true);

  router.answer(accountApi.register, async ({body, request}) => {
    await countNetworkUse(services, request.ip);
    if ((await db.$count(institutions, and(eq(institutions.id, body.institutionId), isActive))) === 0) {
      throw new Refusal(422, 'unknown_institution', 'institutionId is not one of GET /institutions.');
    }
    await sendCode(services, body);
  });

  router.answer(accountApi.signIn, async ({body, request}) => {
    await countNetworkUse(services, request.ip);
    await sendCode(services, body);
  });

  router.answer(accountApi.confirmCode, async ({body, request}) => {
    await countNetworkUse(services, request.ip);
    return confirmCode(services, body.email, body.code);
  });

  router.answer(accountApi.signOut, ({caller}) => inTransaction(services, tx => endSession(tx, caller)));
};
