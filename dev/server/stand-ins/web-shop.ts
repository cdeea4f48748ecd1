import { randomUUID } from 'node:crypto';
import { after, MINUTE_MS } from '@pots/server/platform/clock.ts';
import type {
  IdealScheme,
  SchemeMovement,
  SchemePayment,
  SchemeRequest,
} from '@pots/server/providers/ideal-scheme.ts';
import type { MovementsPage, MovementsRequest } from '@pots/server/providers/movements.ts';
import type { Selectable } from 'kysely';
import { Journal } from './journal.ts';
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

  readonly journal: Journal<SchemeMovement>;

  readonly #outside: Outside;

  constructor(outside: Outside) {
    this.#outside = outside;
    this.journal = new Journal(outside, 'idealScheme');
  }

  async getRequest(id: string): Promise<SchemeRequest | undefined> {
    this.#failWhenDown();

    return this.find(id);
  }

  async confirmPayment({
    requestId,
    txId,
    amountCents,
    payerIban,
  }: SchemePayment): Promise<{ accepted: boolean }> {
    if (this.mode === 'down' || this.mode === 'silent')
      throw new Error('The iDEAL scheme is silent');
    if (this.mode === 'accept') await this.#close(requestId, { status: 'paid', txId });

    const order = await this.find(requestId);
    if (order?.txId !== txId) return { accepted: false };

    const { merchantName, description } = order;
    await this.journal.note({ requestId, txId, amountCents, payerIban, merchantName, description });

    return { accepted: true };
  }

  async listMovements(request: MovementsRequest): Promise<MovementsPage<SchemeMovement>> {
    this.#failWhenDown();

    return this.journal.list(request);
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

  #failWhenDown(): void {
    if (this.mode === 'down') throw new Error('The iDEAL scheme is down');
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
