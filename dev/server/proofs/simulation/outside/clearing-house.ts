import type { NameCheck } from '@pots/contract';
import type {
  Clearing,
  NameQuestion,
  OutgoingTransfer,
  TransferOutcome,
  TransferReturn,
} from '@pots/server/providers/clearing.ts';
import type { Customer } from '../customer.ts';
import type { Payment } from '../model/account.ts';
import type { Random } from '../../../stand-ins/random.ts';
import type { Tally } from '../tally.ts';
import type { Collector } from './collector.ts';
import type { DisputeDesk } from './dispute-desk.ts';
import { deliver, post, type Message } from './network.ts';
import { Provider } from './provider.ts';
import type { RecallingBanks } from './recalling-banks.ts';
import { nameCheckFor } from './strangers.ts';

/** One of our IBANs that no customer has. */
export const UNKNOWN_IBAN = 'NL82POTS9285523916';

const STATE_AFTER = { booked: 'booked', failed: 'failed', returned: 'reversed' } as const;

type Fate = TransferOutcome['state'];

interface Transfer {
  txId: string;
  payer: Customer;
  payeeIban: string;
  payment: Payment;
  random: Random;
  fate?: Fate;
}

interface Departments {
  collector: Collector;
  recalls: DisputeDesk;
  recallingBanks: RecallingBanks;
}

export class ClearingHouse extends Provider implements Clearing {
  readonly #transfers = new Map<string, Transfer>();
  readonly #misaddressed = new Map<string, { cents: number; random: Random }>();
  readonly reportCollection: Collector['reportCollection'];
  readonly recallTransfer: Clearing['recallTransfer'];
  readonly claimCollection: Clearing['claimCollection'];
  readonly answerRecall: Clearing['answerRecall'];

  constructor(tally: Tally, { collector, recalls, recallingBanks }: Departments) {
    super(tally);
    this.reportCollection = (report) => collector.reportCollection(report);
    this.recallTransfer = ({ txId }) => recalls.file(txId);
    this.claimCollection = ({ id }) => recalls.file(id);
    this.answerRecall = (answer) => recallingBanks.answerRecall(answer);
  }

  get awaitedCalls(): number {
    return this.#transfers.size + this.#misaddressed.size;
  }

  expectTransfer(transfer: Transfer): void {
    this.#transfers.set(transfer.txId, transfer);
  }

  expectReturn(id: string, cents: number, random: Random): void {
    this.#misaddressed.set(id, { cents, random });
  }

  /** The payee's bank sends back a transfer that had arrived, unless it has done so already. */
  returnLate(transfer: Transfer): Message[] {
    if (transfer.fate !== 'booked') return [];

    transfer.fate = 'returned';
    this.receivedCents -= transfer.payment.cents;

    return [newsOf(transfer, 'returned')];
  }

  /** Undefined unless the payment goes to another bank. */
  failureOf({ id = '' }: Payment): Message | undefined {
    const transfer = this.#transfers.get(id);

    return transfer && newsOf(transfer, 'failed');
  }

  async checkName({ payeeIban }: NameQuestion): Promise<NameCheck> {
    this.pickUp();

    return nameCheckFor(payeeIban);
  }

  async sendTransfer(call: OutgoingTransfer): Promise<void> {
    this.pickUp();

    const transfer = this.#transfers.get(call.txId);
    const isExpected =
      transfer?.payment.cents === call.amountCents &&
      transfer.payer.iban === call.payerIban &&
      transfer.payeeIban === call.payeeIban;
    if (!isExpected) this.complain('No such transfer is pending', call);
    if (transfer.payment.pausedUntilMs) this.complain('This transfer is paused', call);
    if (transfer.payer.account.pauses.cancelled.includes(transfer.payment)) {
      this.complain('This transfer was cancelled', call);
    }

    const { payer, random, fate } = transfer;
    if (fate) post(payer, random, [newsOf(transfer, fate)]);
    else await this.#carryOut(transfer, call.amountCents);

    this.maybeLoseAnswer(random);
  }

  async returnTransfer(call: TransferReturn): Promise<{ returned: boolean }> {
    this.pickUp();

    const transfer = this.#misaddressed.get(call.id);
    if (!transfer) this.complain('No such transfer has to go back', call);

    this.maybeLoseAnswer(transfer.random);
    this.#misaddressed.delete(call.id);
    this.receivedCents += transfer.cents;

    return { returned: true };
  }

  async #carryOut(transfer: Transfer, cents: number): Promise<void> {
    const { payer, random } = transfer;
    const fate = random.weighted({ booked: 6, failed: 2, returned: 2 });
    const news = newsOf(transfer, fate);

    transfer.fate = fate;
    if (fate === 'booked') this.receivedCents += cents;

    if (fate === 'returned') {
      post(payer, random, [newsOf(transfer, 'booked'), news]);
    } else if (random.chance(0.2)) {
      this.tally.faults.add('callback before its call returns');
      await deliver(payer, news).catch((error: Error) => this.complain(error.message, news.input));
    } else {
      post(payer, random, [news]);
    }
  }

  override forgetWhatIsOver(): void {
    for (const [txId, { payment }] of this.#transfers) {
      if (payment.state !== 'pending') this.#transfers.delete(txId);
    }
  }
}

function newsOf({ txId, payer, payment }: Transfer, state: Fate): Message {
  return {
    name: `transfer ${state}`,
    from: 'clearing',
    input: { txId, state } satisfies TransferOutcome,
    // The bank asks again while a transfer is pending, but cannot know of a return.
    mayBeDropped: state !== 'returned',
    apply() {
      const isLateReturn = state === 'returned' && payment.state === 'booked';

      payer.account.endPayment(payment, STATE_AFTER[state]);
      if (isLateReturn) payer.account.listIfClosed('return');
    },
  };
}
