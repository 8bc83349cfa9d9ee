import {exactText, type holderApi, type ListedPerson, type Page, type PageQuery, type Received, type Reply} from '@badge/contract';
import {and, eq, gt, gte, lt, notInArray, or, sql, type SQL} from 'drizzle-orm';
import * as z from 'zod';
import type {Db} from '../../database/database';
import {readCursor, toPage} from '../../database/paging';
import {hasRosterNumber, rosterEntries, searchTerms, users} from '../../database/schema';
import type {Caller} from '../../http/caller';
import {isHolderOf} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {spellingsOf} from '../accounts';
import {isLineOf} from '../institutions';
import {describeHolders} from './holders';

type Found = Page<{userId: string}>;

const {term, userId, previous, allTerms} = searchTerms;
const LAST_CHARACTER = '\u{10ffff}';
/** Words are counted only so far, which is enough to tell a rare one from a common one. */
const COUNTED_MATCHES = 500;
const COUNTED_WORDS = 6;
const MOST_ROSTER_LINES = 10;

const startsWith = (institutionId: string, word: string): SQL | undefined =>
  and(eq(searchTerms.institutionId, institutionId), gte(term, word), lt(term, word + LAST_CHARACTER));

type WordTest = (words: string[]) => SQL | undefined;

const hasWords: WordTest = words => and(...words.map(word => sql`strpos(${allTerms}, ${` ${word}`}) <> 0`));

/** The same, with no help from the ID number. Its terms are those that have a digit and are no part of the address. */
const hasWordsBesideIdNumber: WordTest = words =>
  and(
    hasWords(words),
    ...words.map(
      word => sql`(select bool_or(other !~ '[0-9]' or strpos(email, other) > 0) from ${users}, unnest(string_to_array(${allTerms}, ' ')) other
        where ${users.id} = ${userId} and starts_with(other, ${word}))`,
    ),
  );

/** A query for the ids of all holders whom `q` finds. */
export const idsFoundBy = (db: Db, institutionId: string, q: string): SQL => {
  const byNumber = db.select({id: users.id}).from(users).innerJoin(rosterEntries, isLineOf(users)).where(hasRosterNumber(institutionId, q));
  const byWords = spellingsOf(q).map(([longest = '', ...others]) =>
    db
      .select({userId})
      .from(searchTerms)
      .where(and(startsWith(institutionId, longest), hasWords(others))),
  );
  return sql`(${sql.join([byNumber, ...byWords], sql` union all `)})`;
};

/** The place of the word that fewest terms start with; among common words, of the longest. */
const rarestOf = async (db: Db, institutionId: string, words: string[]): Promise<number> => {
  if (words.length === 1) return 0;
  const counts = words.slice(0, COUNTED_WORDS).map((word, place) => {
    const matches = db.select({term}).from(searchTerms).where(startsWith(institutionId, word)).orderBy(term).limit(COUNTED_MATCHES);
    return sql`(${place}::int, (select count(*) from ${matches} matches))`;
  });
  const [rarest] = await db
    .select({place: sql<number>`place`})
    .from(sql`(values ${sql.join(counts, sql`, `)}) counts (place, matches)`)
    .orderBy(sql`matches, place`)
    .limit(1);
  return rarest?.place ?? 0;
};

/** Which spelling is being read, which of its words sets the order, and the last row. */
const matchCursor = z.tuple([z.int().min(0), z.int().min(0), exactText(400), z.uuid()]);

/** Lists the matches of each spelling in turn. A holder whom an earlier spelling found is left out, and so are `shownIds`. */
const findMatches = async (db: Db, {institutionId, kind}: Caller, q: string, {cursor, limit}: PageQuery, shownIds: string[]): Promise<Found> => {
  // The ID number serves verification alone.
  const matches = kind === 'reviewer' ? hasWords : hasWordsBesideIdNumber;
  const spellings = spellingsOf(q);
  const last = readCursor(matchCursor, cursor);
  const found: {userId: string; key: z.infer<typeof matchCursor>}[] = [];
  for (const [spelling, words] of spellings.entries()) {
    if (found.length > limit || spelling < (last?.[0] ?? 0)) continue;
    const from = last?.[0] === spelling ? last : undefined;
    const place = from?.[1] ?? (await rarestOf(db, institutionId, words));
    const leading = words[place] ?? '';
    const rows = await db
      .select({term, userId})
      .from(searchTerms)
      .where(
        and(
          startsWith(institutionId, leading),
          from && sql`(${term}, ${userId}) > (${from[2]}, ${from[3]})`,
          sql`not starts_with(${previous}, ${leading})`,
          matches(words),
          ...spellings.slice(0, spelling).map(earlier => sql`not (${matches(earlier)})`),
          notInArray(userId, shownIds),
        ),
      )
      .orderBy(term, userId)
      .limit(limit + 1 - found.length);
    for (const row of rows) found.push({userId: row.userId, key: [spelling, place, row.term, row.userId]});
  }
  return toPage(found, limit, row => row.key);
};

const findEveryone = async (db: Db, institutionId: string, {cursor, limit}: PageQuery): Promise<Found> => {
  const rows = await db
    .select({userId: users.id, email: users.email})
    .from(users)
    .where(and(isHolderOf(institutionId), gt(users.email, readCursor(exactText(254), cursor) ?? '')))
    .orderBy(users.email)
    .limit(limit + 1);
  return toPage(rows, limit, row => row.email);
};

/** The roster's lines with exactly this number or address, each with its account if there is one. */
const findOnRoster = (db: Db, institutionId: string, q: string): Promise<(ListedPerson & {userId: string | null})[]> => {
  const {email, role, number, unit, givenNames, surname} = rosterEntries;
  return db
    .select({email, role, number, unit, name: sql<string | null>`nullif(concat_ws(' ', ${givenNames}, ${surname}), '')`, userId: users.id})
    .from(rosterEntries)
    .leftJoin(users, isLineOf(users))
    .where(or(hasRosterNumber(institutionId, q), isLineOf({institutionId, email: q.toLowerCase()})))
    .limit(MOST_ROSTER_LINES);
};

/** An empty query lists every holder, by address. Those whom the roster finds are added at the top of the first page. */
export const searchHolders = async (
  services: Services,
  caller: Caller,
  {q, ...page}: Received<typeof holderApi.search>['query'],
): Promise<Reply<typeof holderApi.search>> => {
  const [{db}, {institutionId}] = [services, caller];
  const lines = q ? await findOnRoster(db, institutionId, q) : [];
  const registered = lines.flatMap(line => line.userId ?? []);
  const {items, next} = await (q ? findMatches(db, caller, q, page, registered) : findEveryone(db, institutionId, page));
  const userIds = [...(page.cursor ? [] : registered), ...items.map(found => found.userId)];
  return {items: await describeHolders(services, institutionId, userIds), next, listed: page.cursor ? [] : lines.filter(line => !line.userId)};
};
