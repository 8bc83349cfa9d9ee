import {eq} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {institutions} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import {mayActIn, type Actor} from '../../platform/actor';
import type {Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {campusDate, defaultYearEnd} from '../../time/campus';

export type InstitutionRow = typeof institutions.$inferSelect;
export type InstitutionChanges = Partial<Omit<InstitutionRow, 'id' | 'code'>>;
export type NewInstitution = InstitutionChanges & Pick<InstitutionRow, 'code' | 'name'>;

const visibleTo = (actor: Actor, code: string, institution?: InstitutionRow): InstitutionRow => {
  if (institution && mayActIn(actor, institution.id)) return institution;
  throw new Refusal(404, 'not_found', `There is no institution with the code ${code}.`);
};

export const findInstitution = async ({db}: Writer, actor: Actor, code: string): Promise<InstitutionRow> =>
  visibleTo(actor, code, (await db.select().from(institutions).where(eq(institutions.code, code)))[0]);

/** Makes other changes to this institution wait until the transaction ends. */
export const lockInstitution = async ({db}: Transaction, actor: Actor, code: string): Promise<InstitutionRow> =>
  visibleTo(actor, code, (await db.select().from(institutions).where(eq(institutions.code, code)).for('no key update'))[0]);

export const insertInstitution = async ({db, clock}: Writer, details: NewInstitution): Promise<InstitutionRow> => {
  const [added] = await db
    .insert(institutions)
    .values({...details, yearEnd: details.yearEnd ?? defaultYearEnd(clock.now())})
    .onConflictDoNothing()
    .returning();
  if (!added) throw new Refusal(409, 'code_in_use', `There is already an institution with the code ${details.code}.`);
  return added;
};

export const updateInstitution = async ({db}: Transaction, id: string, changes: InstitutionChanges): Promise<InstitutionRow> =>
  onlyRow(await db.update(institutions).set(changes).where(eq(institutions.id, id)).returning());

export const institutionOf = async ({db}: Writer, {institutionId}: {institutionId: string}): Promise<InstitutionRow> =>
  onlyRow(await db.select().from(institutions).where(eq(institutions.id, institutionId)));

/** The institution's year end or, once that has passed, the next 31 August. */
export const nextYearEnd = ({clock}: Writer, {yearEnd}: InstitutionRow): string =>
  yearEnd >= campusDate(clock.now()) ? yearEnd : defaultYearEnd(clock.now());
