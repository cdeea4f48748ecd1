import { randomUUID } from 'node:crypto';
import type {
  CreatePaymentOptions,
  IdealAmount,
  IdealPayment,
  IdealProvider,
  PaidPayment,
} from '@pots/server/providers/ideal-provider.ts';
import type { MovementsPage, MovementsRequest } from '@pots/server/providers/movements.ts';
import { Journal } from './journal.ts';
import type { Outside, OutsideTables } from './outside.ts';

export type CheckoutRecord = OutsideTables['idealPayments'];

/** Stands in for the provider that collects top-ups through iDEAL. */
export class IdealCheckout implements IdealProvider {
  /** While slow, it reports every payment as still open. */
  mode: 'normal' | 'slow' | 'down' = 'normal';

  readonly journal: Journal<PaidPayment>;

  readonly #outside: Outside;

  constructor(outside: Outside) {
    this.#outside = outside;
    this.journal = new Journal(outside, 'ideal');
  }

  async createPayment(
    amount: IdealAmount,
    redirectUrl: string,
    webhookUrl: string,
    { metadata }: Partial<CreatePaymentOptions> = {},
  ): Promise<IdealPayment & { checkoutUrl: string }> {
    this.#failWhenDown();

    const payment = { id: `tr_${randomUUID()}`, status: 'open', amount } as const;
    await this.#outside.db
      .insertInto('idealPayments')
      .values({ ...payment, redirectUrl, webhookUrl, metadata })
      .execute();

    return { ...payment, checkoutUrl: `${this.#outside.sandboxUrl}/checkout/${payment.id}` };
  }

  async getPayment(id: string): Promise<IdealPayment & { method: 'ideal' }> {
    this.#failWhenDown();

    const { status, amount, metadata } = await this.find(id);

    return {
      id,
      status: this.mode === 'slow' ? 'open' : status,
      amount,
      metadata,
      method: 'ideal',
    };
  }

  async listMovements(request: MovementsRequest): Promise<MovementsPage<PaidPayment>> {
    this.#failWhenDown();

    return this.journal.list(request);
  }

  find(id: string): Promise<CheckoutRecord> {
    return this.#outside.db
      .selectFrom('idealPayments')
      .selectAll()
      .where('id', '=', id)
      .executeTakeFirstOrThrow();
  }

  /** Changes a record, and tells nobody. */
  async record(id: string, change: Partial<Omit<IdealPayment, 'id'>>): Promise<void> {
    const payment = await this.#outside.db
      .updateTable('idealPayments')
      .set(change)
      .where('id', '=', id)
      .returning(['id', 'status', 'amount', 'metadata'])
      .executeTakeFirst();

    if (payment?.status === 'paid') await this.journal.note(payment);
  }

  async sendWebhook(id: string): Promise<void> {
    const { webhookUrl } = await this.find(id);

    await fetch(webhookUrl, { method: 'POST', body: new URLSearchParams({ id }) });
  }

  async finish(id: string, status: IdealPayment['status']): Promise<void> {
    await this.record(id, { status });
    await this.sendWebhook(id);
  }

  #failWhenDown(): void {
    if (this.mode === 'down') throw new Error('The iDEAL provider is down');
  }
}
