import { randomUUID } from 'node:crypto';
import type { CollectionReport } from '@pots/server/providers/collections.ts';
import type { Customer } from '../customer.ts';
import { Collection, type Terms } from '../model/collection.ts';
import type { Random } from '../../../stand-ins/random.ts';
import type { Message } from './network.ts';
import { Provider } from './provider.ts';

/** A collection as clearing knows it. */
export interface Claim {
  id: string;
  payer: Customer;
  /** What the model says that the bank has made of it. */
  collection: Collection;
  random: Random;
  /** The bank's last word: "paid" or a code. */
  heard?: string;
  isWithdrawn?: boolean;
}

/** Clearing's side of direct debits. */
export class Collector extends Provider {
  readonly #claims = new Map<string, Claim>();

  get awaitedCalls(): number {
    return this.#claims.values().filter(isOpen).toArray().length;
  }

  claim(payer: Customer, terms: Terms): Claim {
    const collection = new Collection(payer.account, terms);
    const claim = { id: randomUUID(), payer, collection, random: payer.random.fork() };
    this.#claims.set(claim.id, claim);

    return claim;
  }

  announcement({ id, payer, collection }: Claim): Message {
    const { cents: amountCents, ...terms } = collection.terms;
    const parties = { payerIban: payer.iban, creditorName: 'Zorgverzekeraar' };

    return {
      name: 'collection announced',
      from: 'collector',
      input: { id, state: 'announced', amountCents, ...terms, ...parties },
      apply: () => collection.announce(),
    };
  }

  withdrawal(claim: Claim, state: 'cancelled' | 'reversed'): Message {
    this.#update(claim, { isWithdrawn: true });

    return {
      name: `collection ${state}`,
      from: 'collector',
      input: { id: claim.id, state },
      apply: () => claim.collection.withdraw(state),
    };
  }

  async reportCollection(report: CollectionReport): Promise<{ accepted: boolean }> {
    this.pickUp();

    const claim = this.#claims.get(report.id);
    const heard = report.outcome === 'paid' ? 'paid' : report.reasonCode;
    if (!claim?.collection.reports.includes(heard)) {
      this.complain(`The model reports ${claim?.collection.reports.join() || 'nothing'}`, report);
    }
    if (claim.heard === 'MD06' && heard === 'paid') this.complain('It was refunded', report);

    this.#update(claim, { heard });
    this.tally.events.add(`clearing hears ${heard}`);
    this.maybeLoseAnswer(claim.random);

    return { accepted: true };
  }

  #update(claim: Claim, change: Partial<Claim>): void {
    this.receivedCents -= collectedCents(claim);
    this.receivedCents += collectedCents(Object.assign(claim, change));
  }
}

function collectedCents({ heard, isWithdrawn, collection }: Claim): number {
  return heard === 'paid' && !isWithdrawn ? collection.terms.cents : 0;
}

function isOpen({ heard, isWithdrawn, collection }: Claim): boolean {
  return !isWithdrawn && (!heard || heard !== collection.reports.at(-1));
}
