import {accountApi, PRIVACY_NOTICE_VERSION, privacyApi} from '@badge/contract';
import {eq} from 'drizzle-orm';
import {institutions} from '../../database/schema';
import type {Routes} from '../../http/router';
import {institutionOf} from './institutions';

export const institutionRoutes: Routes = (router, services) => {
  router.answer(accountApi.institutions, () =>
    services.db.select().from(institutions).where(eq(institutions.active, true)).orderBy(institutions.name),
  );

  router.answer(privacyApi.notice, async ({caller}) => {
    const {name, controller, contact, cndpReference} = await institutionOf(services, caller);
    return {version: PRIVACY_NOTICE_VERSION, controller: controller ?? name, contact, cndpReference};
  });
};
