import { randomUUID } from 'node:crypto';
import type { NameCheck } from '@pots/contract';
import type { CallOptions } from '@pots/server/providers/call-provider.ts';
import {
  CLEARING_CALLBACK_PATH,
  type Clearing,
  type ClearingCallback,
  type ClearingMovement,
  type IncomingTransfer,
  type NameQuestion,
  type OutgoingTransfer,
  type SepaTransfer,
  type TransferOutcome,
  type TransferReturn,
} from '@pots/server/providers/clearing.ts';
import type { CollectionReport } from '@pots/server/providers/collections.ts';
import type { MovementsPage, MovementsRequest } from '@pots/server/providers/movements.ts';
import { NAME_QUESTIONS_PATH } from '@pots/server/providers/name-questions.ts';
import type {
  CollectionClaim,
  RecallAnswer,
  RecallRequest,
} from '@pots/server/providers/recalls.ts';
import type { Selectable } from 'kysely';
import { compareWithHolder, ibanOfPayer } from './account-holders.ts';
import { ClaimDesk } from './claim-desk.ts';
import { Creditors } from './creditors.ts';
import { Journal } from './journal.ts';
import { MonthlyBills } from './monthly-bills.ts';
import { newestRows, type Outside, type OutsideTables } from './outside.ts';
import { postCallback } from './post-callback.ts';
import { RecallDesk } from './recall-desk.ts';
import { RecallingPayers } from './recalling-payers.ts';

export type ReceivedTransfer = Selectable<OutsideTables['transfersFromPots']>;
export type SentTransfer = Selectable<OutsideTables['transfersToPots']>;

/** Stands in for clearing, and for every other bank behind it. */
export class OtherBank implements Clearing {
  /** Whether it books a transfer by itself, waits to be told, or cannot be reached. */
  mode: 'book' | 'wait' | 'down' = 'book';

  /** While they are lost, Pots learns of a movement only by listing. */
  readonly callbacks: { mode: 'arrive' | 'lost' } = { mode: 'arrive' };

  readonly carriesReferences = true;
  readonly journal: Journal<ClearingMovement>;
  readonly creditors: Creditors;
  readonly monthlyBills: MonthlyBills;
  readonly recalls: RecallDesk;
  readonly claims: ClaimDesk;
  readonly payers: RecallingPayers;

  readonly #outside: Outside;

  constructor(outside: Outside) {
    this.#outside = outside;
    this.journal = new Journal(outside, 'clearing');
    this.creditors = new Creditors(outside, this);
    this.monthlyBills = new MonthlyBills(outside, this.creditors);
    this.recalls = new RecallDesk(outside, this);
    this.claims = new ClaimDesk(outside, this);
    this.payers = new RecallingPayers(outside, this);
  }

  async sendTransfer(transfer: OutgoingTransfer & Partial<SepaTransfer>): Promise<void> {
    this.#failWhenDown();

    const { txId, state, reasonCode } = await this.#outside.db
      .insertInto('transfersFromPots')
      .values({ ...transfer, state: this.mode === 'book' ? 'booked' : 'waiting' })
      .onConflict((conflict) => conflict.column('txId').doUpdateSet({ txId: transfer.txId }))
      .returningAll()
      .executeTakeFirstOrThrow();

    if (state === 'waiting') await this.journal.note({ ...transfer, state: 'pending' });
    else await this.tellPots({ txId, state, reasonCode });
  }

  async returnTransfer({ id, reasonCode }: TransferReturn): Promise<{ returned: boolean }> {
    this.#failWhenDown();

    const transfer = await this.#outside.db
      .updateTable('transfersToPots')
      .set({ returnCode: reasonCode })
      .where('id', '=', id)
      .returning(['id', 'payeeIban', 'amountCents'])
      .executeTakeFirst();
    if (transfer) await this.journal.note({ ...transfer, state: 'sent_back', reasonCode });

    return { returned: transfer !== undefined };
  }

  async reportCollection(report: CollectionReport): Promise<{ accepted: boolean }> {
    this.#failWhenDown();

    return this.creditors.takeReport(report);
  }

  async recallTransfer(
    request: RecallRequest,
    options?: CallOptions,
  ): Promise<{ accepted: boolean }> {
    this.#failWhenDown();

    return this.recalls.file(request, options);
  }

  async claimCollection(
    claim: CollectionClaim,
    options?: CallOptions,
  ): Promise<{ accepted: boolean }> {
    this.#failWhenDown();

    return this.claims.file(claim, options);
  }

  async answerRecall(answer: RecallAnswer, options?: CallOptions): Promise<{ accepted: boolean }> {
    this.#failWhenDown();

    return this.payers.takeAnswer(answer, options);
  }

  async listMovements(request: MovementsRequest): Promise<MovementsPage<ClearingMovement>> {
    this.#failWhenDown();

    return this.journal.list(request);
  }

  async checkName(question: NameQuestion): Promise<NameCheck> {
    this.#failWhenDown();

    return compareWithHolder(question);
  }

  /** Books, fails or returns a transfer that came from Pots. */
  async decide(outcome: TransferOutcome): Promise<void> {
    await this.#outside.db
      .updateTable('transfersFromPots')
      .set(outcome)
      .where('txId', '=', outcome.txId)
      .execute();

    await this.tellPots(outcome);
  }

  /** Sends money to an IBAN at Pots. `sent` lists it with its id. */
  async pay(transfer: Omit<IncomingTransfer, 'id' | 'state'>): Promise<void> {
    const id = randomUUID();
    const { payeeIban, amountCents } = transfer;

    await this.#outside.db
      .insertInto('transfersToPots')
      .values({ id, payeeIban, amountCents })
      .execute();

    const payerIban = ibanOfPayer(transfer.payerName ?? '');
    await this.tellPots({ id, state: 'incoming', payerIban, ...transfer });
  }

  /** Asks Pots whether a name belongs to one of its accounts, as before a transfer. */
  askName(question: NameQuestion): Promise<NameCheck> {
    const route = { path: NAME_QUESTIONS_PATH, secret: this.#outside.settings.clearingSecret };

    return postCallback(this.#outside, route, question) as Promise<NameCheck>;
  }

  async tellPots(callback: ClearingCallback): Promise<void> {
    const movement = callback.state === 'incoming' ? callback : await this.#withTransfer(callback);
    if (movement) await this.journal.note(movement);
    if (this.callbacks.mode === 'lost') return;

    const secret = this.#outside.settings.clearingSecret;
    await postCallback(this.#outside, { path: CLEARING_CALLBACK_PATH, secret }, callback);
  }

  received(): Promise<ReceivedTransfer[]> {
    return newestRows(this.#outside, 'transfersFromPots');
  }

  sent(): Promise<SentTransfer[]> {
    return newestRows(this.#outside, 'transfersToPots');
  }

  async #withTransfer(outcome: TransferOutcome): Promise<ClearingMovement | undefined> {
    const transfer = await this.#outside.db
      .selectFrom('transfersFromPots')
      .select(['amountCents', 'payerIban', 'payeeName', 'payeeIban', 'description', 'reference'])
      .where('txId', '=', outcome.txId)
      .executeTakeFirst();

    return transfer && { ...transfer, ...outcome };
  }

  #failWhenDown(): void {
    if (this.mode === 'down') throw new Error('The other bank is down');
  }
}
