import {eq, type SQL} from 'drizzle-orm';
import type {PgColumn} from 'drizzle-orm/pg-core';
import type {Actor} from '../../platform/actor';
import type {Writer} from '../../ports/services';
import {findInstitution} from '../institutions';

/** A condition for a list: the rows of the institution with this code or, without a code, of every institution that the actor may see. */
export const inScope = async (services: Writer, actor: Actor, column: PgColumn, code?: string): Promise<SQL | undefined> => {
  const institutionId = code === undefined ? actor.institutionId : (await findInstitution(services, actor, code)).id;
  return institutionId === undefined ? undefined : eq(column, institutionId);
};
