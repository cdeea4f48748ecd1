import { readFile } from 'node:fs/promises';
import type { EndpointName, RefusalCode } from '@pots/contract';
import { openDatabase } from '@pots/server/platform/database/database.ts';
import { migratorOf } from '@pots/server/platform/database/migrate.ts';
import { createLog } from '@pots/server/platform/log.ts';
import type { CardMessage } from '@pots/server/providers/card-processor.ts';
import type { ClearingCallback } from '@pots/server/providers/clearing.ts';
import type { Period } from '@pots/server/reporting/statements/content/period.ts';
import { sql } from 'kysely';
import { openOutsideDatabase } from '../../stand-ins/outside.ts';
import keptJson from './0.3.0/kept.json' with { type: 'json' };

const LAST_RELEASED_MIGRATION = '0015-card-references';

/** What was kept outside the database: in the settings, on phones, in mailboxes and in browsers. */
export const kept = keptJson;

export type PhoneName = keyof typeof kept.phones;

/** A request, and the answer or refusal that the release gave to it. */
export interface Exchange {
  phone: PhoneName;
  endpoint: EndpointName;
  input: object;
  answer?: unknown;
  refusal?: RefusalCode;
}

interface Recordings {
  reads: Exchange;
  /** Every request that had an idempotency key, and the resolution of that key. */
  repeats: Exchange;
  callbacks:
    | { from: 'otherBank'; message: ClearingCallback }
    | { from: 'cardNetwork'; message: CardMessage; answer: object };
  statements: { accountId: string; period: Period; sums: object; lines: object[] };
}

/** What the release answered at the moment of the dump. */
export async function recorded<Name extends keyof Recordings>(
  name: Name,
): Promise<Recordings[Name][]> {
  const lines = (await read(`${name}.jsonl`)).trim().split('\n');

  // The one thing that reads differently on purpose: a merchant without a name was called "?".
  return lines.map(
    (line) =>
      JSON.parse(
        line.replaceAll('"counterpartyName":"?"', '"counterpartyName":null'),
      ) as Recordings[Name],
  );
}

/** Gives an empty database the release's schema and rows. */
export async function restoreBank(databaseUrl: string, extraRows: string = ''): Promise<void> {
  await using db = openDatabase(databaseUrl, createLog('error'));

  const { error } = await migratorOf(db).migrateTo(LAST_RELEASED_MIGRATION);
  if (error) throw error;

  await sql.raw((await read('bank.sql')) + extraRows).execute(db);
}

export async function restoreStandIns(databaseUrl: string): Promise<void> {
  await using db = await openOutsideDatabase(databaseUrl, createLog('error'));

  await sql.raw(await read('stand-ins.sql')).execute(db);
}

function read(name: string): Promise<string> {
  return readFile(new URL(`0.3.0/${name}`, import.meta.url), 'utf8');
}
