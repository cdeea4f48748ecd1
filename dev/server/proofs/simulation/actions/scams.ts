import assert from 'node:assert/strict';
import { landlord } from '../../../harness/samples.ts';
import { attempt, type Action, type Attempt } from '../attempt.ts';
import { pickAmount, pickPot } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { attemptWithKey } from '../mishaps.ts';
import type { Payment } from '../model/account.ts';
import { UNPAUSED_CENTS } from '../model/pauses.ts';
import type { Pot } from '../model/pot.ts';
import { nameCheckFor, strangersIban } from '../outside/strangers.ts';
import { payeeElsewhere, transferOf, TRANSFER_LIMIT_CENTS } from './transfers.ts';

export const transferToStranger: Action = {
  name: 'transfer to a new account',
  weight({ totalCents }) {
    if (totalCents <= UNPAUSED_CENTS) return 0.5;

    // Of a larger fortune one transfer cannot take half.
    return totalCents <= TRANSFER_LIMIT_CENTS ? 14 : 5;
  },

  async run(customer) {
    const { account, phone } = customer;
    const { pauses } = account;
    const iban = await meetStranger(customer);
    const pot = pickPot(customer, ({ balanceCents }) => 1 + balanceCents);
    const cents = pickSum(customer, pot);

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

/** Often all of the pot, or what takes the total exactly to an edge of the rule or one cent beyond. */
function pickSum(customer: Customer, pot: Pot): number {
  const { account, random } = customer;
  const { earlierCents } = account.pauses;
  const halfCents = Math.floor((account.totalCents - account.owedCents + earlierCents) / 2);
  const edgeCents = random.pick([UNPAUSED_CENTS, halfCents]) - earlierCents + random.between(0, 1);
  const usualCents = pickAmount(customer, pot, [TRANSFER_LIMIT_CENTS]);

  return Math.max(1, random.pick([edgeCents, edgeCents, pot.balanceCents, usualCents]));
}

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
