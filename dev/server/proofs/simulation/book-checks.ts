import assert from 'node:assert/strict';
import { inspect } from 'node:util';
import { reconcile } from '@pots/server/reporting/reconciliation/reconcile.ts';
import { trialBalance } from '@pots/server/reporting/reconciliation/trial-balance.ts';
import type { Customer } from './customer.ts';
import type { Account } from './model/account.ts';
import type { Stage } from './stage.ts';

/** Once all is at rest, the books must agree with themselves, the providers and the model. */
export async function checkBooks(stage: Stage, customers: Customer[]): Promise<void> {
  const { db } = stage.bank;
  const { clearing, collector, ideal, idealScheme, cardProcessor } = stage.providers;
  const { recalls, recallingBanks, chargebacks } = stage.providers;
  const sum = (centsOf: (account: Account) => number): number =>
    customers.reduce((total, { account }) => total + centsOf(account), 0);

  const predicted = {
    clearing:
      clearing.receivedCents +
      collector.receivedCents +
      recalls.receivedCents +
      recallingBanks.receivedCents,
    ideal: ideal.receivedCents + idealScheme.receivedCents,
    card: cardProcessor.receivedCents + chargebacks.receivedCents,
    pot: sum(({ totalCents }) => totalCents),
    owed: sum(({ owedCents }) => -owedCents),
    interest: sum(({ interest }) => -interest.paidCents),
    disputes: sum(({ remedies }) => remedies.books.disputes),
    losses: sum(({ remedies }) => remedies.books.losses),
    suspense: sum(({ remedies }) => remedies.books.suspense),
  };
  const books = await trialBalance(db);

  assert.deepEqual(await reconcile(db), []);
  assert.deepEqual(
    withoutEmptyBooks(books.map(({ book, cents }) => [book, cents])),
    withoutEmptyBooks(Object.entries(predicted)),
  );
  await checkOperatorsList(stage, customers);
  await checkCauses(stage);
}

/** Operators see each contradiction and no false alarm, and no money has gone unnoticed. */
async function checkOperatorsList({ bank, tally }: Stage, customers: Customer[]): Promise<void> {
  const listed = await bank.db
    .selectFrom('cases')
    .select(['kind', 'reference', 'detail', 'accountId'])
    .execute();

  const alarms = listed.filter(({ kind }) => /^(?:contradicting|unknown)_/u.test(kind));
  const contradicted = customers
    .flatMap(({ account }) => [...account.remedies.disputes.values()])
    .filter(({ isContradicted }) => isContradicted);

  assert.deepEqual(
    alarms.map(({ kind }) => kind),
    contradicted.map(() => 'contradicting_dispute_outcome'),
    inspect(alarms),
  );

  assert.equal(
    listed.filter(({ kind }) => kind === 'unplaced_topup').length,
    tally.events.of('checkout paid with another amount'),
    'Operators do not see exactly the top-ups that could not be credited',
  );

  const late = listed.filter(({ kind }) => kind === 'money_in_closed_account');
  for (const { account, accountId } of customers) {
    const seen = late.filter((one) => one.accountId === accountId).length;
    assert.ok(seen >= account.lateBookings, 'Money reached a closed account unnoticed');
  }
}

/** Each move that came with a payment is in Activity once, and says why. */
async function checkCauses({ bank, tally }: Stage): Promise<void> {
  for (const cause of ['round_up', 'income_split', 'pot_change'] as const) {
    const { moves } = await bank.db
      .selectFrom('payments')
      .select(({ fn }) => fn.count<number>('parentId').as('moves'))
      .where('kind', '=', cause)
      .executeTakeFirstOrThrow();

    assert.deepEqual({ cause, moves }, { cause, moves: tally.events.of(`move for ${cause}`) });
  }
}

function withoutEmptyBooks(books: [book: string, cents: number][]): Record<string, number> {
  return Object.fromEntries(books.filter(([, cents]) => cents !== 0));
}
