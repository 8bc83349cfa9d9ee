import {verificationApi} from '@badge/contract';
import type {Routes} from '../../http/router';
import {giveConsent} from './consent';

export const consentRoutes: Routes = (router, services) =>
  router.answer(verificationApi.consent, ({caller, body}) => giveConsent(services, caller.id, body.language));
