import assert from 'node:assert/strict';
import type { Output, Receipt, Transaction } from '@pots/contract';
import type { Attempt } from './attempt.ts';
import { expectOutcome, type Customer } from './customer.ts';
import { isResult, Key } from './model/key.ts';
import { outcomeOf } from './model/outcome.ts';
import type { Reply } from './wire.ts';

type MoneyEndpoint =
  | 'move'
  | 'transfer'
  | 'payIdealRequest'
  | 'repay'
  | 'createTopup'
  | 'changePayingPot'
  | 'refundDirectDebit'
  | 'approveOnlinePurchase'
  | 'requestMoney'
  | 'splitPayment'
  | 'payReceivedRequest'
  | 'openDispute'
  | 'agreeToRecall';
type MoneyReply = Reply<Output<MoneyEndpoint>>;

export type MoneyAttempt = { [Name in MoneyEndpoint]: Attempt<Name> }[MoneyEndpoint];

export interface KeyedAttempt {
  attempt: MoneyAttempt;
  key: Key;
}

export function withNewKey(customer: Customer, attempt: MoneyAttempt): KeyedAttempt {
  customer.keysUsed += 1;

  return { attempt, key: new Key(customer.keysUsed) };
}

export function inputOf({ attempt, key }: KeyedAttempt): object {
  return { ...attempt.input, idempotencyKey: key.id };
}

export function send({ phone }: Customer, request: KeyedAttempt): Promise<MoneyReply> {
  return phone.send(request.attempt.name, inputOf(request));
}

/** For a request that has the account to itself, so that its receipt's balances are known too. */
export async function sendAndJudge(customer: Customer, request: KeyedAttempt): Promise<void> {
  const reply = await send(customer, request);

  judge(customer, request, reply);
  if ('balances' in reply.answer) checkBalances(customer, request.attempt, reply.answer);
}

/** Holds a reply to the rules for keys and then to the request's own rule. */
export function judge(customer: Customer, keyed: KeyedAttempt, reply: MoneyReply): void {
  const { key } = keyed;
  const attempt = keyed.attempt as Attempt<MoneyEndpoint>;
  const request = JSON.stringify([attempt.name, attempt.input]);
  const repeated = key.outcomeOfRepeat(request);
  const predicted = repeated ?? outcomeOf(attempt.refusals());

  const sent = { name: attempt.name, input: inputOf(keyed) };
  expectOutcome(customer, sent, { predicted, actual: reply.outcome });

  if (predicted !== 'done') {
    if (!repeated && isResult(predicted)) key.result = { request, outcome: predicted };
    return;
  }

  const { answer } = reply;
  const madeId = 'id' in answer ? answer.id : answer.transaction.id;
  key.result ??= { request, outcome: predicted, madeId, payment: attempt.apply?.(answer) };
  customer.account.endStep();

  if ('id' in answer) assert.equal(madeId, key.result.madeId, 'One key has made two of them');
  else checkTransaction(key, answer.transaction);
}

export function sendResolution({ phone }: Customer, key: Key): Promise<Output<'resolveKey'>> {
  return phone.ask('resolveKey', { idempotencyKey: key.id });
}

export function judgeResolution(customer: Customer, key: Key, answer: Output<'resolveKey'>): void {
  const actual = answer.outcome === 'refused' ? answer.code : answer.outcome;
  const sent = { name: 'resolveKey', input: { idempotencyKey: key.id } };

  expectOutcome(customer, sent, { predicted: key.resolve(), actual });
  // A dispute's key answers with the payment that is disputed, which it did not make.
  if (answer.outcome !== 'done' || key.result?.request.includes('openDispute')) return;
  if (answer.transaction) checkTransaction(key, answer.transaction);
}

export async function resolveAndJudge(customer: Customer, key: Key): Promise<void> {
  judgeResolution(customer, key, await sendResolution(customer, key));
}

/** A key always answers with its first transaction, as that now stands. */
function checkTransaction({ result }: Key, { id, state }: Transaction): void {
  assert.equal(id, result?.madeId, 'One key has made two transactions');
  assert.equal(state, result?.payment?.state ?? 'booked');
}

/** A receipt lists each pot that the request or its transaction names, unless that was deleted. */
function checkBalances({ account }: Customer, { input }: MoneyAttempt, receipt: Receipt): void {
  const { potId, otherPotId } = receipt.transaction;
  const named = new Set([...(Object.values(input) as unknown[]), potId, otherPotId]);

  const predicted = account.pots
    .filter(({ id }) => named.has(id))
    .map(({ id, balanceCents }) => ({ potId: id, balanceCents }));

  assert.deepEqual(new Set(receipt.balances), new Set(predicted));
}
