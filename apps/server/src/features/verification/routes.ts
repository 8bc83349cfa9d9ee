import {verificationApi} from '@badge/contract';
import {describeFault} from '../../errors/faults';
import type {Routes} from '../../http/router';
import {withinDailyCap} from '../../platform/dailyCap';
import {confirmNames, readCard} from './card';
import {startChallenge} from './challenge';
import {examineCase} from './examine';
import {answerFrame} from './frames';
import {askForPerson, withdrawRequest} from './person';
import {beginVerification} from './progress';
import {statusOf} from './status';
import {submit} from './submit';

export const verificationRoutes: Routes = (router, services) => {
  router.answer(verificationApi.begin, ({caller}) => beginVerification(services, caller.id));

  router.answer(verificationApi.readCard, ({caller, body}) => readCard(services, caller.id, body));

  router.answer(verificationApi.confirmNames, ({caller, body}) => confirmNames(services, caller.id, body));

  router.answer(verificationApi.startChallenge, ({caller, body}) => startChallenge(services, caller.id, body?.requestId));

  router.answer(verificationApi.sendFrame, ({caller, params, form, file}) => answerFrame(services, caller.id, params.id, {...form, file}));

  router.answer(verificationApi.submit, async ({caller, body}) => {
    const caseId = await submit(services, caller.id, body);
    // Not awaited. If this fails or the process stops, the verification job takes the case up.
    examineCase(services, caseId).catch((error: unknown) => services.log.warn({fault: describeFault(error)}, 'decision put off'));
  });

  router.answer(verificationApi.askForPerson, ({caller, body}) =>
    withinDailyCap(services, caller.id, 'requests for a person', () => askForPerson(services, caller.id, body)),
  );

  router.answer(verificationApi.withdrawRequest, ({caller}) => withdrawRequest(services, caller.id));

  router.answer(verificationApi.status, ({caller}) => statusOf(services, caller.id));
};
