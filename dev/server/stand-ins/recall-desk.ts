import type { CallOptions } from '@pots/server/providers/call-provider.ts';
import type { RecallRequest } from '@pots/server/providers/recalls.ts';
import { DisputeDesk, type FiledDispute, type Outcome } from './dispute-desk.ts';
import type { Outside } from './outside.ts';
import { postRecall, type ClearingParts } from './post-recall.ts';

/** The payee's bank, when Pots asks a transfer back. Its ids are the transfers' `txId`. */
export class RecallDesk extends DisputeDesk {
  readonly #clearing: ClearingParts;

  constructor(outside: Outside, clearing: ClearingParts) {
    super(outside, 'recall');
    this.#clearing = clearing;
  }

  /** Only a transfer that it has booked and still holds can be recalled. */
  async file(request: RecallRequest, options?: CallOptions): Promise<{ accepted: boolean }> {
    const { txId, reasonCode: reason, explanation } = request;
    const transfer = await this.outside.db
      .selectFrom('transfersFromPots')
      .select(['payeeName as party', 'amountCents'])
      .where((where) => where.and({ txId, state: 'booked' }))
      .executeTakeFirst();

    return this.take(txId, transfer && { ...transfer, reason, explanation }, options);
  }

  protected report({ id: txId }: FiledDispute, outcome: Outcome): Promise<void> {
    return postRecall(this.outside, this.#clearing, { state: 'recall', txId, ...outcome });
  }
}
