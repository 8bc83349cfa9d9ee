import type {HolderRole} from '@badge/contract';
import {eq, sql, type SQL} from 'drizzle-orm';
import {rosterEntries} from '../../database/schema';
import type {Actor} from '../../platform/actor';
import type {Writer} from '../../ports/services';
import {inScope} from './scope';

export const listRoster = async (services: Writer, actor: Actor, institution: string): Promise<{email: string; role: HolderRole}[]> =>
  services.db
    .select({email: rosterEntries.email, role: rosterEntries.role})
    .from(rosterEntries)
    .where(await inScope(services, actor, rosterEntries.institutionId, institution))
    .orderBy(sql`${rosterEntries.email} collate "C"`);

const MOST_GROUPS = 500;

/** The units, then the groups, that a zone's rule can name. */
export const listRosterGroups = async ({db}: Writer, institutionId: string): Promise<string[]> => {
  const distinct = (name: SQL<string>): Promise<{name: string}[]> =>
    db
      .selectDistinct({name})
      .from(rosterEntries)
      .where(eq(rosterEntries.institutionId, institutionId))
      .orderBy(sql`1`)
      .limit(MOST_GROUPS);
  const found = [...(await distinct(sql`${rosterEntries.unit}`)), ...(await distinct(sql`unnest(${rosterEntries.groups})`))];
  return [...new Set(found.map(({name}) => name).filter(Boolean))];
};
