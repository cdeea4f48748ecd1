import type { Sideline } from '@pots/contract';
import type { Database } from '../../platform/database/database.ts';
import { centsIn, coveredShares, openShares, stateOf } from './operations/request.ts';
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

  const rows = await db
    .selectFrom('paymentRequests')
    .select(['paymentId', requestJson.as('request')])
    .where('paymentId', 'in', paymentIds)
    .$narrowType<{ paymentId: string }>()
    .execute();

  for (const [paymentId, splits] of Map.groupBy(rows, (row) => row.paymentId)) {
    const requests = splits.map(({ request }) => request);
    const toCome = requests
      .filter((request) => stateOf(request, now.toISOString()) === 'open')
      .flatMap(openShares);

    const others = toCome.length + requests.flatMap(coveredShares).length;
    if (others > 0) progress.set(paymentId, { people: others + 1, toComeCents: centsIn(toCome) });
  }

  return progress;
}
