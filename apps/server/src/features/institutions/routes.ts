import {accountApi, PRIVACY_NOTICE_VERSION, privacyApi} from '@badge/contract';
import {eq} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {institutions} from '../../database/schema';
import type {Routes} from '../../http/router';

export const institutionRoutes: Routes = (router, {db}) => {
  router.answer(accountApi.institutions, () => db.select().from(institutions).where(eq(institutions.active, true)).orderBy(institutions.name));

  router.answer(privacyApi.notice, async ({caller}) => {
    const {name, controller, contact, cndpReference} = onlyRow(await db.select().from(institutions).where(eq(institutions.id, caller.institutionId)));
    return {version: PRIVACY_NOTICE_VERSION, controller: controller ?? name, contact, cndpReference};
  });
};
