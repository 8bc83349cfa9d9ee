import {eq} from 'drizzle-orm';
import {gates, institutions} from '../../database/schema';
import type {Actor} from '../../platform/actor';
import type {Writer} from '../../ports/services';
import {endGateKey, findInstitution, insertGate} from '../institutions';
import {inScope} from './scope';

export interface GateRequest {
  /** The institution's code. */
  institution: string;
  name: string;
  zone?: string;
}

export type ListedGate = Pick<typeof gates.$inferSelect, 'name' | 'zone' | 'createdAt' | 'revokedAt'> & {institution: string};

/** Returns the gate's key, which is stored only as a hash. */
export const addGate = async (services: Writer, actor: Actor, {institution, name, zone}: GateRequest): Promise<string> =>
  insertGate(services, {institutionId: (await findInstitution(services, actor, institution)).id, name, zone});

export const revokeGate = async (services: Writer, actor: Actor, {institution, name}: GateRequest): Promise<void> =>
  endGateKey(services, (await findInstitution(services, actor, institution)).id, name);

export const listGates = async (services: Writer, actor: Actor, institution?: string): Promise<ListedGate[]> => {
  const {name, zone, createdAt, revokedAt} = gates;
  return services.db
    .select({institution: institutions.code, name, zone, createdAt, revokedAt})
    .from(gates)
    .innerJoin(institutions, eq(institutions.id, gates.institutionId))
    .where(await inScope(services, actor, gates.institutionId, institution))
    .orderBy(institutions.code, name, createdAt);
};
