import {PGlite} from '@electric-sql/pglite';
import {readMigrationFiles} from 'drizzle-orm/migrator';
import {expect, test} from 'vitest';
import {MIGRATIONS_DIR} from '../../src/paths';

test("the first release's gates get open zones, and their last entries still count", async () => {
  const [first, ...later] = readMigrationFiles({migrationsFolder: MIGRATIONS_DIR}).map(({sql}) => sql.join(';'));
  const db = new PGlite();
  await db.exec(`${first};
    insert into institutions (code, name, year_end) values ('UNI', 'Uni', '2099-08-31');
    insert into gates (institution_id, name, zone, key_hash, created_at)
    select id, gate, zone, gate, now() from institutions, (values ('A', 'library'), ('B', 'library'), ('C', '')) given (gate, zone);
    insert into scan_events (scanned_at, gate_id, badge_id, result, admitted) select now(), id, name, 'valid', true from gates`);
  for (const migration of later) await db.exec(migration);
  expect((await db.query('select key, allow, per_day from zones')).rows).toEqual([{key: 'library', allow: [], per_day: null}]);
  expect((await db.query('select zone from scan_events order by badge_id')).rows).toEqual([{zone: 'library'}, {zone: 'library'}, {zone: null}]);
  await db.close();
});
