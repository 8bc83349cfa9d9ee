import {readdirSync, readFileSync} from 'node:fs';
import {join, sep} from 'node:path';
import {getTableName, is} from 'drizzle-orm';
import {PgTable} from 'drizzle-orm/pg-core';
import {expect, test} from 'vitest';
import * as schema from '../src/database/schema';
import {ALL_DATA} from '../src/features/privacy/allData';

const SOURCE = join(import.meta.dirname, '../src');
const tables = Object.entries(schema).filter(([, value]) => is(value, PgTable)) as [string, PgTable][];

/** Each source file, with its feature or, outside the features, its top folder. */
const files = readdirSync(SOURCE, {recursive: true, encoding: 'utf8'})
  .filter(path => path.endsWith('.ts'))
  .map(path => ({path, owner: path.replace(`features${sep}`, '').split(sep)[0], text: readFileSync(join(SOURCE, path), 'utf8')}));

const writersOf = (name: string, table: PgTable) => {
  const byDrizzle = `\\.(insert|update|delete)\\(${name}\\)|deleteBatch\\([\\w.]+, ${name}\\b`;
  const bySql = `\\b(insert into|update|delete from|truncate)\\s+(${getTableName(table)}\\b|\\$\\{${name}\\})`;
  return [...new Set(files.filter(({text}) => new RegExp(`${byDrizzle}|${bySql}`).test(text)).map(({owner}) => owner))];
};

const declarersOf = (name: string) =>
  files.filter(({path, text}) => path.endsWith('data.ts') && new RegExp(`tables: \\[[^\\]]*\\b${name}\\b`).test(text)).map(({owner}) => owner);

// The keys are read before any feature has its services, so `crypto` keeps them. They hold nothing about a holder.
test('only the keyring writes the keys', () => expect(writersOf('keys', schema.keys)).toEqual(['crypto']));

// Triggers add these rows, which hold random ids alone.
test('only the backup takes the endings', () => expect(writersOf('endings', schema.endings)).toEqual(['backup']));

test.each(tables.filter(([name]) => !['keys', 'endings'].includes(name)))(
  '%s has one owner, which alone writes it and answers for its export and erasure',
  (name, table) => {
    expect(declarersOf(name)).toHaveLength(1);
    expect(writersOf(name, table)).toEqual(declarersOf(name));
    expect(ALL_DATA.filter(data => data.tables.includes(table))).toHaveLength(1);
  },
);
