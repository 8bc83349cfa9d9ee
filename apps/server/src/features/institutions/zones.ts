import {and, eq, isNull, sql, type SQL} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {gates, institutions, zones} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';

export type Zone = Pick<typeof zones.$inferSelect, 'name' | 'allow' | 'perDay'>;
/** What is left out stays as it is. */
export type ZoneChanges = Pick<Zone, 'name'> & Partial<Zone>;
export type ListedZone = Zone & {institution: string; gates: number};

export const zoneKey = (name: string): string => name.toLowerCase();

const isZone = (institutionId: string, name: string): SQL | undefined => and(eq(zones.institutionId, institutionId), eq(zones.key, zoneKey(name)));

export const findZone = async ({db}: Writer, institutionId: string, name: string): Promise<Zone | undefined> =>
  (await db.select().from(zones).where(isZone(institutionId, name)))[0];

/** Makes or changes a zone, and locks it. A zone keeps the first spelling of its name, because its scans are stored under that name. */
export const saveZone = async ({db}: Transaction, institutionId: string, {name, allow, perDay}: ZoneChanges): Promise<Zone> => {
  const key = zoneKey(name);
  return onlyRow(
    await db
      .insert(zones)
      .values({institutionId, key, name, allow, perDay})
      .onConflictDoUpdate({target: [zones.institutionId, zones.key], set: {key, allow, perDay}})
      .returning({name: zones.name, allow: zones.allow, perDay: zones.perDay}),
  );
};

/** A zone with working gates stays, because without it they would admit everyone. */
export const deleteZone = async ({db}: Transaction, institutionId: string, name: string): Promise<void> => {
  const deleted = await db.delete(zones).where(isZone(institutionId, name)).returning();
  if (deleted.length === 0) throw new Refusal(404, 'not_found', `There is no zone named "${name}".`);
  const working = await db.$count(gates, and(eq(gates.institutionId, institutionId), eq(gates.zone, zoneKey(name)), isNull(gates.revokedAt)));
  if (working > 0) throw new Refusal(409, 'zone_in_use', `The zone "${name}" still has working gates. Revoke them first.`);
};

/** Each zone with its number of working gates. */
export const selectZones = ({db}: Writer, which: SQL | undefined): Promise<ListedZone[]> => {
  const isItsGate = and(eq(gates.institutionId, zones.institutionId), eq(gates.zone, zones.key), isNull(gates.revokedAt));
  const gateCount = sql`(select count(*) from ${gates} where ${isItsGate})`.mapWith(Number);
  return db
    .select({institution: institutions.code, name: zones.name, allow: zones.allow, perDay: zones.perDay, gates: gateCount})
    .from(zones)
    .innerJoin(institutions, eq(institutions.id, zones.institutionId))
    .where(which)
    .orderBy(institutions.code, zones.key);
};
