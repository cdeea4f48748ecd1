import { NIL as BEFORE_EVERY_ID } from 'uuid';
import type { Bank } from '../../bank/bank.ts';
import type { Database } from '../../platform/database/database.ts';
import { sealPhoto, tryEachSecret } from './photo-seal.ts';

const CHUNK_IDS = 1000;

type Archive = Pick<Bank, 'db' | 'settings' | 'log'>;
type Outcome = 'resealed' | 'current' | 'unreadable';

/** Brings every photo under the current secret, one at a time. It can be cut off and run again. */
export async function resealPhotos(archive: Archive): Promise<Record<Outcome, number>> {
  const counts = { resealed: 0, current: 0, unreadable: 0 };

  for await (const id of photoIds(archive.db)) {
    const outcome = await reseal(archive, id);
    if (outcome) counts[outcome] += 1;
  }

  return counts;
}

async function* photoIds(db: Database): AsyncGenerator<string> {
  let lastId: string | undefined = BEFORE_EVERY_ID;

  while (lastId) {
    const chunk: { id: string }[] = await db
      .selectFrom('photos')
      .select('id')
      .where('id', '>', lastId)
      .orderBy('id')
      .limit(CHUNK_IDS)
      .execute();

    yield* chunk.map(({ id }) => id);
    lastId = chunk.at(-1)?.id;
  }
}

/** Holds the row, because its owner may be replacing the photo. One that is gone has no outcome. */
function reseal({ db, settings, log }: Archive, id: string): Promise<Outcome | undefined> {
  return db.transaction().execute(async (transaction) => {
    const photo = await transaction
      .selectFrom('photos')
      .select('sealedJpeg')
      .where('id', '=', id)
      .forNoKeyUpdate()
      .executeTakeFirst();
    if (!photo) return undefined;

    const opened = tryEachSecret(settings, id, photo.sealedJpeg);
    if (!opened) {
      log.error({ photoId: id }, 'no photo secret opens this photo');
      return 'unreadable';
    }
    if (opened.secret === settings.photoSecret) return 'current';

    await transaction
      .updateTable('photos')
      .set({ sealedJpeg: sealPhoto(settings, id, opened.jpeg) })
      .where('id', '=', id)
      .execute();

    return 'resealed';
  });
}
