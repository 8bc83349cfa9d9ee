/** The list of approved holders who differ from the roster. They keep their badges while they wait for a reviewer. */
import {setImmediate as letOthersRun} from 'node:timers/promises';
import {and, eq, isNotNull, or, sql, type SQL} from 'drizzle-orm';
import {identities, rosterEntries, users} from '../../database/schema';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {isLineOf, isListedElsewhere, type StoredLine} from '../institutions';
import {differencesOf} from './rosterRecord';

const COMPARED_AT_ONCE = 2000;

const copyUnitsToCases = async ({db}: Transaction, whose: SQL): Promise<void> =>
  void (await db.execute(sql`update cases set unit = roster_entries.unit from users left join roster_entries on ${isLineOf(users)}
    where ${whose} and cases.user_id = users.id and cases.decided_at is null and cases.unit is distinct from roster_entries.unit`));

/** Notes how each approved holder that `whose` and `isDue` pick differs from the roster. Open cases take the roster's unit. */
const noteDifferences = async (tx: Transaction, whose: SQL, isDue: (holder: {email: string; idHash: string}) => boolean): Promise<void> => {
  await copyUnitsToCases(tx, whose);
  const {db} = tx;
  const {userId, documentType, idHash, surname, givenNames, rosterDifferences} = identities;
  const mayDiffer = sql`${rosterEntries.idHash} is distinct from ${idHash}`;
  const rows = await db
    .select({
      card: {userId, documentType, idHash, surname, givenNames, noted: rosterDifferences},
      line: {email: rosterEntries.email, idHash: rosterEntries.idHash, surname: rosterEntries.surname, givenNames: rosterEntries.givenNames},
      email: users.email,
      listedElsewhere: isListedElsewhere(idHash),
    })
    .from(identities)
    .innerJoin(users, eq(users.id, userId))
    .leftJoin(rosterEntries, isLineOf(users))
    .where(and(whose, or(mayDiffer, isNotNull(rosterDifferences))));

  for (let start = 0; start < rows.length; start += COMPARED_AT_ONCE) {
    const changes = rows.slice(start, start + COMPARED_AT_ONCE).flatMap(({card, line, email, listedElsewhere}) => {
      if (!card.noted && !isDue({email, idHash: card.idHash})) return [];
      // A roster does not say which document its number is of, so only the names of a passport are compared.
      const found = differencesOf(card, line && card.documentType !== 'cnie' ? {...line, idHash: null} : line, listedElsewhere);
      return found.join() === (card.noted ?? []).join() ? [] : {id: card.userId, found: found.length > 0 ? found : null};
    });
    const update = sql`update identities set roster_differences = changes.found
      from json_to_recordset(${JSON.stringify(changes)}::text::json) as changes (id uuid, found text[]) where user_id = changes.id`;
    await (changes.length > 0 ? db.execute(update) : letOthersRun());
  }
};

export const countRosterMismatches = ({db}: Writer, institutionId: string): Promise<number> =>
  db.$count(
    sql`identities, users`,
    and(eq(users.id, identities.userId), eq(users.institutionId, institutionId), isNotNull(identities.rosterDifferences)),
  );

/** Lists for a reviewer the approved holders who differ from these new lines. So a difference that a reviewer has checked does not come back. */
export const findRosterMismatches = async (tx: Transaction, institutionId: string, newLines: StoredLine[]): Promise<void> => {
  const [emails, idHashes] = [new Set(newLines.map(({email}) => email)), new Set(newLines.map(({idHash}) => idHash))];
  await noteDifferences(tx, eq(users.institutionId, institutionId), ({email, idHash}) => emails.has(email) || idHashes.has(idHash));
};

/** The holder has a new address, or an ID number that no case showed. This lists them for a reviewer if they now differ from the roster. */
export const recheckRecord = (tx: LockedHolder): Promise<void> => noteDifferences(tx, eq(users.id, tx.holder.id), () => true);

/** Returns false when the holder was not on the list. */
export const dismissMismatch = async ({db, holder}: LockedHolder): Promise<boolean> => {
  const isListed = and(eq(identities.userId, holder.id), isNotNull(identities.rosterDifferences));
  return (await db.update(identities).set({rosterDifferences: null}).where(isListed).returning({userId: identities.userId})).length > 0;
};
