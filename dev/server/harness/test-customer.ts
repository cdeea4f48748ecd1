import { randomUUID } from 'node:crypto';
import {
  limits,
  photoKinds,
  type Card,
  type Client,
  type Day,
  type Input,
  type Message,
  type MonthInsights,
  type Overview,
  type PaymentRequest,
  type Pot,
  type PotForecast,
  type Schedule,
  type Topup,
  type Transaction,
} from '@pots/contract';
import { INFORM_CARD_PROCESSOR } from '@pots/server/banking/cards/cards.ts';
import { runTask } from '@pots/server/features.ts';
import type { Order } from '../stand-ins/web-shop.ts';
import { sampleDetails, samplePicture } from './samples.ts';
import type { TestPhone } from './test-phone.ts';
import type { World } from './world.ts';

export interface Credentials {
  email: string;
  password: string;
}

/** A money action gets a new key unless the test names one. */
type Keyless<Request> = Omit<Request, 'idempotencyKey'> & { idempotencyKey?: string };

/** A customer with a phone. What has no shorthand here is on `api`. */
export class TestCustomer implements Credentials {
  readonly email: string;
  readonly password: string;
  readonly phone: TestPhone;
  readonly api: Client;

  readonly #world: World;

  constructor(world: World, { email, password }: Credentials, phone: TestPhone) {
    this.#world = world;
    this.email = email;
    this.password = password;
    this.phone = phone;
    this.api = phone.api;
  }

  async uploadPhotos(): Promise<void> {
    const photo = await samplePicture().jpeg().toBuffer();

    for (const kind of photoKinds) await this.api.uploadPhoto({ kind, photo });
  }

  async submitIdentity(details?: Partial<Input<'submitIdentity'>>): Promise<void> {
    await this.uploadPhotos();
    await this.api.submitIdentity({ ...sampleDetails, ...details });
  }

  overview(): Promise<Overview> {
    return this.api.overview();
  }

  async mainPot(): Promise<Pot> {
    const main = (await this.overview()).pots.find(({ isMain }) => isMain);
    if (!main) throw new Error('The account has no main pot');

    return main;
  }

  /** Each pot's balance, by its name. */
  async balances(): Promise<Record<string, number>> {
    const { pots } = await this.overview();

    return Object.fromEntries(pots.map((pot) => [pot.name, pot.balanceCents]));
  }

  createPot(pot: Input<'createPot'>): Promise<Pot> {
    return this.api.createPot(pot);
  }

  async move({
    idempotencyKey = randomUUID(),
    ...move
  }: Keyless<Input<'move'>>): Promise<Transaction> {
    const receipt = await this.api.move({ ...move, idempotencyKey });

    return receipt.transaction;
  }

  /** A wrong passcode is signed with and sent, as a thief's client would. */
  async transfer({
    idempotencyKey = randomUUID(),
    passcode,
    ...transfer
  }: Keyless<Input<'transfer'>> & { passcode?: string }): Promise<Transaction> {
    const receipt = await this.api.transfer(
      { ...transfer, idempotencyKey },
      this.phone.key(passcode),
    );

    return receipt.transaction;
  }

  async cancelTransfer(transactionId: string): Promise<Transaction> {
    const receipt = await this.api.cancelTransfer({ transactionId });

    return receipt.transaction;
  }

  /** With the id that the provider knows it by. */
  async startTopup({
    idempotencyKey = randomUUID(),
    ...request
  }: Keyless<Input<'createTopup'>>): Promise<Topup & { paymentId: string }> {
    const topup = await this.api.createTopup({ ...request, idempotencyKey });

    return { ...topup, paymentId: topup.checkoutUrl.replace(/.*\//u, '') };
  }

  /** Orders a card, and reads its last four digits from the letter. */
  async orderCard(): Promise<{ cardId: string; last4: string }> {
    const { id } = await this.api.orderCard({ idempotencyKey: randomUUID() }, this.phone.key());
    const { bank } = this.#world.server;
    const issued = bank.db
      .selectFrom('cards')
      .select('id')
      .where('id', '=', id)
      .where('last4', 'is not', null);

    // More than once only where a worker has taken the order first.
    while (!(await issued.executeTakeFirst())) await runTask(bank, INFORM_CARD_PROCESSOR);

    return { cardId: id, last4: (await this.#world.cardNetwork.card(id)).last4 };
  }

  /** Ordered, activated and linked. */
  async activeCard({ potId }: { potId?: string } = {}): Promise<Card> {
    const { cardId, last4 } = await this.orderCard();
    await this.api.activateCard({ cardId, last4, pin: '7391' }, this.phone.key());

    return this.api.linkCard({ cardId, potId });
  }

  async setRoundUps(choice: Input<'setRoundUps'>): Promise<void> {
    await this.api.setRoundUps(choice);
  }

  schedule({
    idempotencyKey = randomUUID(),
    ...plan
  }: Keyless<Input<'scheduleTransfer'>>): Promise<Schedule> {
    return this.api.scheduleTransfer({ ...plan, idempotencyKey }, this.phone.key());
  }

  async payFrom(rule: Input<'setCreditorPot'> | Input<'setCardRule'>): Promise<void> {
    await ('creditorId' in rule ? this.api.setCreditorPot(rule) : this.api.setCardRule(rule));
  }

  insights(month: Day): Promise<MonthInsights> {
    return this.api.monthInsights({ month });
  }

  requestMoney({
    idempotencyKey = randomUUID(),
    ...request
  }: Keyless<Input<'requestMoney'>>): Promise<PaymentRequest> {
    return this.api.requestMoney({ ...request, idempotencyKey });
  }

  async refundDirectDebit(transactionId: string): Promise<Transaction> {
    const receipt = await this.api.refundDirectDebit({
      transactionId,
      idempotencyKey: randomUUID(),
    });

    return receipt.transaction;
  }

  async forecast(potId: string): Promise<PotForecast> {
    const forecast = (await this.api.forecast()).pots.find((pot) => pot.potId === potId);
    if (!forecast) throw new Error('The account has no such pot');

    return forecast;
  }

  /** Every page, newest first. */
  async inbox(): Promise<Message[]> {
    const all: Message[] = [];
    let cursor: string | undefined;

    do {
      const page = await this.api.listMessages({ cursor, limit: limits.pageRows });
      all.push(...page.messages);
      cursor = page.nextCursor ?? undefined;
    } while (cursor);

    return all;
  }

  async payOrder(
    { id: requestId, amountCents, merchantName }: Order,
    { potId, idempotencyKey = randomUUID() }: { potId: string; idempotencyKey?: string },
  ): Promise<Transaction> {
    const payment = { requestId, amountCents, merchantName, potId, idempotencyKey };
    const receipt = await this.api.payIdealRequest(payment, this.phone.key());

    return receipt.transaction;
  }

  /** The file's text, with the byte order mark if it has one. */
  async statement(request: Input<'statement'> & { format: 'camt053' | 'csv' }): Promise<string> {
    const { bytes } = await this.api.statement(request);

    return Buffer.from(bytes).toString();
  }

  /** Every page, newest first. */
  async transactions(
    filter?: Pick<Input<'listTransactions'>, 'potId' | 'type'>,
  ): Promise<Transaction[]> {
    const all: Transaction[] = [];
    let cursor: string | undefined;

    do {
      const page = await this.api.listTransactions({ ...filter, cursor, limit: limits.pageRows });
      all.push(...page.transactions);
      cursor = page.nextCursor ?? undefined;
    } while (cursor);

    return all;
  }
}
