import type { DisputeRoute } from '@pots/contract';
import { attempt, type Action } from '../attempt.ts';
import { operate } from '../back-office.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import type { Account } from '../model/account.ts';
import { Dispute } from '../model/dispute.ts';
import { deliver } from '../outside/network.ts';
import type { PastPayment } from '../past-payments.ts';
import { moveOf } from './move.ts';

/** Long enough for the bank to have acted on the refund. */
const REVERSAL_TURNS = 40;
/** SEPA asks a payment back only as a whole. */
const WHOLE_ONLY: DisputeRoute[] = ['recall', 'claim'];

export const openDispute: Action = {
  name: 'dispute a payment',
  // Not everybody, because a refund for now keeps an account from closing.
  weight: (_account, customer) =>
    customer.number % 3 > 0 && finalPayments(customer).length > 0 ? 16 : 0,

  async run(customer) {
    const { account, random } = customer;
    const { disputes } = account.remedies;
    const past = random.pick(finalPayments(customer), ({ payment, whole, route, isToCustomer }) => {
      if (payment.state !== 'booked' || disputes.has(whole)) return 1;

      return route === 'claim' || isToCustomer || payment.hasChangedPot ? 40 : 10;
    });
    const { payment, whole, route } = past;
    const isWholeOnly = WHOLE_ONLY.includes(route);
    const cents = pickClaim(customer, past, isWholeOnly ? 0.05 : 0.3);

    await attemptWithKey(customer, {
      name: 'openDispute',
      input: {
        transactionId: await past.findTransactionId(),
        reason: 'not_me',
        amountCents: cents,
      },
      refusals: () => ({
        already_disputed: disputes.get(whole)?.leftNoTrace === false,
        not_disputable: isWholeOnly ? cents !== refundable(past) : cents > refundable(past),
      }),
      apply({ id }) {
        const dispute = new Dispute(account, { id, route, payment, whole, claimedCents: cents });

        disputes.set(whole, dispute);
        past.askBack?.(dispute);
      },
    });

    const dispute = disputes.get(whole);
    if (dispute?.isOpen && !dispute.promise && random.chance(0.35)) {
      await decide(customer, dispute, 'for_now');
    }
  },
};

export const withdrawDispute: Action = {
  name: 'withdraw a dispute',
  weight: (account) => (latestDisputes(account).some(({ isOpen }) => isOpen) ? 2.5 : 0),

  run(customer) {
    const { account, random } = customer;
    const dispute = random.pick(latestDisputes(account), ({ isOpen }) => (isOpen ? 6 : 1));

    return attempt(customer, {
      name: 'withdrawDispute',
      input: { disputeId: dispute.id },
      refusals: () => ({ dispute_ended: !dispute.isOpen && !dispute.isWithdrawn }),
      apply: () => dispute.withdraw(),
    });
  },
};

export const haveDisputeDecided: Action = {
  name: 'have an operator decide a dispute',
  weight: (account) => (undecided(account).some(({ isOpen }) => isOpen) ? 7 : 0),

  async run(customer) {
    const { account, random } = customer;
    const dispute = random.pick(undecided(account), ({ isOpen }) => (isOpen ? 4 : 1));
    const { isOpen, promise } = dispute;
    const ruling = random.weighted({
      for_now: isOpen && !promise ? 4 : 0,
      for_good: 2,
      reject: isOpen ? 2 : 0,
    });

    await decide(customer, dispute, ruling);
  },
};

export const beRefundedByOperator: Action = {
  name: 'have an operator refund a payment',
  weight: (_account, customer) => (refundablePayments(customer).length > 0 ? 3 : 0),

  async run(customer) {
    const { account, random } = customer;
    const past = random.pick(refundablePayments(customer), ({ whole }) =>
      account.remedies.disputes.has(whole) ? 4 : 1,
    );
    const cents = random.chance(0.5) ? refundable(past) : random.between(1, refundable(past));
    const form = { amount: (cents / 100).toFixed(2), reason: 'Our mistake' };

    await operate(customer, `/admin/refunds/${await past.findTransactionId()}`, form);
    account.remedies.refundByOperator(past.whole, past.payment, cents);
    account.endStep();
  },
};

export const beRefundedByMistake: Action = {
  name: 'have a shop refund a disputed payment, and take that back',
  weight: (_account, customer) => (disputedPurchases(customer).length > 0 ? 4 : 0),

  async run(customer) {
    const { account, random, timeline } = customer;
    const past = random.pick(disputedPurchases(customer));
    const { priceCents } = past.payment;
    const cents = random.chance(0.5) ? priceCents : random.between(1, priceCents);
    const [refund, reversal] = past.refundByMistake?.(cents) ?? [];
    if (!refund || !reversal) return;

    await deliver(customer, refund);
    timeline.plan(random.fraction() * REVERSAL_TURNS, () => deliver(customer, reversal));

    // What the bank takes back of its own refund then becomes a debt.
    const pot = account.potOrMain(past.payment.pot);
    const otherPot = account.pots.find((other) => other !== pot);
    if (!otherPot || pot.balanceCents === 0 || random.chance(0.5)) return;
    await attemptWithKey(customer, moveOf(customer, pot, otherPot, pot.balanceCents));
  },
};

async function decide(
  customer: Customer,
  dispute: Dispute,
  ruling: 'for_now' | 'for_good' | 'reject',
): Promise<void> {
  await operate(customer, `/admin/disputes/${dispute.id}`, { ruling, note: 'We looked into it' });
  if (ruling === 'reject') dispute.reject();
  else dispute.refund(ruling);
}

function disputedPurchases({ account, pastPayments }: Customer): PastPayment[] {
  return pastPayments.filter(({ shop, whole }) => shop && account.remedies.disputes.has(whole));
}

function refundable({ payment, whole }: PastPayment): number {
  return whole.refunds.refundableOf(payment, whole.parts);
}

/** Mostly all that has not come back, and else a part or one cent too much. */
function pickClaim({ random }: Customer, past: PastPayment, partChance: number): number {
  const cents = Math.max(1, refundable(past));

  if (random.chance(partChance)) return random.between(1, cents);

  return cents + Number(random.chance(0.05));
}

function finalPayments({ pastPayments }: Customer): PastPayment[] {
  return pastPayments.filter((past) => past.isFinal?.() ?? true);
}

/** Of one payment always the same part, since the bank does not say from which it takes a refund back. */
function refundablePayments(customer: Customer): PastPayment[] {
  const { refunded } = customer.account.remedies;

  return finalPayments(customer).filter(
    (past) => refundable(past) > 0 && (refunded.get(past.whole) ?? past.payment) === past.payment,
  );
}

function latestDisputes({ remedies }: Account): Dispute[] {
  return [...remedies.disputes.values()].slice(-3);
}

/** Those of which the customer does not have all for good. */
function undecided(account: Account): Dispute[] {
  return latestDisputes(account).filter(
    ({ missingCents, finalCents }) => missingCents > finalCents,
  );
}
