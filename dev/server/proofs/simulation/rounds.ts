import { checkAccount } from './account-checks.ts';
import { actions } from './actions/all.ts';
import { isWaitingToClose, leave } from './actions/closing.ts';
import { introduce, type Customer } from './customer.ts';
import { prepareForDeliveries } from './deliveries.ts';
import { DAY_MS } from './model/calendar.ts';
import type { Random } from './random.ts';
import { maybeChangeRates } from './rate-changes.ts';
import type { Stage } from './stage.ts';
import { doBackgroundWork, moveClocks, pickNextInstant } from './time.ts';

const TURNS_PER_ROUND = 15;
const OUTAGE_CHANCE = 0.12;
const DOWNTIME_CHANCE = 0.25;
const MOST_QUIET_ROUNDS = 30;
const START_OF_UUID = /\w{8}(?:-\w{4}){3}-\w{6}/gu;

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
    provider.isDown = random.chance(OUTAGE_CHANCE);
    if (provider.isDown) tally.faults.add('provider down');
  }
  for (const customer of customers) {
    introduce(
      customer,
      random.pick(customers, (other) => (other === customer ? 0 : weightAsNeighbour(other))),
    );
  }

  await sideBySide(customers, takeTurns);
  await Promise.all(customers.map(prepareForDeliveries));
  await maybeChangeRates(random.pick(customers), random);

  moveClocks(stage, customers, pickNextInstant(calendar, random));
  if (random.chance(DOWNTIME_CHANCE)) tally.faults.add('no background work');
  else await doBackgroundWork(stage, customers);
}

/** Nobody starts anything new, and the bank must bring all that is under way to an end. */
export async function comeToRest(stage: Stage, customers: Customer[]): Promise<void> {
  const providers = Object.entries(stage.providers);
  for (const [, provider] of providers) provider.isDown = false;

  const whoIsWaiting = (): string[] => [
    ...providers.filter(([, { awaitedCalls }]) => awaitedCalls > 0).map(([name]) => name),
    ...customers
      .filter(({ account }) => account.pending.size > 0)
      .map(({ number }) => `customer ${number}`),
  ];

  for (let round = 0; round < MOST_QUIET_ROUNDS; round += 1) {
    moveClocks(stage, customers, stage.calendar.nowMs + 4 * DAY_MS);
    await doBackgroundWork(stage, customers);

    await sideBySide(customers, async ({ timeline }) => {
      while (!timeline.isEmpty) await timeline.passTurn();
    });
    if (whoIsWaiting().length === 0) return;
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

/** Checks each account before and after. Of several failures it reports the first customer's. */
async function sideBySide(
  customers: Customer[],
  live: (customer: Customer) => Promise<void>,
): Promise<void> {
  const failures = await Promise.all(
    customers.map(async (customer) => {
      try {
        await customer.phone.refreshTokens();
        await checkAccount(customer);
        await live(customer);
        await checkAccount(customer);
        return undefined;
      } catch (cause) {
        const story = [`Customer ${customer.number} went wrong after:`, ...customer.diary];
        return new Error(story.join('\n  ').replace(START_OF_UUID, '…'), { cause });
      }
    }),
  );

  const failure = failures.find((one) => one !== undefined);
  if (failure) throw failure;
}
