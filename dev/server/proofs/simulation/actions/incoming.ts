import { randomUUID } from 'node:crypto';
import type { IncomingTransfer } from '@pots/server/providers/clearing.ts';
import { landlord } from '../../../harness/samples.ts';
import type { Action } from '../attempt.ts';
import { pickUsualAmount } from '../choices.ts';
import type { Customer } from '../customer.ts';
import type { Pot } from '../model/pot.ts';
import { sendAndJudge, withNewKey } from '../money-requests.ts';
import { UNKNOWN_IBAN } from '../outside/clearing-house.ts';
import { deliver, post, type Message } from '../outside/network.ts';
import { moveOf } from './move.ts';

export const EMPLOYER_IBAN = 'NL44RABO0123456789';

export const receiveTransfer: Action = {
  name: 'be paid from another bank',
  weight: ({ totalCents }) => (totalCents > 0 ? 14 : 40),
  run(customer) {
    const { random } = customer;
    const payerIban = random.pick([EMPLOYER_IBAN, EMPLOYER_IBAN, landlord.iban, undefined]);

    post(customer, random, [incomingTransfer(customer, pickIncome(customer), payerIban)]);
  },
};

export const missTransfer: Action = {
  name: 'be paid on a wrong IBAN',
  weight: () => 0.5,
  run(customer) {
    const input = payFromOtherBank(customer, UNKNOWN_IBAN, pickUsualAmount(customer));
    const { clearing } = customer.stage.providers;
    const random = customer.random.fork();

    post(customer, random, [
      {
        name: 'incoming transfer for nobody',
        from: 'clearing',
        input,
        apply: () => clearing.expectReturn(input.id, input.amountCents, random),
      },
    ]);
  },
};

export async function refill(customer: Customer, pot: Pot, cents: number): Promise<void> {
  const { main } = customer.account;

  await deliver(customer, incomingTransfer(customer, cents));
  if (pot === main) return;

  await sendAndJudge(customer, withNewKey(customer, moveOf(customer, main, pot, cents)));
}

function incomingTransfer(customer: Customer, cents: number, payerIban?: string): Message {
  const { account, iban, stage } = customer;
  const input = { ...payFromOtherBank(customer, iban, cents), payerIban };
  const random = customer.random.fork();

  return {
    name: 'incoming transfer',
    from: 'clearing',
    input,
    apply() {
      if (account.state !== 'closed') {
        customer.credits.push({ transferId: input.id, cents, payerIban });
        return account.receiveTransfer(cents, payerIban);
      }

      stage.providers.clearing.expectReturn(input.id, cents, random);
      account.note('transfer from another bank after closing');
    },
  };
}

/** Now and then exactly the amount above which a split starts, or one cent more. */
function pickIncome(customer: Customer): number {
  const { account, random } = customer;
  const trigger = account.saving.split?.trigger;

  return trigger && 'aboveCents' in trigger && random.chance(0.25)
    ? trigger.aboveCents + random.between(0, 1)
    : pickUsualAmount(customer);
}

function payFromOtherBank(
  { stage }: Customer,
  payeeIban: string,
  amountCents: number,
): IncomingTransfer {
  stage.providers.clearing.receivedCents -= amountCents;

  return {
    state: 'incoming',
    id: randomUUID(),
    amountCents,
    payeeIban,
    payerName: 'Voorbeeld B.V.',
  };
}
