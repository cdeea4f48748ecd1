import { checkAccount } from './account-checks.ts';
import { actions } from './actions/all.ts';
import { endOfAllBills } from './actions/bills.ts';
import { isWaitingToClose, leave } from './actions/closing.ts';
import { maybePayInApp } from './actions/request-payers.ts';
import { cancellationOf } from './actions/scams.ts';
import { attempt } from './attempt.ts';
import { doBackgroundWork, sendLastMail, sendPushes } from './background-work.ts';
import { checkBills } from './bill-checks.ts';
import { runBills } from './bill-runs.ts';
import { checkCardRules } from './card-checks.ts';
import { introduce, sideBySide, type Customer } from './customer.ts';
import { prepareForDeliveries } from './deliveries.ts';
import { checkDisputes } from './dispute-checks.ts';
import { DISPUTES_HOUR } from './dispute-runs.ts';
import { checkInbox } from './inbox-checks.ts';
import { maybeLaunch } from './launches.ts';
import { daysAfter, timeOn } from './model/calendar.ts';
import type { Random } from '../../stand-ins/random.ts';
import { maybeChangeRates } from './rate-changes.ts';
import { checkOpenRequests } from './request-checks.ts';
import type { Stage } from './stage.ts';
import { moveClocks, pickNextInstant } from './time.ts';

const TURNS_PER_ROUND = 15;
const OUTAGE_CHANCE = 0.12;
/** Of push and mail, for which no payment may wait. */
const NEWS_OUTAGE_CHANCE = 0.3;
const DOWNTIME_CHANCE = 0.25;
/** They then run after the next turns, together with what those have made due today. */
const LATE_BILLS_CHANCE = 0.4;
const MOST_QUIET_ROUNDS = 30;
const CHECKS = [
  checkAccount,
  checkBills,
  checkCardRules,
  checkOpenRequests,
  checkDisputes,
  checkInbox,
];

/**
 * All customers take their turns side by side while the clock stands still. Then time passes and
 * the bank does its background work. Accounts touch each other only there, so a seed decides all.
 */
export async function playRound(
  stage: Stage,
  customers: Customer[],
  random: Random,
): Promise<void> {
  const { calendar, providers, tally } = stage;

  for (const provider of Object.values(providers)) {
    provider.isDown = random.chance(
      provider === providers.push ? NEWS_OUTAGE_CHANCE : OUTAGE_CHANCE,
    );
    if (provider.isDown) tally.faults.add('provider down');
  }
  if (providers.push.isDown) tally.faults.add('push service down');

  for (const customer of customers) {
    introduce(
      customer,
      random.pick(customers, (other) => (other === customer ? 0 : weightAsNeighbour(other))),
    );
  }

  await withChecks(customers, takeTurns);
  await sideBySide(customers, maybePayInApp);
  await runBills(stage, customers);
  await Promise.all(customers.map(prepareForDeliveries));
  await maybeChangeRates(customers, random);
  await maybeLaunch(stage, customers, random);
  await sendPushes(stage);

  moveClocks(stage, customers, pickNextInstant(calendar, random));
  if (random.chance(DOWNTIME_CHANCE)) return tally.faults.add('no background work');

  const isMailDown = random.chance(NEWS_OUTAGE_CHANCE);
  if (isMailDown) tally.faults.add('mail server down');
  await doBackgroundWork(stage, customers, {
    isMailDown,
    areBillsLate: random.chance(LATE_BILLS_CHANCE),
  });
}

/** Nobody starts anything new, and the bank must bring all that is under way to an end. */
export async function comeToRest(stage: Stage, customers: Customer[]): Promise<void> {
  const providers = Object.entries(stage.providers);
  for (const [, provider] of providers) provider.isDown = false;

  await withChecks(customers, async (customer) => {
    await attempt(customer, endOfAllBills(customer));
    // A block or a lock would hold them for ever.
    for (const payment of customer.account.pauses.paused) {
      await attempt(customer, cancellationOf(customer, payment));
    }
    await prepareForDeliveries(customer);
  });

  const whoIsWaiting = (): string[] => [
    ...providers.filter(([, { awaitedCalls }]) => awaitedCalls > 0).map(([name]) => name),
    ...(stage.customersRecalls.size > 0 ? ['recalls between customers'] : []),
    ...customers
      .filter(({ account }) => account.pending.size > 0 || !account.remedies.isUpToDate)
      .map(({ number }) => `customer ${number}`),
  ];

  for (let round = 0; round < MOST_QUIET_ROUNDS; round += 1) {
    moveClocks(stage, customers, timeOn(daysAfter(stage.calendar.today, 4), DISPUTES_HOUR));
    await doBackgroundWork(stage, customers);

    await withChecks(customers, async (customer) => {
      while (!customer.timeline.isEmpty) await customer.timeline.passTurn();
      await prepareForDeliveries(customer);
    });
    await sendPushes(stage);
    if (whoIsWaiting().length === 0) return sendLastMail(stage);
  }

  throw new Error(`The bank leaves these waiting: ${whoIsWaiting().join(', ')}`);
}

/** So that some transfers between customers find their payee's account closed. */
function weightAsNeighbour({ isLeaving, account }: Customer): number {
  return isLeaving || account.state === 'closed' ? 8 : 1;
}

async function takeTurns(customer: Customer): Promise<void> {
  for (let turn = 0; turn < TURNS_PER_ROUND; turn += 1) {
    if (!isWaitingToClose(customer)) await act(customer);
    await customer.timeline.passTurn();
  }
}

async function act(customer: Customer): Promise<void> {
  const { account, random, isLeaving, stage } = customer;
  const action = isLeaving ? leave : random.pick(actions, (one) => one.weight(account, customer));

  await action.run(customer);
  stage.tally.actions.add(action.name);
}

/** Checks each account before and after. */
function withChecks(
  customers: Customer[],
  live: (customer: Customer) => Promise<void>,
): Promise<void> {
  return sideBySide(customers, async (customer) => {
    await customer.phone.refreshTokens();
    await Promise.all(CHECKS.map((check) => check(customer)));
    await live(customer);
    await checkAccount(customer);
  });
}
