import assert from 'node:assert/strict';
import { before, DAY_MS, MINUTE_MS } from '@pots/server/platform/clock.ts';
import {
  canListMovements,
  pagesOfMovements,
  type MovementLister,
} from '@pots/server/providers/movements.ts';
import type { z } from 'zod';
import { inTime } from './contract.ts';

/** Wide enough for a provider that dates its movements only by the day. */
const RECENT_MS = DAY_MS + MINUTE_MS;

/**
 * The movements that a check has just made, read as the server reads them. An earlier period must
 * not have them.
 */
export async function listedJustNow<Movement extends object>(
  adapter: MovementLister<Movement>,
  schema: z.ZodType<Movement>,
  isMeant: (movement: Movement) => boolean,
): Promise<Movement[]> {
  assert.ok(canListMovements(adapter));

  const listedBefore = async (to: Date): Promise<Movement[]> => {
    const pages = pagesOfMovements(adapter, { from: before(to, RECENT_MS), to }, inTime);

    return (await Array.fromAsync(pages))
      .flatMap(({ movements }) => movements.map((listed) => schema.parse(listed)))
      .filter(isMeant);
  };

  const now = new Date();
  assert.deepEqual(await listedBefore(before(now, 2 * RECENT_MS)), [], 'It ignores the period');

  return listedBefore(now);
}

export function assertListed<Movement>(movements: Movement[], expected: Partial<Movement>): void {
  assert.partialDeepStrictEqual(movements, [expected]);
}
