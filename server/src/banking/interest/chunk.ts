import { sql, type RawBuilder } from 'kysely';
import type { Database } from '../../platform/database/database.ts';

/** The accounts whose ids lie above `afterId`, up to and including `lastId`. */
export interface Chunk {
  afterId: string;
  lastId: string;
  size: number;
}

export async function nextChunk(db: Database, afterId: string, maxSize: number): Promise<Chunk> {
  const ids = db
    .selectFrom('accounts')
    .select('id')
    .where('id', '>', afterId)
    .orderBy('id')
    .limit(maxSize);

  const last = await db
    .selectFrom(ids.as('chunk'))
    .select(['id', sql<number>`count(*) over ()`.as('size')])
    .orderBy('id', 'desc')
    .limit(1)
    .executeTakeFirst();

  return { afterId, lastId: last?.id ?? afterId, size: last?.size ?? 0 };
}

export function inChunk(column: string, { afterId, lastId }: Chunk): RawBuilder<boolean> {
  return sql`${sql.ref(column)} > ${afterId} and ${sql.ref(column)} <= ${lastId}`;
}
