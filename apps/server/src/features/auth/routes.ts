import {accountApi, addressApi} from '@badge/contract';
import type {Routes} from '../../http/router';
import {inTransaction} from '../../platform/transaction';
import {describeUser} from '../accounts';
import {changeAddress, proveAddress, sendChangeCode, sendProofCode} from './addresses';
import {confirmCode} from './confirmCode';
import {changeMembership, findOpenInstitution} from './membership';
import {requestSignInCode} from './requestCode';
import {endSession} from './sessions';

export const authRoutes: Routes = (router, services) => {
  router.answer(accountApi.register, async ({body, request}) => {
    await findOpenInstitution(services, body.institutionId);
    return requestSignInCode(services, request.ip, body);
  });

  router.answer(accountApi.signIn, ({body, request}) => requestSignInCode(services, request.ip, body));

  // A browser sends `Origin` with every POST. The phone app and scripts do not.
  router.answer(accountApi.confirmCode, ({body, request}) => confirmCode(services, request.ip, {...body, inBrowser: 'origin' in request.headers}));

  router.answer(accountApi.signOut, ({caller}) => inTransaction(services, tx => endSession(tx, caller)));

  router.answer(accountApi.changeMembership, async ({caller, body}) => {
    await changeMembership(services, caller.id, body);
    return describeUser(services, caller.id);
  });

  router.answer(addressApi.sendProofCode, ({caller, body}) => sendProofCode(services, caller.id, body.requestId));

  router.answer(addressApi.prove, ({caller, body}) => proveAddress(services, caller.id, body));

  router.answer(addressApi.sendChangeCode, ({caller, params, body}) => sendChangeCode(services, caller, params.userId, body));

  router.answer(addressApi.change, ({caller, params, body}) => changeAddress(services, caller, params.userId, body));
};
