import {accountApi} from '@badge/contract';
import {eq} from 'drizzle-orm';
import {users} from '../../database/schema';
import type {Routes} from '../../http/router';
import {describeUser} from './users';

export const accountRoutes: Routes = (router, services) => {
  router.answer(accountApi.me, ({caller}) => describeUser(services, caller.id));

  router.answer(accountApi.updateMe, async ({caller, body}) => {
    if (Object.keys(body).length > 0) await services.db.update(users).set(body).where(eq(users.id, caller.id));
    return describeUser(services, caller.id);
  });
};
