import type { CallOptions } from '@pots/server/providers/call-provider.ts';
import type { CollectionClaim } from '@pots/server/providers/recalls.ts';
import type { Creditors } from './creditors.ts';
import { DisputeDesk, type FiledDispute, type Outcome } from './dispute-desk.ts';
import type { Outside } from './outside.ts';
import { postRecall, type ClearingParts } from './post-recall.ts';

type Parts = ClearingParts & { creditors: Creditors };

/** The creditor's bank, when Pots says that a collection had no mandate. Its ids are the collections'. */
export class ClaimDesk extends DisputeDesk {
  readonly #clearing: Parts;

  constructor(outside: Outside, clearing: Parts) {
    super(outside, 'claim');
    this.#clearing = clearing;
  }

  /** Only a collection that is paid, and has not gone back, can be claimed. */
  async file(claim: CollectionClaim, options?: CallOptions): Promise<{ accepted: boolean }> {
    const { id, explanation } = claim;
    const collection = await this.#clearing.creditors.find(id);
    if (collection?.state !== 'paid') return this.take(id, undefined, options);

    const { creditorName: party, amountCents } = collection;
    return this.take(id, { party, amountCents, reason: 'MD01', explanation }, options);
  }

  protected report({ id }: FiledDispute, outcome: Outcome): Promise<void> {
    return postRecall(this.outside, this.#clearing, { state: 'claim', id, ...outcome });
  }
}
