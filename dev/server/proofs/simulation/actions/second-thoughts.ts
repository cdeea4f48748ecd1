import type { Action } from '../attempt.ts';
import { pickPot } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import { paidBackCents } from '../model/payment-request.ts';
import { post } from '../outside/network.ts';
import type { PastPayment } from '../past-payments.ts';

export const changePayingPot: Action = {
  name: 'pay from another pot after all',
  weight: ({ pots }, { pastPayments }) => (pastPayments.length > 0 && pots.length > 1 ? 10 : 0),
  async run(customer) {
    const { account, random, pastPayments } = customer;
    const past = random.pick(pastPayments, ({ payment, whole }) => {
      if (payment.state !== 'booked') return 1;

      return account.requests.some(({ target }) => target === whole) ? 24 : 8;
    });
    const { payment, whole } = past;
    const cents = (): number =>
      whole.refunds.leftOf(payment, whole.parts, paidBackCents(account, whole));
    const pot = pickPot(customer, (one) =>
      one !== payment.pot && one.balanceCents >= cents() ? 20 : 1,
    );

    await attemptWithKey(customer, {
      name: 'changePayingPot',
      input: { transactionId: await past.findTransactionId(), potId: pot.id },
      refusals: () => ({
        not_found: !account.has(pot),
        // What came back, or became a debt, has cost its pot nothing.
        not_a_booked_payment: payment.state !== 'booked' || cents() === 0,
        ...account.obstaclesToMoving(pot, account.potOrMain(payment.pot), cents()),
      }),
      apply() {
        account.move(pot, payment.pot, cents());
        account.note('move for pot_change');
        if (paidBackCents(account, whole) > 0) account.note('change of pot after a share');
        else if (cents() < payment.cents) account.note('change of pot after a refund');

        payment.pot = pot;
        payment.hasChangedPot = true;
        past.onPotChange?.(pot);
      },
    });
  },
};

export const getMoneyBack: Action = {
  name: 'get an old payment back',
  weight({ state }, customer) {
    if (returnablePayments(customer).length === 0) return 0;

    return state === 'closed' ? 30 : 7;
  },
  run(customer) {
    const { account, random, pastPayments } = customer;
    const past = random.pick(returnablePayments(customer), ({ payment, whole }) =>
      payment.hasChangedPot || account.remedies.payments.includes(whole) ? 20 : 1,
    );

    customer.pastPayments = pastPayments.filter((other) => other !== past);
    post(customer, random, past.giveBack?.() ?? []);
  },
};

function returnablePayments({ pastPayments }: Customer): PastPayment[] {
  return pastPayments.filter((past) => 'giveBack' in past && past.payment.state === 'booked');
}
