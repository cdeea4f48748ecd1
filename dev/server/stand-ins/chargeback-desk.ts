import type { CallOptions } from '@pots/server/providers/call-provider.ts';
import {
  CHARGEBACK_CALLBACK_PATH,
  type CardMessage,
  type Chargeback,
  type ChargebackOutcome,
} from '@pots/server/providers/card-processor.ts';
import { answerOrFail, DisputeDesk, type FiledDispute, type Outcome } from './dispute-desk.ts';
import type { Journal } from './journal.ts';
import type { Outside } from './outside.ts';
import { postCallback } from './post-callback.ts';

/** The card network's side of a chargeback. Its ids are the processor's ids of the payments. */
export class ChargebackDesk extends DisputeDesk {
  /** While they are lost, Pots learns of a win only by listing. */
  readonly callbacks: { mode: 'arrive' | 'lost' } = { mode: 'arrive' };

  readonly #journal: Journal<CardMessage | ChargebackOutcome>;

  constructor(outside: Outside, journal: Journal<CardMessage | ChargebackOutcome>) {
    super(outside, 'chargeback');
    this.#journal = journal;
  }

  async file(chargeback: Chargeback, options?: CallOptions): Promise<{ accepted: boolean }> {
    const { paymentId, amountCents, reason, explanation } = chargeback;
    const payment = await this.#payment(paymentId);
    const filing = payment && { party: payment.merchantName, amountCents, reason, explanation };

    return this.take(paymentId, filing, options);
  }

  async withdraw(paymentId: string, options?: CallOptions): Promise<void> {
    await answerOrFail(this.mode, options);
    await this.end(paymentId, { state: 'withdrawn', wonCents: 0 });
  }

  /** Posts an outcome as it is, whether or not its chargeback was filed. */
  async tellPots(outcome: ChargebackOutcome): Promise<void> {
    if (outcome.outcome === 'won') await this.#journal.note(outcome);
    if (this.callbacks.mode === 'lost') return;

    const secret = this.outside.settings.cardSecret;
    await postCallback(this.outside, { path: CHARGEBACK_CALLBACK_PATH, secret }, outcome);
  }

  protected async report({ id: paymentId }: FiledDispute, outcome: Outcome): Promise<void> {
    const payment = await this.#payment(paymentId);
    if (!payment) throw new Error(`No terminal has made ${paymentId}`);

    await this.tellPots({
      type: 'chargeback',
      accountId: payment.accountId,
      paymentId,
      ...outcome,
    });
  }

  #payment(paymentId: string): Promise<{ accountId: string; merchantName: string } | undefined> {
    return this.outside.db
      .selectFrom('terminalPayments')
      .select(['accountId', 'merchantName'])
      .where('paymentId', '=', paymentId)
      .executeTakeFirst();
  }
}
