import type { Sideline } from '@pots/contract';
import { sql } from 'kysely';
import { isStanding } from '../../payments/refunds.ts';
import { splitsPayment } from '../../payments/related.ts';
import type { Database } from '../../platform/database/database.ts';
import {
  centsIn,
  coveredShares,
  openShares,
  stateOf,
  type StoredRequest,
} from './operations/request.ts';
import { requestJson } from './request-json.ts';

type SplitProgress = NonNullable<Sideline['split']>;

/**
 * For those of these payments that are split. A share that was still open when its request ended
 * no longer counts, since the customer may have split that money again.
 */
export async function readSplitProgress(
  db: Database,
  paymentIds: string[],
  now: Date,
): Promise<Map<string, SplitProgress>> {
  const progress = new Map<string, SplitProgress>();
  if (paymentIds.length === 0) return progress;

  const { rows } = await sql<{ paymentId: string; request: StoredRequest }>`
    select listed.id as payment_id, request
    from unnest(${paymentIds}::uuid[]) as listed (id), lateral (
      select ${requestJson} as request from payment_requests
      where ${sql.raw(splitsPayment('listed.id'))} offset 0
    ) as splits`.execute(db);

  for (const [paymentId, splits] of Map.groupBy(rows, (row) => row.paymentId)) {
    const requests = splits.map(({ request }) => request);

    // A reservation that expired leaves the telling to its settlement.
    const standing = requests[0]?.related.filter(isStanding) ?? [];
    if (standing.length > 0 && !standing.some(({ id }) => id === paymentId)) continue;

    const toCome = requests
      .filter((request) => stateOf(request, now.toISOString()) === 'open')
      .flatMap(openShares);

    const others = toCome.length + requests.flatMap(coveredShares).length;
    if (others > 0) progress.set(paymentId, { people: others + 1, toComeCents: centsIn(toCome) });
  }

  return progress;
}
