import { randomUUID } from 'node:crypto';
import { after, MINUTE_MS } from '@pots/server/platform/clock.ts';
import type {
  IdealScheme,
  SchemePayment,
  SchemeRequest,
} from '@pots/server/providers/ideal-scheme.ts';
import type { Selectable } from 'kysely';
import { newestRows, type Outside, type OutsideTables } from './outside.ts';

const TIME_TO_PAY_MS = 15 * MINUTE_MS;

export type Order = Selectable<OutsideTables['shopOrders']>;

export function paymentLink({ id }: Order): string {
  return `pots://ideal/${id}`;
}

/** Stands in for the iDEAL scheme, and for a web shop that asks for payments through it. */
export class WebShop implements IdealScheme {
  /** `refuse` and `silent` show requests as usual, and misbehave only after the debit. */
  mode: 'accept' | 'refuse' | 'silent' | 'down' = 'accept';

  readonly #outside: Outside;

  constructor(outside: Outside) {
    this.#outside = outside;
  }

  async getRequest(id: string): Promise<SchemeRequest | undefined> {
    if (this.mode === 'down') throw new Error('The iDEAL scheme is down');

    return this.find(id);
  }

  async confirmPayment({ requestId, txId }: SchemePayment): Promise<{ accepted: boolean }> {
    if (this.mode === 'down' || this.mode === 'silent')
      throw new Error('The iDEAL scheme is silent');
    if (this.mode === 'accept') await this.#close(requestId, { status: 'paid', txId });

    return { accepted: (await this.find(requestId))?.txId === txId };
  }

  cancelRequest(id: string): Promise<void> {
    return this.#close(id, { status: 'cancelled' });
  }

  placeOrder(request: Pick<SchemeRequest, 'amountCents'> & Partial<SchemeRequest>): Promise<Order> {
    const { db, clock, sandboxUrl } = this.#outside;
    const id = randomUUID();

    return db
      .insertInto('shopOrders')
      .values({
        id,
        status: 'open',
        merchantName: 'Kampeerwinkel',
        description: 'Head torch',
        returnUrl: `${sandboxUrl}/shop/orders/${id}`,
        expiresAt: after(clock.now(), TIME_TO_PAY_MS),
        ...request,
      })
      .returningAll()
      .executeTakeFirstOrThrow();
  }

  async find(id: string): Promise<Order | undefined> {
    await this.#expireOrders();

    return this.#outside.db
      .selectFrom('shopOrders')
      .selectAll()
      .where('id', '=', id)
      .executeTakeFirst();
  }

  async orders(): Promise<Order[]> {
    await this.#expireOrders();

    return newestRows(this.#outside, 'shopOrders');
  }

  async #close(id: string, change: Partial<Order>): Promise<void> {
    await this.#expireOrders();
    await this.#outside.db
      .updateTable('shopOrders')
      .set(change)
      .where('id', '=', id)
      .where('status', '=', 'open')
      .execute();
  }

  async #expireOrders(): Promise<void> {
    const { db, clock } = this.#outside;

    await db
      .updateTable('shopOrders')
      .set({ status: 'expired' })
      .where('status', '=', 'open')
      .where('expiresAt', '<=', clock.now())
      .execute();
  }
}
