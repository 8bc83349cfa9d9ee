import {and, eq, isNull, sql} from 'drizzle-orm';
import {hashToken, newToken} from '../../crypto/tokens';
import {gates, institutions, zones} from '../../database/schema';
import type {Actor} from '../../platform/actor';
import {inTransaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {recordAudit} from '../audit';
import {endGateKey, findInstitution, insertGate} from '../institutions';
import {inScope} from './scope';

export interface GateRequest {
  /** The institution's code. */
  institution: string;
  name: string;
  zone?: string;
}

export type ListedGate = Pick<typeof gates.$inferSelect, 'id' | 'name' | 'zone' | 'createdAt' | 'revokedAt'> & {institution: string};

/** Returns the gate's key, which is stored only as a hash. A retry that gives the same key changes nothing. */
export const addGate = (
  services: Writer,
  actor: Actor,
  {institution, name, zone, key = newToken('gate')}: GateRequest & {key?: string},
): Promise<string> =>
  inTransaction(services, async tx => {
    const {id: institutionId} = await findInstitution(tx, actor, institution);
    if (await tx.db.$count(gates, and(eq(gates.keyHash, hashToken(key)), isNull(gates.revokedAt)))) return key;
    await recordAudit(tx, actor, {institutionId, action: 'gate_added', reason: name});
    return insertGate(tx, {institutionId, name, zone}, key);
  });

export const revokeGate = (services: Writer, actor: Actor, {institution, name}: GateRequest): Promise<void> =>
  inTransaction(services, async tx => {
    const {id: institutionId} = await findInstitution(tx, actor, institution);
    await recordAudit(tx, actor, {institutionId, action: 'gate_revoked', reason: name});
    await endGateKey(tx, institutionId, name);
  });

export const listGates = async (services: Writer, actor: Actor, institution?: string): Promise<ListedGate[]> => {
  const {id, name, zone, createdAt, revokedAt} = gates;
  return services.db
    .select({id, institution: institutions.code, name, zone: sql<string>`coalesce(${zones.name}, ${zone})`, createdAt, revokedAt})
    .from(gates)
    .innerJoin(institutions, eq(institutions.id, gates.institutionId))
    .leftJoin(zones, and(eq(zones.institutionId, gates.institutionId), eq(zones.key, zone)))
    .where(await inScope(services, actor, gates.institutionId, institution))
    .orderBy(institutions.code, name, createdAt);
};
