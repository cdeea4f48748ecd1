import type { Random } from '../../../stand-ins/random.ts';
import type { Customer } from '../customer.ts';
import type { Dispute } from '../model/dispute.ts';
import { deliver, post, type Message } from './network.ts';
import { Provider } from './provider.ts';

const LATE_TURNS = 120;

/** A payment as whoever is asked for it knows it. */
export interface Disputed {
  /** The name by which the bank asks for it. */
  key: string;
  from: 'chargebacks' | 'recalls';
  /** What an outcome says to name the payment. */
  subject: object;
  /** For one that comes back only as a whole. */
  wholeCents?: number;
}

interface File extends Disputed {
  customer: Customer;
  dispute: Dispute;
  random: Random;
  isAccepted?: boolean;
  wasOffered?: boolean;
  isWithdrawn?: boolean;
}

/** Where the card processor or clearing takes the bank's requests for money back. */
export class DisputeDesk extends Provider {
  readonly #files = new Map<string, File>();

  /** SEPA has no withdrawal, so only a chargeback's is awaited. */
  get awaitedCalls(): number {
    return [...this.#files.values()].filter(
      ({ dispute: { request }, from, isWithdrawn }) =>
        request === 'due' || (request === 'dropped' && from === 'chargebacks' && !isWithdrawn),
    ).length;
  }

  expect(customer: Customer, disputed: Disputed, dispute: Dispute): void {
    this.#files.set(disputed.key, {
      ...disputed,
      customer,
      dispute,
      random: customer.random.fork(),
    });
  }

  async file(key: string, partCents?: number): Promise<{ accepted: boolean }> {
    const file = this.#files.get(key);
    if (file?.dispute.request !== 'due') this.complain('Nobody wants this payment back', key);

    const { dispute, random, wasOffered, wholeCents } = file;
    if (!wholeCents && partCents !== dispute.missingCents) {
      this.complain(`The model misses ${dispute.missingCents} cents`, { key, partCents });
    }

    file.wasOffered = true;
    this.pickUp();
    file.isAccepted ??= this.#decide(file, wholeCents ?? dispute.missingCents);
    // The bank asks with a later try whether an outage is over, and the answer must not be luck.
    if (!wasOffered) this.maybeLoseAnswer(random);
    dispute.noteRequest(file.isAccepted);

    return { accepted: file.isAccepted };
  }

  async withdraw(key: string): Promise<void> {
    this.pickUp();
    const file = this.#files.get(key);
    if (file?.dispute.request !== 'dropped') this.complain('This chargeback still stands', key);

    file.isWithdrawn = true;
    this.tally.events.add('chargeback withdrawn');
  }

  /** Returns whether it takes the request. An outcome that is under way comes in spite of a withdrawal. */
  #decide(file: File, askedCents: number): boolean {
    const { customer, random } = file;
    const fate = random.weighted({ won: 2, partly: 4, lost: 4, late: 4, ignored: 2, refused: 1 });
    const wonCents = fate === 'partly' ? random.between(1, askedCents) : askedCents;

    if (fate === 'won' || fate === 'partly') post(customer, random, [this.#win(file, wonCents)]);
    if (fate === 'lost' || (fate === 'late' && random.chance(0.6))) {
      post(customer, random, [lossOf(file)]);
    }
    if (fate === 'late') {
      const win = this.#win(file, wonCents);
      customer.timeline.plan(random.fraction() * LATE_TURNS, () => deliver(customer, win));
    }

    return fate !== 'refused';
  }

  #win({ from, subject, dispute }: File, amountCents: number): Message {
    this.receivedCents -= amountCents;

    return {
      name: `${from}: won`,
      from,
      input: { ...subject, outcome: 'won', amountCents },
      apply: () => dispute.win(amountCents),
    };
  }
}

function lossOf({ from, subject, dispute }: File): Message {
  const apply = (): void => dispute.lose();

  return {
    name: `${from}: lost`,
    from,
    input: { ...subject, outcome: 'lost' },
    apply,
    applyAgain: apply,
  };
}
