import assert from 'node:assert/strict';
import { landlord } from '../../../harness/samples.ts';
import { attempt, type Action, type Attempt } from '../attempt.ts';
import { pickAmount, pickPot } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import type { Payment } from '../model/account.ts';
import { UNPAUSED_CENTS } from '../model/pauses.ts';
import { nameCheckFor, strangersIban } from '../outside/strangers.ts';
import { payeeElsewhere, transferOf, TRANSFER_LIMIT_CENTS } from './transfers.ts';

export const transferToStranger: Action = {
  name: 'transfer to a new account',
  weight: ({ totalCents }) => (totalCents > UNPAUSED_CENTS ? 10 : 0.5),

  async run(customer) {
    const { account, random, phone } = customer;
    const { pauses } = account;
    const iban = await meetStranger(customer);
    const pot = pickPot(customer, ({ balanceCents }) => 1 + balanceCents);
    // Now and then the total is exactly the most that goes at once, or one cent more.
    const edges = [UNPAUSED_CENTS, Math.floor((account.totalCents + pauses.earlierCents) / 2)];
    const edgeCents = random.pick(edges) - pauses.earlierCents + random.between(0, 1);
    const cents =
      edgeCents > 0 && random.chance(0.6)
        ? edgeCents
        : pickAmount(customer, pot, [TRANSFER_LIMIT_CENTS]);

    const payee = { ...landlord, iban };
    const { pause } = await phone.ask('checkTransfer', { payee, amountCents: cents });
    const reason = pauses.reasonToPause(iban, cents, pauses.nameCheckOf(iban));
    assert.equal(pause !== null, reason !== undefined, `The warning for ${cents} cents to ${iban}`);

    await attemptWithKey(
      customer,
      transferOf(customer, pot, payeeElsewhere(customer, iban), cents),
    );
  },
};

export const cancelTransfer: Action = {
  name: 'cancel a transfer',
  weight({ pauses, bills }) {
    if (bills.sentByHand.length === 0) return 0;

    return pauses.paused.length > 0 ? 6 : 0.5;
  },

  run(customer) {
    const { pauses, bills } = customer.account;
    const latest = bills.sentByHand.slice(-2).map(({ payment }) => payment);
    const payment = customer.random.pick([...pauses.paused, ...pauses.paused, ...latest]);

    return attempt(customer, cancellationOf(customer, payment));
  },
};

export function cancellationOf({ account }: Customer, payment: Payment): Attempt<'cancelTransfer'> {
  return {
    name: 'cancelTransfer',
    input: { transactionId: payment.id ?? '' },
    refusals: () => ({
      transfer_not_paused: !payment.pausedUntilMs && !account.pauses.cancelled.includes(payment),
    }),
    apply: () => account.pauses.cancel(payment),
  };
}

/** Returns an IBAN at another bank, whose name the customer has mostly checked. */
export async function meetStranger(customer: Customer): Promise<string> {
  const { account, random, stage, phone } = customer;
  const iban = strangersIban(random);
  if (random.chance(0.25)) return iban;

  const predicted = stage.providers.clearing.isDown ? 'not_possible' : nameCheckFor(iban).result;
  const { result } = await phone.ask('checkPayeeName', { ...landlord, iban });

  assert.equal(result, predicted);
  account.pauses.seeNameCheck(iban, predicted);
  account.note(`name check: ${predicted}`);

  return iban;
}
