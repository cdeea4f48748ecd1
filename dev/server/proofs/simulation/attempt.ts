import type { EndpointName, Input, Output } from '@pots/contract';
import { expectOutcome, type Customer } from './customer.ts';
import type { Account, Payment } from './model/account.ts';
import { outcomeOf, type Outcome, type Refusals } from './model/outcome.ts';
import type { Reply } from './wire.ts';

/** Something that a customer does, or that happens to them, in one turn. */
export interface Action {
  name: string;
  /** How likely it is for this account, beside the other actions. Zero rules it out. */
  weight(account: Account, customer: Customer): number;
  run(customer: Customer): Promise<unknown> | void;
}

/** A request to the bank, with the model's rule for it. */
export interface Attempt<Name extends EndpointName> {
  name: Name;
  input: Omit<Input<Name>, 'idempotencyKey'>;
  /** Asked when the request is sent, which may be long after it was written. */
  refusals(): Refusals;
  /** Changes the model where no refusal applies, and returns the payment that it starts, if any. */
  apply?(answer: Output<Name>): Payment | void;
}

/** Sends a request that moves no money, and holds the bank to the model's rule. */
export async function attempt<Name extends EndpointName>(
  customer: Customer,
  request: Attempt<Name>,
): Promise<void> {
  judgeReply(customer, request, await customer.phone.send(request.name, request.input));
}

export function predictionFor<Name extends EndpointName>(
  { account }: Customer,
  request: Attempt<Name>,
): Outcome {
  return account.emergencyLock.refuses(request.name)
    ? 'account_locked'
    : outcomeOf(request.refusals());
}

export function judgeReply<Name extends EndpointName>(
  customer: Customer,
  request: Attempt<Name>,
  { outcome, answer }: Reply<Output<Name>>,
): void {
  const predicted = predictionFor(customer, request);

  expectOutcome(customer, request, { predicted, actual: outcome });
  if (predicted === 'done') request.apply?.(answer);
  customer.account.endStep();
}
