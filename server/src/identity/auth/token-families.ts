import type { Clock } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { hashToken, randomToken } from './random-token.ts';

/** Each repeat after a lost reply makes one more successor. This many of the newest stay good. */
export const GOOD_SUCCESSORS = 20;

/**
 * A phone's first refresh token is a root, and each later one begins with it. So the root's row
 * tells whose a spent token was, however old, and the spent token needs no row of its own.
 */
export function rootOf(refreshToken: string): string {
  return refreshToken.replace(/\.[\w-]+$/u, '');
}

/** Makes a root, or the successor of a token, and forgets the tokens that this leaves behind. */
export async function addRefreshToken(
  db: Database,
  clock: Clock,
  phoneId: string,
  parent: string | null,
): Promise<string> {
  const isRoot = parent === null;
  const token = isRoot ? randomToken() : `${rootOf(parent)}.${randomToken()}`;
  const parentHash = isRoot ? null : hashToken(parent);

  const newestSiblings = db
    .selectFrom('refreshTokens')
    .select('hash')
    .where((where) => where.and({ phoneId, isRoot, parentHash }))
    .orderBy('createdAt', 'desc')
    .limit(GOOD_SUCCESSORS - 1);

  await db
    .with('forgotten', (query) =>
      query
        .deleteFrom('refreshTokens')
        .where((where) => where.and({ phoneId, isRoot }))
        .where('hash', 'is distinct from', parentHash)
        .where('hash', 'not in', newestSiblings),
    )
    .insertInto('refreshTokens')
    .values({ hash: hashToken(token), phoneId, isRoot, parentHash, createdAt: clock.now() })
    .execute();

  return token;
}
