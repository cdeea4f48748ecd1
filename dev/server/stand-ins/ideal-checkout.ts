import { randomUUID } from 'node:crypto';
import type {
  CreatePaymentOptions,
  IdealAmount,
  IdealPayment,
  IdealProvider,
  PaidPayment,
} from '@pots/server/providers/ideal-provider.ts';
import type { MovementsPage, MovementsRequest } from '@pots/server/providers/movements.ts';
import { ibanOfPayer } from './account-holders.ts';
import { Journal } from './journal.ts';
import type { Outside, OutsideTables } from './outside.ts';

export type CheckoutRecord = OutsideTables['idealPayments'];
export type Payer = Pick<IdealPayment, 'payerName' | 'payerIban'>;

const PAYER_NAMES = ['S. Bakker', 'M. Jansen', 'F. El Amrani', 'T. Visser', 'L. Smit', 'J. Mulder'];

/** Stands in for the provider that collects top-ups and requests' payments through iDEAL. */
export class IdealCheckout implements IdealProvider {
  /** While slow, it reports every payment as still open. */
  mode: 'normal' | 'slow' | 'down' = 'normal';

  readonly journal: Journal<PaidPayment>;

  readonly #outside: Outside;
  #payments = 0;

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

    const { status, amount, metadata, payerName, payerIban } = await this.find(id);

    return {
      id,
      status: this.mode === 'slow' ? 'open' : status,
      amount,
      metadata,
      payerName,
      payerIban,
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
      .returning(['id', 'status', 'amount', 'metadata', 'payerName', 'payerIban'])
      .executeTakeFirst();

    if (payment?.status === 'paid') await this.journal.note(payment);
  }

  async sendWebhook(id: string): Promise<void> {
    const { webhookUrl } = await this.find(id);

    await fetch(webhookUrl, { method: 'POST', body: new URLSearchParams({ id }) });
  }

  /** A paid payment gets a payer with an IBAN of their own. Null leaves a detail unknown. */
  async finish(id: string, status: IdealPayment['status'], payer: Payer = {}): Promise<void> {
    await this.record(id, { status, ...(status === 'paid' && this.#complete(payer)) });
    await this.sendWebhook(id);
  }

  /** Who pays next, unless someone else is named. */
  get nextPayerName(): string {
    return PAYER_NAMES[this.#payments % PAYER_NAMES.length] ?? '';
  }

  #complete({ payerName = this.nextPayerName, payerIban }: Payer): Payer {
    this.#payments += 1;

    return {
      payerName,
      payerIban: payerIban === undefined ? payerName && ibanOfPayer(payerName) : payerIban,
    };
  }

  #failWhenDown(): void {
    if (this.mode === 'down') throw new Error('The iDEAL provider is down');
  }
}
