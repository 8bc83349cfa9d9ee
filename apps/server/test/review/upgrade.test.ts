import {readdirSync, readFileSync} from 'node:fs';
import {join} from 'node:path';
import {eq, sql} from 'drizzle-orm';
import {expect, test} from 'vitest';
import {searchTerms} from '../../src/database/schema';
import {searchRowsOf} from '../../src/features/accounts/searchIndex';
import {MIGRATIONS_DIR} from '../../src/paths';
import {useDesk} from './support';

const {campus, inReview} = useDesk();

test('an applicant who waited before the upgrade is found by name after it', async () => {
  const {db} = campus.server.services;
  const {id: userId, email} = await inReview({surname: 'N’AÏT BENALI', givenNames: 'Zoé'}, {email: 'b.waiting@demo.test'});
  const search = async (q: string) => (await campus.reviewer.get(`/review/holders?q=${encodeURIComponent(q)}`)).body.items.map(found => found.userId);
  // The first release indexed only the address of an applicant.
  await db.delete(searchTerms).where(eq(searchTerms.userId, userId));
  await db.insert(searchTerms).values(searchRowsOf({userId, email, institutionId: campus.server.institutionIds.DEMO, name: null, idNumber: null}));
  expect(await search('zoe')).toEqual([]);

  const [migration] = readdirSync(MIGRATIONS_DIR).filter(name => name.endsWith('_review_desk.sql'));
  await db.execute(sql.raw(readFileSync(join(MIGRATIONS_DIR, migration), 'utf8').split('--> statement-breakpoint').at(-1)));
  for (const q of ['zoe', 'ben ali zoé', 'ait', 'b', email]) expect(await search(q)).toEqual([userId]);
});
