import { mkdtempDisposable, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { openDatabase, type Database } from '@pots/server/platform/database/database.ts';
import { migrate } from '@pots/server/platform/database/migrate.ts';
import { createLog } from '@pots/server/platform/log.ts';
import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { temporaryDatabase } from '../../harness/databases.ts';
import { runProgram } from '../processes/run-program.ts';
import { PROJECT_FOLDER } from '../processes/server-process.ts';
import type { ExpectedSchema } from './expected-schema.ts';

function camelCase(name: string) {
  return name.replace(/_(.)/gu, (_, initial) => initial.toUpperCase());
}

async function readSchema(db: Database) {
  const { rows } = await sql<{ tableName: string; columnName: string }>`
    select table_name, column_name, is_nullable = 'YES' as is_nullable,
      column_default is not null or is_identity = 'YES' or is_generated = 'ALWAYS' as has_default,
      coalesce(
        (select json_object_agg(enumlabel, true) from pg_enum where enumtypid = udt_name::regtype),
        to_json(udt_name)) as type
    from information_schema.columns join information_schema.tables using (table_schema, table_name)
    where table_schema = 'public' and table_type = 'BASE TABLE' and table_name !~ '^kysely_'
  `.execute(db);

  const schema: Record<string, Record<string, object>> = {};
  for (const { tableName, columnName, ...column } of rows) {
    (schema[camelCase(tableName)] ??= {})[camelCase(columnName)] = column;
  }

  return schema;
}

/** A line of TypeScript for the names of all tables, for each table's columns, and for each column. */
function assertionsFor(schema: Record<string, Record<string, object>>) {
  const namesOf = (found: object, expected: string) =>
    `(${JSON.stringify(found)}) satisfies Record<keyof ${expected}, unknown>;`;

  const lines: Record<string, string> = {
    imports: `import type { ExpectedSchema } from '${import.meta.dirname}/expected-schema.ts';`,
    tables: namesOf(schema, 'ExpectedSchema'),
  };
  for (const [table, columns] of Object.entries(schema)) {
    const expected = `ExpectedSchema['${table}']`;
    lines[table] = namesOf(columns, expected);

    for (const [name, column] of Object.entries(columns)) {
      lines[`${table}.${name}`] = `(${JSON.stringify(column)}) satisfies ${expected}['${name}'];`;
    }
  }

  return lines;
}

/** Has the compiler check the migrated schema. Returns its complaints, by table or column. */
async function differencesAfter(change: string) {
  const log = createLog('silent');
  await using database = await temporaryDatabase('table_types');
  await migrate(database.url, log);
  await using db = openDatabase(database.url, log);
  await sql.raw(change).execute(db);

  const lines = assertionsFor(await readSchema(db));
  const output = await compile(Object.values(lines).join('\n'));
  const complaints = output.split(/\n(?=\S)/u).filter(Boolean);

  return Object.groupBy(complaints, (complaint) => {
    const line = Number(/schema\.mts\((\d+)/u.exec(complaint)?.[1]);
    return Object.keys(lines)[line - 1] ?? 'elsewhere';
  });
}

async function compile(source: string): Promise<string> {
  await using folder = await mkdtempDisposable(join(tmpdir(), 'pots-schema-'));
  const project = {
    extends: join(PROJECT_FOLDER, 'tsconfig.json'),
    compilerOptions: { typeRoots: [join(PROJECT_FOLDER, 'node_modules/@types')] },
    include: ['schema.mts'],
  };
  await writeFile(join(folder.path, 'schema.mts'), source);
  await writeFile(join(folder.path, 'tsconfig.json'), JSON.stringify(project));

  return await runProgram(['node_modules/.bin/tsc', '--project', folder.path]).catch(
    ({ stdout, message }) => stdout || message,
  );
}

test('the table types say what the migrations build', async () => {
  expect(await differencesAfter('select')).toEqual({});
});

test('any other name, type, nullability or default is found', async () => {
  const changes: Partial<Record<`${keyof ExpectedSchema}${string}` | 'tables', string>> = {
    tables: 'drop table sent_forms',
    pots: 'alter table pots add emoji text',
    cards: 'alter table cards drop last4',
    'cases.detail': 'alter table cases alter detail drop not null',
    'logins.language': "alter table logins alter language set default 'nl'",
    'topups.createdAt': 'alter table topups alter created_at type date',
    'payments.kind': "alter type payment_kind add value 'cheque'",
  };

  const differences = await differencesAfter(Object.values(changes).join(';'));

  expect(new Set(Object.keys(differences))).toEqual(
    new Set([...Object.keys(changes), 'pots.emoji']),
  );
});
