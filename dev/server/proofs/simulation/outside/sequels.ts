import type { Random } from '../../../stand-ins/random.ts';
import type { Tally } from '../tally.ts';
import type { CardSale } from './card-sale.ts';
import type { Message } from './network.ts';

/** What can follow an authorisation of `cents`. `part` is an amount up to that. */
export const sequels = {
  'settled in full': (sale, cents) => [sale.settlement(cents)],
  'settled for less': (sale, _cents, part) => [sale.settlement(part)],
  'settled for more': (sale, cents, part) => [sale.settlement(cents + part)],
  'settled in parts': (sale, cents, part) => [
    sale.settlement(part, { isFinal: false }),
    sale.settlement(Math.max(1, cents - part)),
  ],
  'partly settled and left': (sale, _cents, part) => [sale.settlement(part, { isFinal: false })],
  refunded: (sale, cents, part) => [sale.settlement(cents), sale.refund(part)],
  'refunded without its id': (sale, cents) => [
    sale.settlement(cents),
    sale.refund(cents, { namesPayment: false }),
  ],
  'refunded by mistake': (sale, cents, part) => [
    sale.settlement(cents),
    sale.refund(part),
    sale.refundReversal(part),
  ],
  'refunded by mistake without its id': (sale, cents) => [
    sale.settlement(cents),
    sale.refund(cents, { namesPayment: false }),
    sale.refundReversal(cents, { namesPayment: false }),
  ],
  reversed: (sale) => [sale.release('reversal')],
  'partly reversed and settled': (sale, cents, part) => [
    sale.partialReversal(part),
    sale.settlement(Math.max(1, cents - part)),
  ],
  'partly reversed and left': (sale, _cents, part) => [sale.partialReversal(part)],
  'incremented and settled': (sale, cents, part) => [
    sale.increment(part),
    sale.settlement(cents + part),
  ],
  'incremented and reversed': (sale, _cents, part) => [
    sale.increment(part),
    sale.release('reversal'),
  ],
  'reversed ahead of its increment': (sale, cents, part) => [
    sale.partialReversal(cents + part),
    sale.increment(2 * part),
  ],
  'with an increment that times out': (sale, _cents, part) => sale.incrementThatTimesOut(part),
  'with an increment that the network approves': (sale, cents, part) => [
    ...sale.incrementThatTimesOut(part),
    sale.advice(part),
    sale.settlement(cents + part),
  ],
  'at a hotel': (sale, cents, part) => [
    sale.increment(part),
    sale.settlement(part, { isFinal: false }),
    sale.partialReversal(cents),
    sale.increment(cents),
    sale.partialReversal(part),
    sale.settlement(cents),
    sale.refund(part),
  ],
  'expired by the processor': (sale) => [sale.release('expiry')],
  'left to expire': () => [],
} satisfies Record<string, (sale: CardSale, cents: number, part: number) => Message[]>;

export function pickSequel(sale: CardSale, cents: number, random: Random, tally: Tally): Message[] {
  const [name, sequel] = random.pick(Object.entries(sequels));
  tally.events.add(`card payment ${name}`);

  return sequel(sale, cents, random.between(1, cents));
}
