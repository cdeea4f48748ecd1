import { randomUUID } from 'node:crypto';
import type {
  IdealScheme,
  SchemePayment,
  SchemeRequest,
} from '@pots/server/providers/ideal-scheme.ts';
import type { Account, Payment } from '../model/account.ts';
import type { Random } from '../../../stand-ins/random.ts';
import { Provider } from './provider.ts';

const ROUNDS_KEPT = 3;

export interface MerchantRequest extends SchemeRequest {
  id: string;
  random: Random;
  roundsOld: number;
  /** What the model says that the bank has taken for it. */
  debit?: { txId: string; account: Account; payment: Payment };
}

export class Scheme extends Provider implements IdealScheme {
  readonly #requests = new Map<string, MerchantRequest>();

  get awaitedCalls(): number {
    return this.#requests.values().filter(isUnconfirmed).toArray().length;
  }

  ask(amountCents: number, random: Random): MerchantRequest {
    const request: MerchantRequest = {
      id: randomUUID(),
      status: 'open',
      merchantName: 'Webwinkel',
      amountCents,
      description: 'An order',
      returnUrl: 'https://shop.example/thanks',
      random,
      roundsOld: 0,
    };
    this.#requests.set(request.id, request);

    return request;
  }

  knows({ id }: MerchantRequest): boolean {
    return this.#requests.has(id);
  }

  async getRequest(id: string): Promise<SchemeRequest | undefined> {
    this.pickUp();

    return this.#requests.get(id);
  }

  async cancelRequest(id: string): Promise<void> {
    this.pickUp();

    const request = this.#requests.get(id);
    if (request?.status === 'open') request.status = 'cancelled';
  }

  async confirmPayment(call: SchemePayment): Promise<{ accepted: boolean }> {
    this.pickUp();

    const request = this.#requests.get(call.requestId);
    if (request?.debit?.txId !== call.txId || request.amountCents !== call.amountCents) {
      this.complain('Nobody has made this iDEAL payment', call);
    }

    if (request.status === 'open') {
      request.status = request.random.weighted({ paid: 4, expired: 1 });
      if (request.status === 'paid') this.receivedCents += call.amountCents;
    }
    this.maybeLoseAnswer(request.random);

    const accepted = request.status === 'paid';
    const { account, payment } = request.debit;
    account.endPayment(payment, accepted ? 'booked' : 'failed');
    this.tally.events.add(
      accepted ? 'iDEAL payment accepted' : 'iDEAL payment refused after debit',
    );

    return { accepted };
  }

  override forgetWhatIsOver(): void {
    for (const [id, request] of this.#requests) {
      request.roundsOld += 1;
      if (request.roundsOld > ROUNDS_KEPT && !isUnconfirmed(request)) this.#requests.delete(id);
    }
  }
}

function isUnconfirmed({ debit }: MerchantRequest): boolean {
  return debit?.payment.state === 'pending';
}
