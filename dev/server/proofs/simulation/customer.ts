import type { Message, MessageKind } from '@pots/contract';
import type { TestCustomer } from '../../harness/test-customer.ts';
import { Account, type Card } from './model/account.ts';
import type { Pot } from './model/pot.ts';
import type { Credit } from './model/recall.ts';
import type { KeyedAttempt } from './money-requests.ts';
import type { CardSale } from './outside/card-sale.ts';
import type { Claim } from './outside/collector.ts';
import type { MerchantRequest } from './outside/scheme.ts';
import type { PastPayment } from './past-payments.ts';
import { Phone } from './phone.ts';
import { Random } from '../../stand-ins/random.ts';
import type { Stage } from './stage.ts';
import { Timeline } from './timeline.ts';

const DIARY_LINES = 40;
const START_OF_UUID = /\w{8}(?:-\w{4}){3}-\w{6}/gu;

// From someone who earns less than a cent a month to someone beyond the cap on interest.
const USUAL_CENTS = [5_00, 300_00, 3_000_00, 30_000_00, 400_000_00];

/** The newest ids that a customer has, for a neighbour to try. */
export interface Belongings {
  pot?: Pot;
  card?: Card;
  transactionId?: string;
  topupId?: string;
  ruleId?: string;
  requestId?: string;
  paidRequest?: MerchantRequest;
}

export interface Customer {
  readonly number: number;
  readonly accountId: string;
  readonly iban: string;
  /** The size of the amounts in their life. */
  readonly usualCents: number;

  readonly stage: Stage;
  readonly person: TestCustomer;
  readonly phone: Phone;
  readonly random: Random;
  readonly timeline: Timeline;
  /** What the model says that they have. */
  readonly account: Account;

  keysUsed: number;
  /** A sample of their money requests, old and new. */
  readonly earlierRequests: KeyedAttempt[];
  pastPayments: readonly PastPayment[];
  readonly sales: CardSale[];
  /** All that creditors have asked of them. */
  readonly claims: Claim[];
  /** The transfers that have reached them from other banks. */
  readonly credits: Credit[];
  /** Those in their inbox that have been checked, oldest first. */
  readonly messages: Message[];
  deletedPot?: Pot;
  /** They have begun to close their account. */
  isLeaving: boolean;
  wasReopened: boolean;
  /** When they last logged in on another phone. */
  newPhoneMs: number;
  readonly own: Belongings;
  /** With a copy of their belongings from before this round, which their turns do not change. */
  neighbour?: Belongings & { customer: Customer };
  /** The last things that happened, for the report of a failure. */
  readonly diary: string[];
}

export async function enrol(stage: Stage, seed: number, number: number): Promise<Customer> {
  const person = await stage.bank.approvedCustomer();
  const { accountId, iban } = await person.overview();
  const main = await person.mainPot();

  await person.api.registerDevice({ token: accountId, platform: number % 2 ? 'ios' : 'android' });
  await person.api.setPushChoices({ mutedTopics: [], showsAmounts: true });

  return {
    number,
    accountId,
    iban,
    usualCents: USUAL_CENTS[number % USUAL_CENTS.length] ?? 0,
    stage,
    person,
    phone: new Phone(stage.wire, person.phone),
    random: new Random(`${seed} customer ${number}`),
    timeline: new Timeline(),
    account: new Account(stage.calendar, main.id, (event) => stage.tally.events.add(event)),
    keysUsed: 0,
    earlierRequests: [],
    pastPayments: [],
    sales: [],
    claims: [],
    credits: [],
    messages: [],
    isLeaving: false,
    wasReopened: false,
    newPhoneMs: -Infinity,
    own: {},
    diary: [],
  };
}

export function introduce(customer: Customer, neighbour: Customer): void {
  const { main, card } = neighbour.account;

  customer.neighbour = {
    ...neighbour.own,
    pot: { ...main },
    card: card && { ...card },
    customer: neighbour,
  };
}

/** Of several failures it reports the first customer's. */
export async function sideBySide(
  customers: Customer[],
  live: (customer: Customer) => Promise<void>,
): Promise<void> {
  const failures = await Promise.all(
    customers.map((customer) =>
      live(customer).catch((cause: unknown) => {
        const story = [`Customer ${customer.number} went wrong after:`, ...customer.diary];
        return new Error(story.join('\n  ').replace(START_OF_UUID, '…'), { cause });
      }),
    ),
  );

  const failure = failures.find((one) => one !== undefined);
  if (failure) throw failure;
}

export function tellEveryone(customers: Customer[], kind: MessageKind): void {
  for (const { account } of customers) if (account.state !== 'closed') account.inbox.tell(kind);
}

export function noteInDiary({ stage, diary }: Customer, line: string): void {
  diary.push(`${stage.calendar.today} ${line}`);
  if (diary.length > DIARY_LINES) diary.shift();
}

/** Notes how a request ended, and fails unless the model predicted that. */
export function expectOutcome(
  customer: Customer,
  { name, input }: { name: string; input: object },
  { predicted, actual }: { predicted: string; actual: string },
): void {
  noteInDiary(customer, `${name}: ${actual} ${JSON.stringify(input)}`);

  if (actual !== predicted) {
    throw new Error(`The bank answers ${name} with "${actual}", and the model with "${predicted}"`);
  }
  customer.stage.tally.outcomes.add(`${name}: ${actual}`);
}
