import {and, eq, isNull} from 'drizzle-orm';
import {hashToken, newToken} from '../../crypto/tokens';
import {gates} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {saveZone, zoneKey} from './zones';

/** Returns the gate's key, which is stored only as a hash. A zone that does not exist yet is made, open to everyone. */
export const insertGate = async (
  tx: Transaction,
  gate: {institutionId: string; name: string; zone?: string},
  key = newToken('gate'),
): Promise<string> => {
  const {db, clock} = tx;
  if (gate.zone) await saveZone(tx, gate.institutionId, {name: gate.zone});
  const added = await db
    .insert(gates)
    .values({...gate, zone: gate.zone && zoneKey(gate.zone), keyHash: hashToken(key), createdAt: clock.now()})
    .onConflictDoNothing()
    .returning();
  if (added.length === 0)
    throw new Refusal(409, 'name_in_use', `There is already a gate named "${gate.name}". Revoke it first, or choose another name.`);
  return key;
};

export const endGateKey = async ({db, clock}: Writer, institutionId: string, name: string): Promise<void> => {
  const revoked = await db
    .update(gates)
    .set({revokedAt: clock.now()})
    .where(and(eq(gates.institutionId, institutionId), eq(gates.name, name), isNull(gates.revokedAt)))
    .returning();
  if (revoked.length === 0) throw new Refusal(404, 'not_found', `There is no working gate named "${name}".`);
};
