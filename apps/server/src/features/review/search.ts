import {holderApi, optionalText, type Holder, type Page, type PageQuery, type Received} from '@badge/contract';
import {and, eq, gt, gte, lt, sql, type SQL} from 'drizzle-orm';
import * as z from 'zod';
import type {Db} from '../../database/database';
import {readCursor, toPage} from '../../database/paging';
import {searchTerms, users} from '../../database/schema';
import {isHolderOf} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {wordsOf} from '../accounts';
import {describeHolders} from './holders';

type Found = Page<{userId: string}>;

const {term, userId, previous, allTerms} = searchTerms;
const LAST_CHARACTER = '\u{10ffff}';
/** Words are counted only so far, which is enough to tell a rare one from a common one. */
const COUNTED_MATCHES = 500;
const COUNTED_WORDS = 6;

const startsWith = (institutionId: string, word: string): SQL | undefined =>
  and(eq(searchTerms.institutionId, institutionId), gte(term, word), lt(term, word + LAST_CHARACTER));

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

/** The word that is walked is in the cursor, since it sets the order. */
const matchCursor = z.tuple([z.int().min(0), optionalText(400), z.uuid()]);

const findMatches = async (db: Db, institutionId: string, q: string, {cursor, limit}: PageQuery): Promise<Found> => {
  const words = [...new Set(wordsOf(q))].sort((a, b) => b.length - a.length);
  if (words.length === 0) return {items: [], next: null};
  const last = readCursor(matchCursor, cursor);
  const place = last?.[0] ?? (await rarestOf(db, institutionId, words));
  const walked = words[place] ?? '';
  const rows = await db
    .select({term, userId})
    .from(searchTerms)
    .where(
      and(
        startsWith(institutionId, walked),
        last && sql`(${term}, ${userId}) > (${last[1]}, ${last[2]})`,
        sql`not starts_with(${previous}, ${walked})`,
        ...words.filter(word => word !== walked).map(word => sql`strpos(${allTerms}, ${` ${word}`}) <> 0`),
      ),
    )
    .orderBy(term, userId)
    .limit(limit + 1);
  return toPage(rows, limit, row => [place, row.term, row.userId]);
};

const findEveryone = async (db: Db, institutionId: string, {cursor, limit}: PageQuery): Promise<Found> => {
  const rows = await db
    .select({userId: users.id, email: users.email})
    .from(users)
    .where(and(isHolderOf(institutionId), gt(users.email, readCursor(optionalText(254), cursor) ?? '')))
    .orderBy(users.email)
    .limit(limit + 1);
  return toPage(rows, limit, row => row.email);
};

/** An empty query lists every holder, by address. */
export const searchHolders = async (
  services: Services,
  institutionId: string,
  {q, ...page}: Received<typeof holderApi.search>['query'],
): Promise<Page<Holder>> => {
  const {items, next} = await (q ? findMatches(services.db, institutionId, q, page) : findEveryone(services.db, institutionId, page));
  const userIds = items.map(found => found.userId);
  return {items: await describeHolders(services, institutionId, userIds), next};
};
