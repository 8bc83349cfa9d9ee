import {randomUUID} from 'node:crypto';
import {adminApi, STAFF_ROLES} from '@badge/contract';
import {keyedHash} from '../../crypto/tokens';
import {notFound, Refusal} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import type {Routes} from '../../http/router';
import {toCampusTime} from '../../time/campus';
import {findZone, institutionOf, nextYearEnd} from '../institutions';
import {addGate, listGates, revokeGate} from './gates';
import {changeInstitution, membershipChanges} from './institutions';
import {setLogo} from './logo';
import {addUser, APPOINTED_ROLES, listUsers, setDisabled} from './users';
import {listZones, removeZone, setZone} from './zones';

export const adminRoutes: Routes = (router, services) => {
  const codeOf = async (caller: Caller): Promise<string> => (await institutionOf(services, caller)).code;

  router.answer(adminApi.staff, async ({caller}) =>
    (await listUsers(services, caller, {roles: APPOINTED_ROLES})).map(user => ({...user, disabled: user.disabledAt !== null})),
  );

  router.answer(adminApi.addStaff, async ({caller, body}) => addUser(services, caller, {...body, institution: await codeOf(caller)}));

  router.answer(adminApi.setStaffDisabled, async ({caller, params, body}) => {
    const member = (await listUsers(services, caller, {roles: STAFF_ROLES})).find(({id}) => id === params.userId);
    if (!member) throw notFound('operator or reviewer');
    await setDisabled(services, caller, member.email, body.disabled);
  });

  router.answer(adminApi.zones, ({caller}) => listZones(services, caller));

  router.answer(adminApi.setZone, async ({caller, body}) => setZone(services, caller, {...body, institution: await codeOf(caller)}));

  router.answer(adminApi.removeZone, async ({caller, query: {name}}) => {
    if (await findZone(services, caller.institutionId, name)) await removeZone(services, caller, {name, institution: await codeOf(caller)});
  });

  router.answer(adminApi.gates, async ({caller}) =>
    (await listGates(services, caller)).map(gate => ({...gate, localCreatedAt: toCampusTime(gate.createdAt), revoked: gate.revokedAt !== null})),
  );

  router.answer(adminApi.addGate, async ({caller, body: {name, zone, requestId = randomUUID()}}) => {
    // A page that is out of date must not bring a removed zone back, open to everyone.
    if (zone && !(await findZone(services, caller.institutionId, zone))) throw new Refusal(422, 'unknown_zone', `There is no zone named "${zone}".`);
    // The key is computed from the request's id, which is never stored. So a retry gets the same key.
    const key = `gate_${keyedHash(services.keys.emailCodes, JSON.stringify(['gate', caller.id, requestId, name, zone]))}`;
    return {key: await addGate(services, caller, {name, zone, key, institution: await codeOf(caller)})};
  });

  router.answer(adminApi.revokeGate, async ({caller, params}) => {
    const gate = (await listGates(services, caller)).find(({id}) => id === params.id);
    if (!gate) throw notFound('gate');
    if (!gate.revokedAt) await revokeGate(services, caller, gate);
  });

  router.answer(adminApi.institution, async ({caller}) => {
    const institution = await institutionOf(services, caller);
    const {open, usesRoster, studentDomains, staffDomains} = institution;
    const kind = open ? ('open' as const) : usesRoster ? ('roster' as const) : ('domains' as const);
    return {...institution, nextYearEnd: nextYearEnd(services, institution), membership: {kind, studentDomains, staffDomains}};
  });

  router.answer(adminApi.changeInstitution, async ({caller, body: {membership, ...changes}}) =>
    changeInstitution(services, caller, await codeOf(caller), {...changes, ...(membership && membershipChanges(membership))}),
  );

  router.answer(adminApi.setLogo, async ({caller, file}) => setLogo(services, caller, await codeOf(caller), file));

  router.answer(adminApi.removeLogo, async ({caller}) => setLogo(services, caller, await codeOf(caller)));
};
