import { sql } from 'kysely';
import { NIL as BEFORE_EVERY_ID } from 'uuid';
import type { Bank } from '../../bank/bank.ts';
import type { Database } from '../../platform/database/database.ts';
import { seal, tryEachSecret } from '../../platform/seal.ts';

const CHUNK_IDS = 1000;

/** Every column that `PHOTO_SECRET` seals, by its table. */
const SEALED = {
  photos: 'sealedJpeg',
  conversationPhotos: 'sealedJpeg',
  taxDeclarations: 'sealedNumbers',
} as const;

type Table = keyof typeof SEALED;
type Archive = Pick<Bank, 'db' | 'settings' | 'log'>;
type Outcome = 'resealed' | 'current' | 'unreadable';

/** Brings every photo and tax number under the current secret, one at a time. It can be cut off and run again. */
export async function resealPhotos(archive: Archive): Promise<Record<Outcome, number>> {
  const counts = { resealed: 0, current: 0, unreadable: 0 };

  for (const table of Object.keys(SEALED) as Table[]) {
    for await (const id of idsIn(archive.db, table)) {
      const outcome = await reseal(archive, table, id);
      if (outcome) counts[outcome] += 1;
    }
  }

  return counts;
}

async function* idsIn(db: Database, table: Table): AsyncGenerator<string> {
  let lastId: string | undefined = BEFORE_EVERY_ID;

  while (lastId) {
    const chunk: { id: string }[] = await db
      .selectFrom(table)
      .select('id')
      .where('id', '>', lastId)
      .orderBy('id')
      .limit(CHUNK_IDS)
      .execute();

    yield* chunk.map(({ id }) => id);
    lastId = chunk.at(-1)?.id;
  }
}

/** Holds the row, because its owner may be replacing it. One that is gone has no outcome. */
function reseal(
  { db, settings, log }: Archive,
  table: Table,
  id: string,
): Promise<Outcome | undefined> {
  return db.transaction().execute(async (transaction) => {
    const row = await transaction
      .selectFrom(table)
      .select(sql.ref<Buffer>(SEALED[table]).as('sealed'))
      .where('id', '=', id)
      .forNoKeyUpdate()
      .executeTakeFirst();
    if (!row) return undefined;

    const opened = tryEachSecret(settings, id, row.sealed);
    if (!opened) {
      log.error({ table, id }, 'no photo secret opens this row');
      return 'unreadable';
    }
    if (opened.secret === settings.photoSecret) return 'current';

    await transaction
      .updateTable(table)
      .set({ [SEALED[table]]: seal(settings, id, opened.content) })
      .where('id', '=', id)
      .execute();

    return 'resealed';
  });
}
