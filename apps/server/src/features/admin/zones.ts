import {isDeepStrictEqual} from 'node:util';
import {zones} from '../../database/schema';
import type {Actor} from '../../platform/actor';
import {inTransaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {recordAudit} from '../audit';
import {
  deleteZone,
  findInstitution,
  findZone,
  lockInstitution,
  saveZone,
  selectZones,
  type ListedZone,
  type Zone,
  type ZoneChanges,
} from '../institutions';
import {inScope} from './scope';

/** `institution` is the institution's code. */
export type ZoneRequest = ZoneChanges & {institution: string};

export const describeRule = ({allow, perDay}: Zone): string => `${allow.join(', ') || 'everyone'}${perDay === null ? '' : `; ${perDay} a day`}`;

/** Makes or changes a zone. Its rule applies from the next scan. */
export const setZone = (services: Writer, actor: Actor, {institution, ...changes}: ZoneRequest): Promise<Zone> =>
  inTransaction(services, async tx => {
    const {id: institutionId} = await lockInstitution(tx, actor, institution);
    const before = await findZone(tx, institutionId, changes.name);
    const zone = await saveZone(tx, institutionId, changes);
    if (before?.perDay === zone.perDay && isDeepStrictEqual(before.allow, zone.allow)) return zone;
    await recordAudit(tx, actor, {institutionId, action: 'zone_set', reason: `${zone.name}: ${describeRule(zone)}`});
    return zone;
  });

export const removeZone = (services: Writer, actor: Actor, {institution, name}: ZoneRequest): Promise<void> =>
  inTransaction(services, async tx => {
    const {id: institutionId} = await findInstitution(tx, actor, institution);
    await deleteZone(tx, institutionId, name);
    await recordAudit(tx, actor, {institutionId, action: 'zone_removed', reason: name});
  });

export const listZones = async (services: Writer, actor: Actor, institution?: string): Promise<ListedZone[]> =>
  selectZones(services, await inScope(services, actor, zones.institutionId, institution));
