import { checkLooseEnds } from '../account-checks.ts';
import { attempt, type Action } from '../attempt.ts';
import { operate, pageOf } from '../back-office.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import type { Account } from '../model/account.ts';
import { outcomeOf, type Refusals } from '../model/outcome.ts';
import { attemptAndReplay } from '../replays.ts';
import { endOfAllBills } from './bills.ts';
import { requestWithVisitor } from './requests.ts';
import { topUp } from './topup.ts';
import { payeeElsewhere, transferOf, TRANSFER_LIMIT_CENTS } from './transfers.ts';

export const takeInterestNow: Action = {
  name: 'take the interest now',
  weight: () => 1.5,
  // Twice at once and under two keys, which must pay no more than once does.
  run: (customer) => Promise.all([askForInterest(customer), askForInterest(customer)]),
};

export const closeUnprepared: Action = {
  name: 'close the account unprepared',
  weight: ({ owedCents, remedies }) => (owedCents + remedies.provisionalCents > 0 ? 3 : 1.2),
  async run(customer) {
    if (customer.random.chance(0.5)) await askForInterest(customer);
    await askToClose(customer);
  },
};

/** The guided steps. Whoever starts on them does nothing else until they succeed or get stuck. */
export const leave: Action = {
  name: 'empty and close the account',
  weight(account, { wasReopened }) {
    if (!canBeEmptied(account) || !account.interest.isUpToDate) return 0;

    // So that a short run has several closed accounts that card messages can still reach.
    return !wasReopened && account.card?.state === 'active' ? 14 : 1.5;
  },
  async run(customer) {
    const { account } = customer;

    await askForInterest(customer);
    await transferEverythingOut(customer);

    // A checkout that is left open holds the account up for an hour, and can be paid after it closed.
    if (account.pending.size > 0) await topUp.run(customer);
    // A visitor's checkout holds nothing up.
    if (outcomeOf(obstaclesToClosing(account)) === 'done') {
      await requestWithVisitor(customer, account.main);
    }
    await askToClose(customer);

    if (outcomeOf(obstaclesToClosing(account)) === 'bills_scheduled') {
      await attempt(customer, endOfAllBills(customer));
      await askToClose(customer);
    }

    customer.isLeaving = canBeEmptied(account);
  },
};

export const takeLateMoney: Action = {
  name: 'transfer late money out of the closed account',
  weight: ({ state, totalCents }) => (state === 'closed' && totalCents > 0 ? 10 : 0),
  async run(customer) {
    await transferEverythingOut(customer);

    // Once it is empty again, it is closed to transfers too.
    const { main } = customer.account;
    await attemptWithKey(customer, transferOf(customer, main, payeeElsewhere(customer), 1));
  },
};

export const beReopened: Action = {
  name: 'have the account reopened',
  weight({ closedOn, calendar, interest }) {
    return closedOn && closedOn < calendar.today && interest.isUpToDate ? 60 : 0;
  },
  async run(customer) {
    const { account } = customer;
    const form = { state: 'reopened', reason: 'The customer asked for it' };

    await operate(customer, await pageOf(customer), form);

    account.closedOn = undefined;
    account.inbox.tell('account_reopened');
    customer.wasReopened = true;
  },
};

export function isWaitingToClose({ isLeaving, account }: Customer): boolean {
  const isHeldUp = account.unfinished > 0 || !account.interest.isUpToDate;

  return isLeaving && isHeldUp && account.totalCents === 0;
}

function canBeEmptied(account: Account): boolean {
  const { state, owedCents, totalCents, limit, pots, emergencyLock } = account;

  return (
    state === 'open' &&
    !emergencyLock.holds &&
    owedCents === 0 &&
    account.remedies.provisionalCents === 0 &&
    totalCents <= Math.min(limit.leftCents, TRANSFER_LIMIT_CENTS) &&
    pots.every(({ lock, balanceCents }) => !lock.holds || balanceCents === 0)
  );
}

async function transferEverythingOut(customer: Customer): Promise<void> {
  for (const pot of customer.account.pots.filter(({ balanceCents }) => balanceCents > 0)) {
    const payee = payeeElsewhere(customer);
    await attemptWithKey(customer, transferOf(customer, pot, payee, pot.balanceCents));
  }
}

function askForInterest(customer: Customer): Promise<void> {
  const { account } = customer;
  const refusals = (): Refusals => ({ interest_under_way: !account.interest.isUpToDate });

  function apply(): void {
    if (account.interest.unpaidCents > 0) account.note('interest paid early');
    account.receiveInterest(account.interest.payEarly());
  }

  return attemptAndReplay(
    customer,
    { name: 'payInterestNow', input: {}, refusals, apply },
    refusals,
  );
}

async function askToClose(customer: Customer): Promise<void> {
  const { account } = customer;

  await checkLooseEnds(customer);
  await attemptAndReplay(customer, {
    name: 'closeAccount',
    input: {},
    refusals: () => (account.state === 'closed' ? {} : obstaclesToClosing(account)),
    apply() {
      if (account.closedOn) return;

      account.closedOn = account.calendar.today;
      for (const { lock } of account.pots) lock.opensMs = -Infinity;
      for (const request of account.requests) request.closeWithAccount();
      if (account.card) account.card.state = 'blocked';
    },
  });
}

function obstaclesToClosing(account: Account): Refusals {
  return {
    account_blocked: account.state === 'blocked',
    interest_under_way: !account.interest.isUpToDate,
    interest_unpaid: account.interest.unpaidCents > 0,
    debt_unpaid: account.owedCents > 0,
    refund_provisional: account.remedies.provisionalCents > 0,
    account_not_empty: account.totalCents > 0,
    payment_pending: account.unfinished > 0,
    bills_scheduled: account.bills.liveSchedules.length + account.directDebits.announced.length > 0,
  };
}
