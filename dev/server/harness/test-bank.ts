import { randomUUID } from 'node:crypto';
import {
  createClient,
  daySchema,
  type AccountState,
  type Client,
  type Input,
  type Language,
  type Launch,
} from '@pots/contract';
import type { Clock } from '@pots/server/platform/clock.ts';
import { openDatabase, type Database } from '@pots/server/platform/database/database.ts';
import { EVERYTHING } from '@pots/server/platform/live/announcements.ts';
import type { OnlineCharge } from '../stand-ins/card-checkouts.ts';
import type { Authorisation, Charge } from '../stand-ins/card-network.ts';
import { commitWithoutWaitingForDisk, temporaryDatabase } from './databases.ts';
import { randomSecrets } from './local-settings.ts';
import { payRequest, type VisitorOptions, type VisitorPayment } from './request-visitor.ts';
import type { Role } from '@pots/server/identity/operators/roles.ts';
import { TestCustomer, type Credentials } from './test-customer.ts';
import { TestOperator } from './test-operator.ts';
import { TestPhone } from './test-phone.ts';
import { startWorld, type World, type WorldOptions } from './world.ts';

export interface TestBankOptions extends Partial<
  Pick<WorldOptions, 'appUrl' | 'replace' | 'databaseUrl' | 'outsideDatabaseUrl'>
> {
  now?: string;
  /** A clock that runs by itself, in place of the one that the test sets. */
  clock?: Clock;
  /** Settings and secrets in place of the usual ones. */
  env?: WorldOptions['env'];
  /** Where customers, operators and stand-ins go, when other servers than its own answer them. */
  url?: string;
  /** Fills the new database before it is migrated. */
  fillDatabase?: (databaseUrl: string) => Promise<void>;
}

interface Collection {
  creditorId: string;
  creditorName: string;
  mandateId: string;
  amountCents: number;
  dueDay: string;
  description?: string;
}

type Details = Partial<Input<'submitIdentity'>>;

/**
 * The real server with the stand-ins, on a database of its own, reached over real HTTP. Its clock
 * stands still and no worker runs, so nothing happens until a test says so.
 */
export interface TestBank extends World {
  /** Connections of the test's own, with the long deadlines. */
  db: Database;
  /** A client that is not signed in. */
  api: Client;

  registeredCustomer(options?: { language?: Language }): Promise<TestCustomer>;
  /** Registered, approved in the back office, and with a passcode. */
  approvedCustomer(details?: Details): Promise<TestCustomer>;
  /** Signs in on another phone, which has no passcode yet. */
  logIn(credentials: Credentials): Promise<TestPhone>;
  /** An administrator, unless another role is named. */
  signedInOperator(role?: Role): Promise<TestOperator>;

  /** In the back office, unless that has been done. */
  launch(feature: Launch): Promise<void>;

  /** A creditor announces a direct debit. Returns clearing's id for it. */
  collect(customer: TestCustomer, collection: Collection): Promise<{ id: string }>;

  /** An incoming transfer, booked on return. */
  payIn(
    customer: TestCustomer,
    payment: { amountCents: number; name?: string; description?: string },
  ): Promise<void>;

  /** Adds these cents to pots with these names, which it creates. Returns the pots' ids. */
  fillPots<Name extends string>(
    customer: TestCustomer,
    cents: Record<Name, number>,
  ): Promise<Record<Name, string>>;

  /** Presents the customer's newest card at a terminal. */
  authoriseCard(customer: TestCustomer, charge: Charge): Promise<Authorisation>;
  settleCard(
    authorisationId: string,
    part: { amountCents: number; isFinal?: boolean },
  ): Promise<void>;
  /**
   * A web shop asks the customer to approve a purchase. Returns our id of it, and the processor's.
   * Once it has heard of an approval, the shop charges the card, unless `isAutomatic` is false.
   */
  askApproval(
    customer: TestCustomer,
    charge: OnlineCharge,
    options?: { isAutomatic: boolean },
  ): Promise<{ id: string; authenticationId: string }>;

  /** Someone without Pots pays a request on its page, by iDEAL. */
  payRequest(url: string, options?: VisitorOptions): Promise<VisitorPayment>;

  setAccountState(customer: TestCustomer, state: AccountState): Promise<void>;
  /** The kinds of the cases that were opened about something. */
  exceptionsAbout(reference: string): Promise<string[]>;

  now(): string;
  /** Time passes while no job runs. */
  setClock(instant: string): void;
  /** Sets the clock, then finishes all work that is due. */
  advanceTo(instant: string): Promise<void>;
  advanceBy(durationMs: number): Promise<void>;
  finishDueWork(): Promise<void>;
}

export async function startTestBank({
  now: start = '2027-01-04T09:00:00+01:00',
  clock,
  env,
  url,
  fillDatabase,
  databaseUrl: givenUrl,
  ...options
}: TestBankOptions = {}): Promise<TestBank> {
  let setInstant = new Date(start);
  const now = (): Date => clock?.now() ?? setInstant;
  let approver: Promise<TestOperator> | undefined;
  let launcher: Promise<TestOperator> | undefined;

  await using started = new AsyncDisposableStack();

  // Without the template of `bank-template.ts`, the world runs every migration itself.
  const template = fillDatabase ? undefined : process.env.TEST_BANK_TEMPLATE;
  const databaseUrl = givenUrl ?? started.use(await temporaryDatabase('test', template)).url;
  // Not for the benchmark, which has no template, or for deployments, which test durability.
  if (template && !url) await commitWithoutWaitingForDisk(databaseUrl);
  await fillDatabase?.(databaseUrl);

  const world = await startWorld({
    databaseUrl,
    outsideDatabaseUrl: databaseUrl,
    clock: { now, jumpTo: (instant) => bank.setClock(instant.toISOString()) },
    env: {
      ...randomSecrets(),
      LOG_LEVEL: process.env.LOG_LEVEL ?? 'error',
      // A slow machine must not turn an approval into a decline.
      CARD_TIMEOUT_SECONDS: '10',
      ...(url && { PUBLIC_URL: url }),
      ...env,
    },
    ports: { server: 0, sandbox: 0 },
    ...options,
  });
  started.defer(world.stop);
  const db = started.use(openDatabase(databaseUrl, world.server.bank.log, { max: 4 }));
  const running = started.move();

  if (url) world.url = url;

  const api = createClient(world.url);
  world.cardNetwork.patienceMs = Infinity;

  async function confirmPhone(
    email: string,
    { challengeId }: { challengeId: string },
  ): Promise<TestPhone> {
    const tokens = await api.confirmCode({ challengeId, code: world.mailbox.codeFor(email) });

    return new TestPhone(world.url, tokens);
  }

  const bank: TestBank = {
    ...world,
    db,
    api,

    async registeredCustomer({ language } = {}) {
      const email = `anna-${randomUUID().slice(-12)}@example.com`;
      const password = randomUUID();
      const phone = await confirmPhone(email, await api.register({ email, password, language }));
      await phone.staySignedIn(bank.db);

      return new TestCustomer(world, { email, password }, phone);
    },

    async approvedCustomer(details) {
      const customer = await bank.registeredCustomer();
      await customer.submitIdentity(details);

      // Not an administrator, so that a test's own operator can be the only one.
      approver ??= bank.signedInOperator('compliance');
      await (await approver).approve(customer);
      await customer.phone.setPasscode();

      return customer;
    },

    logIn: async ({ email, password }) => confirmPhone(email, await api.logIn({ email, password })),

    signedInOperator: (role) => new TestOperator(world, role).join(),

    async launch(feature) {
      const launches = db.selectFrom('launches').select('feature').where('feature', '=', feature);
      if (await launches.executeTakeFirst()) return;

      launcher ??= bank.signedInOperator();
      await (await launcher).submit(`/admin/launches/${feature.replace('_', '-')}`, {});
      await launches.executeTakeFirstOrThrow(() => new Error(`${feature} was not launched`));
    },

    async collect(customer, { dueDay, ...collection }) {
      const { iban: payerIban } = await customer.overview();

      return world.otherBank.creditors.announce({
        ...collection,
        payerIban,
        dueDay: daySchema.parse(dueDay),
      });
    },

    async payIn(customer, { amountCents, name = 'Voorbeeld B.V.', description }) {
      const { iban } = await customer.overview();
      await world.otherBank.pay({ payeeIban: iban, amountCents, payerName: name, description });
    },

    async fillPots(customer, cents) {
      const main = await customer.mainPot();
      const ids: Record<string, string> = {};

      for (const [name, amountCents] of Object.entries<number>(cents)) {
        const pot = name === main.name ? main : await customer.createPot({ name });
        ids[name] = pot.id;
        if (amountCents === 0) continue;

        await bank.payIn(customer, { amountCents });
        if (pot !== main) await customer.move({ fromPotId: main.id, toPotId: pot.id, amountCents });
      }

      return ids;
    },

    authoriseCard: async (customer, charge) =>
      world.cardNetwork.authorise(await cardIdOf(customer), charge),

    settleCard: (authorisationId, part) => world.cardNetwork.settle(authorisationId, part),

    async askApproval(customer, charge, how) {
      const checkout = await world.cardNetwork.checkouts.start(
        await cardIdOf(customer),
        charge,
        how,
      );

      return db
        .selectFrom('onlinePurchases')
        .select(['id', 'authenticationId'])
        .where('authenticationId', '=', checkout.id)
        .executeTakeFirstOrThrow(() => new Error(`Declined at once: ${checkout.reason}`));
    },

    payRequest: (link, how) => payRequest(world.checkout, link, how),

    async setAccountState(customer, state) {
      const { accountId } = await customer.overview();
      await bank.db.updateTable('accounts').set({ state }).where('id', '=', accountId).execute();
      world.server.bank.announcer.announce([accountId]);
    },

    async exceptionsAbout(reference) {
      const listed = await bank.db
        .selectFrom('cases')
        .select('kind')
        .where('reference', '=', reference)
        .execute();
      return listed.map(({ kind }) => kind);
    },

    now: () => now().toISOString(),

    setClock(instant) {
      setInstant = new Date(instant);
      // Their session may have ended by now.
      approver = undefined;
      launcher = undefined;
      world.server.bank.announcer.announce([EVERYTHING]);
    },

    async advanceTo(instant) {
      bank.setClock(instant);
      await bank.finishDueWork();
    },

    advanceBy: (durationMs) => bank.advanceTo(new Date(now().getTime() + durationMs).toISOString()),

    finishDueWork: () => world.server.finishDueWork(),

    stop: () => running.disposeAsync(),
  };

  return bank;
}

async function cardIdOf(customer: TestCustomer): Promise<string> {
  const { card } = await customer.overview();
  if (!card) throw new Error('This customer has no card');

  return card.id;
}
