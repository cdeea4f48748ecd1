import assert from 'node:assert/strict';
import { limits, type Decline, type RuleScope, type Transaction } from '@pots/contract';
import type { Customer } from './customer.ts';
import { nameOf, type Choice } from './model/card-rules.ts';

export async function checkCardRules({ phone, account }: Customer): Promise<void> {
  const { rules } = await phone.ask('listCardRules', {});

  assert.deepEqual(
    rules.map(({ id, potId, scope }) => `${id} ${choiceShown(potId, scope)}`).toSorted(),
    [...account.cardRules.byScope]
      .map(([scope, { id, pot }]) => `${id} ${choiceOf({ pot, scope })}`)
      .toSorted(),
  );
}

/** Activity has each settlement with its pot, shop and amounts, and each decline with its rule. */
export async function checkCardHistory({ phone, account, sales }: Customer): Promise<void> {
  const transactions: Transaction[] = [];
  const declines: Decline[] = [];
  let cursor: string | undefined;

  do {
    const page = await phone.ask('listTransactions', { cursor, limit: limits.pageRows });
    transactions.push(...page.transactions);
    declines.push(...page.declines);
    cursor = page.nextCursor ?? undefined;
  } while (cursor);

  assertSame(
    transactions
      .filter(({ kind, state }) => kind === 'card_payment' && state === 'booked')
      .map(({ cardPaymentId, potId, partyName, amountCents, owedCents, purchase }) => [
        cardPaymentId,
        potId,
        partyName,
        -amountCents,
        owedCents,
        purchase?.foreign?.minorUnits,
      ]),
    sales.flatMap(({ paymentId, shop, payment }) =>
      payment.parts.map(({ firstPot, cents, priceCents, foreignUnits }) => [
        paymentId,
        firstPot.id,
        shop.name,
        cents,
        priceCents - cents,
        foreignUnits,
      ]),
    ),
  );
  assertSame(
    declines.map((one) => [one.reason, one.amountCents, choiceShown(one.potId, one.rule)]),
    account.declines.map((one) => [one.reason, one.cents, choiceOf(one)]),
  );
}

export function choiceShown(potId: string, scope: RuleScope | null): string {
  if (!scope) return potId;
  if (scope.kind === 'abroad') return `${potId} abroad`;

  return `${potId} ${scope.kind === 'shop' ? scope.name : scope.category}`;
}

export function choiceOf({ pot, scope }: Choice): string {
  return scope ? `${pot.id} ${nameOf(scope)}` : pot.id;
}

type Row = (string | number | null | undefined)[];

function assertSame(shown: Row[], predicted: Row[]): void {
  const lines = (rows: Row[]): string[] => rows.map((row) => row.join(' ')).toSorted();

  assert.deepEqual(lines(shown), lines(predicted));
}
