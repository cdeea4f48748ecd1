import { randomUUID } from 'node:crypto';
import type { CallOptions } from '@pots/server/providers/call-provider.ts';
import type { IncomingRecall, RecallAnswer } from '@pots/server/providers/recalls.ts';
import type { Selectable } from 'kysely';
import { answerOrFail } from './dispute-desk.ts';
import { newestRows, type Outside, type OutsideTables } from './outside.ts';
import { postRecall, type ClearingParts } from './post-recall.ts';

export type SentRecall = Selectable<OutsideTables['recallsToPots']>;

/** People at other banks who paid a Pots customer, and want their money back. */
export class RecallingPayers {
  /** What their bank does with an answer from Pots. */
  mode: 'accept' | 'refuse' | 'down' | 'hang' = 'accept';

  readonly #outside: Outside;
  readonly #clearing: ClearingParts;

  constructor(outside: Outside, clearing: ClearingParts) {
    this.#outside = outside;
    this.#clearing = clearing;
  }

  /** Asks for the incoming transfer with this id. Returns clearing's id of the recall. */
  async recall(
    transferId: string,
    { reasonCode = 'AC03', answerBy }: Pick<IncomingRecall, 'reasonCode' | 'answerBy'> = {},
  ): Promise<{ id: string }> {
    const id = randomUUID();

    await this.#outside.db
      .insertInto('recallsToPots')
      .values({ id, transferId, reasonCode, answerBy, state: 'asked' })
      .execute();
    await this.repeat(id);

    return { id };
  }

  /** Sends the recall again. */
  async repeat(id: string): Promise<void> {
    const recall = await this.find(id);
    if (!recall) throw new Error(`Nobody has sent the recall ${id}`);

    const { transferId, reasonCode, answerBy } = recall;
    const callback = { state: 'recall_asked', id, transferId, reasonCode, answerBy } as const;
    await postRecall(this.#outside, this.#clearing, callback);
  }

  /** Only the first answer counts, and a transfer goes back only once. */
  async takeAnswer(answer: RecallAnswer, options?: CallOptions): Promise<{ accepted: boolean }> {
    if (this.mode === 'down' || this.mode === 'hang') await answerOrFail(this.mode, options);

    if (this.mode === 'accept') await this.#record(answer);

    return { accepted: (await this.find(answer.id))?.state === answer.answer };
  }

  find(id: string): Promise<SentRecall | undefined> {
    return this.#outside.db
      .selectFrom('recallsToPots')
      .selectAll()
      .where('id', '=', id)
      .executeTakeFirst();
  }

  all(): Promise<SentRecall[]> {
    return newestRows(this.#outside, 'recallsToPots');
  }

  async #record(answer: RecallAnswer): Promise<void> {
    const { id, transferId } = answer;
    const { db } = this.#outside;
    const unanswered = db
      .updateTable('recallsToPots')
      .where((where) => where.and({ id, transferId, state: 'asked' }));

    if (answer.answer === 'refused') {
      await unanswered.set({ state: 'refused', refusalCode: answer.reasonCode }).execute();
      return;
    }
    if ((await this.find(id))?.state !== 'asked') return;

    // FOCR is ISO 20022's reason for a return that follows a recall.
    const transfer = await db
      .updateTable('transfersToPots')
      .set({ returnCode: 'FOCR' })
      .where('id', '=', transferId)
      .where('returnCode', 'is', null)
      .returning('amountCents')
      .executeTakeFirst();
    if (!transfer) return;

    await unanswered.set({ state: 'returned' }).execute();
    await this.#clearing.journal.note({ state: 'recall_returned', id, transferId, ...transfer });
  }
}
