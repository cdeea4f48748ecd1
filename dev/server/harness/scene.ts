import { randomUUID } from 'node:crypto';
import {
  addDays,
  dayOf,
  type Client,
  type Day,
  type Launch,
  type Recall,
  type Schedule,
  type SigningKey,
  type Transaction,
} from '@pots/contract';
import { PAY_COLLECTIONS } from '@pots/server/banking/direct-debits/operations/collection.ts';
import { runTask } from '@pots/server/features.ts';
import { landlord } from './samples.ts';
import type { TestBank } from './test-bank.ts';
import type { Credentials, TestCustomer } from './test-customer.ts';

interface Answer {
  challengeId: string;
  code: string;
}

export const insurer = {
  creditorId: 'NL69ZZZ123456780000',
  creditorName: 'Zorgverzekeraar Voorbeeld',
  mandateId: 'POLIS-2041',
};

/** One customer, who gets whatever a sample request needs at the moment that it asks. */
export class Scene {
  readonly customer: TestCustomer;
  readonly api: Client;
  readonly credentials: Credentials;
  readonly key: SigningKey;
  readonly refreshToken: string;

  readonly #bank: TestBank;

  constructor(bank: TestBank, customer: TestCustomer) {
    this.#bank = bank;
    this.customer = customer;
    this.api = customer.api;
    this.credentials = { email: customer.email, password: customer.password };
    this.key = customer.phone.key();
    this.refreshToken = customer.phone.tokens.refreshToken;
  }

  answerTo({ challengeId }: { challengeId: string }): Answer {
    return { challengeId, code: this.#bank.mailbox.codeFor(this.customer.email) };
  }

  async recoveryCode(): Promise<Answer> {
    const { email } = this.customer;

    return this.answerTo(await this.api.recoverPassword({ email, password: randomUUID() }));
  }

  async recoveryToken(): Promise<string> {
    const recovery = await this.api.confirmRecovery(await this.recoveryCode());
    if (recovery.outcome !== 'needs_selfie') throw new Error('This customer has no account');

    return recovery.recoveryToken;
  }

  async secondPhone(): Promise<string> {
    const { phones } = await (await this.#bank.logIn(this.credentials)).api.listPhones();
    const second = phones.find(({ isThisPhone }) => isThisPhone);
    if (!second) throw new Error('The new phone is not listed');

    return second.id;
  }

  /** Another customer of the same bank. */
  async friend(): Promise<Scene> {
    return new Scene(this.#bank, await this.#bank.approvedCustomer());
  }

  async emptyPot(): Promise<string> {
    return (await this.api.createPot({ name: 'Empty' })).id;
  }

  async fullPot(): Promise<string> {
    return (await this.#bank.fillPots(this.customer, { Full: 100_000_00 })).Full;
  }

  /** Her card has settled for more than Main held. */
  async fullPotBesideDebt(): Promise<string> {
    await this.card();
    await this.#bank.payIn(this.customer, { amountCents: 1_00 });

    const payment = await this.#bank.authoriseCard(this.customer, { amountCents: 1_00 });
    await this.#bank.settleCard(payment.authorisationId, { amountCents: 500_00 });

    return this.fullPot();
  }

  async bookedPayment(): Promise<string> {
    const { Main: potId } = await this.#bank.fillPots(this.customer, { Main: 1_00 });
    const { id } = await this.customer.transfer({ ...landlord, potId, amountCents: 1_00 });
    await this.#bank.otherBank.tellPots({ txId: id, state: 'booked' });

    return id;
  }

  /** Another bank asks back money that she has received. */
  async askedRecall(amountCents: number = 1_00): Promise<Recall & { requestId: string }> {
    const { otherBank } = this.#bank;
    await this.#bank.payIn(this.customer, { amountCents });

    const { iban } = await this.customer.overview();
    const transfer = (await otherBank.sent()).find(({ payeeIban }) => payeeIban === iban);
    const { id: requestId } = await otherBank.payers.recall(transfer?.id ?? '', {
      reasonCode: 'AC03',
    });

    const [{ opens } = {}] = (await this.api.listMessages({ limit: 1 })).messages;
    if (opens?.screen !== 'recall') throw new Error('A recall came without a message');

    return { ...(await this.api.getRecall({ recallId: opens.recallId })), requestId };
  }

  async card(): Promise<string> {
    return (await this.customer.activeCard()).id;
  }

  async settledCardPayment(): Promise<string> {
    const { card } = await this.customer.overview();
    if (!card || card.state === 'blocked') await this.card();
    await this.#bank.payIn(this.customer, { amountCents: 1_00 });

    const charge = { amountCents: 1_00, merchantName: 'Buurtsuper' };
    const { authorisationId } = await this.#bank.authoriseCard(this.customer, charge);
    await this.#bank.settleCard(authorisationId, charge);

    const payment = await this.#bank.db
      .selectFrom('payments')
      .select('id')
      .where('cardPaymentId', '=', authorisationId)
      .executeTakeFirstOrThrow();

    return payment.id;
  }

  async waitingPurchase(): Promise<{ purchaseId: string; shopName: string; amountCents: number }> {
    await this.card();
    const { id } = await this.#bank.askApproval(this.customer, { amountCents: 24_95 });
    const { shopName, amountCents } = await this.api.getOnlinePurchase({ purchaseId: id });

    return { purchaseId: id, shopName, amountCents };
  }

  async order(): Promise<{ requestId: string; merchantName: string; amountCents: number }> {
    const order = await this.#bank.shop.placeOrder({ amountCents: 24_95 });

    return {
      requestId: order.id,
      merchantName: order.merchantName,
      amountCents: order.amountCents,
    };
  }

  async transaction(): Promise<Transaction> {
    const pots = { fromPotId: await this.fullPot(), toPotId: await this.emptyPot() };

    return this.customer.move({ ...pots, amountCents: 1_00 });
  }

  inDays(days: number): Day {
    return addDays(dayOf(new Date(this.#bank.now())), days);
  }

  /** A request that is of use only once the bank has launched this feature. */
  async afterLaunch<Request>(feature: Launch, request: Request): Promise<Request> {
    await this.#bank.launch(feature);

    return request;
  }

  async message(): Promise<string> {
    await this.#bank.payIn(this.customer, { amountCents: 1_00 });

    const [newest] = (await this.api.listMessages({ limit: 1 })).messages;
    if (!newest) throw new Error('Money came in without a message');

    return newest.id;
  }

  async scheduledTransfer(): Promise<Schedule> {
    await this.#bank.launch('periodic_payments');
    const potId = (await this.customer.mainPot()).id;

    return this.customer.schedule({ ...landlord, ...this.#monthly(), potId });
  }

  async scheduledMove(): Promise<Schedule> {
    const pots = { potId: (await this.customer.mainPot()).id, toPotId: await this.emptyPot() };

    return this.api.scheduleMove({ ...pots, ...this.#monthly(), idempotencyKey: randomUUID() });
  }

  /** The bank's own id for it. */
  async announcedCollection(dueDay: Day = this.inDays(10)): Promise<string> {
    await this.#bank.launch('direct_debits');
    const { id } = await this.#bank.collect(this.customer, {
      ...insurer,
      amountCents: 1_00,
      dueDay,
    });

    const collection = await this.#bank.db
      .selectFrom('collections')
      .select('id')
      .where('providerId', '=', id)
      .executeTakeFirstOrThrow();

    return collection.id;
  }

  async paidCollection(): Promise<string> {
    await this.#bank.payIn(this.customer, { amountCents: 1_00 });
    // Today's would wait for the morning, where the clock is real and it is night.
    const collectionId = await this.announcedCollection(this.inDays(-1));

    // More than once only where a worker has taken it first.
    while ((await this.api.getCollection({ collectionId })).state === 'announced') {
      await runTask(this.#bank.server.bank, PAY_COLLECTIONS);
    }

    return collectionId;
  }

  #monthly(): { amountCents: number; firstDay: Day; every: 'month' } {
    return { amountCents: 1_00, firstDay: this.inDays(10), every: 'month' };
  }
}
