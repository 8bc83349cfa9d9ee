import {and, eq, sql} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {cases, identities, searchTerms, users} from '../../database/schema';
import type {LockedHolder} from '../../platform/lockedHolder';
import {termsOf, type Findable} from './words';

export const searchRowsOf = (holder: Findable & {userId: string; institutionId: string}): (typeof searchTerms.$inferInsert)[] => {
  const {userId, institutionId} = holder;
  const terms = termsOf(holder);
  const allTerms = ` ${terms.join(' ')}`;
  return terms.map((term, place) => ({institutionId, term, userId, previous: terms[place - 1] ?? '', allTerms}));
};

/** Indexes the holder's address, name and ID number as they are stored now. An applicant who waits for a reviewer has those of the case. */
export const indexHolder = async ({db, holder: {id: userId}}: LockedHolder): Promise<void> => {
  const name = sql<string | null>`coalesce(${users.name}, concat_ws(' ', ${cases.fields} ->> 'givenNames', ${cases.fields} ->> 'surname'))`;
  const idNumber = sql<string | null>`coalesce(${identities.idNumber}, ${cases.fields} ->> 'idNumber')`;
  const holder = onlyRow(
    await db
      .select({userId: users.id, institutionId: users.institutionId, email: users.email, name, idNumber})
      .from(users)
      .leftJoin(identities, eq(identities.userId, users.id))
      .leftJoin(cases, and(eq(cases.userId, users.id), eq(cases.state, 'manual_review')))
      .where(eq(users.id, userId)),
  );
  await db.delete(searchTerms).where(eq(searchTerms.userId, userId));
  await db.insert(searchTerms).values(searchRowsOf(holder));
};
