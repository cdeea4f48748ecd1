import type { Transaction } from '@pots/contract';
import { isLocked, potOrMain, type Account, type Standing } from '../account.ts';
import type { Credit, PayInterest, Repay } from '../commands.ts';
import { entry } from '../entry.ts';
import { bookedTransaction, type Context, type Decision } from './decision.ts';

export function credit(account: Account, command: Credit, context: Context): Decision {
  // A transfer can be sent back to its payer. A top-up that has been paid cannot.
  if (account.state === 'closed' && command.from !== 'ideal') return { refusal: 'account_closed' };

  const pot = potOrMain(account, command.potId);

  return {
    transactions: [bookedTransaction(context, command, pot, command.amountCents)],
    entries: [entry(command.amountCents, { from: command.from, to: pot })],
  };
}

export function payInterest(account: Account, command: PayInterest, context: Context): Decision {
  const { once, month, earnedCents, valueDay } = command;
  const amountCents = unpaidInterest(account, command);
  if (amountCents === 0) return {};

  const label = { type: 'interest', description: month.slice(0, 7) } as const;

  return {
    ...credit(account, { kind: 'credit', once, from: 'interest', amountCents, label }, context),
    valueDay,
    standing: { interestMonth: month, interestPaidCents: earnedCents },
  };
}

export function unpaidInterest(
  { interestMonth, interestPaidCents }: Pick<Standing, 'interestMonth' | 'interestPaidCents'>,
  { month, earnedCents }: Pick<PayInterest, 'month' | 'earnedCents'>,
): number {
  if (!interestMonth || interestMonth < month) return earnedCents;

  // Nothing of a month is paid before the one before it has been paid in full.
  return interestMonth === month ? Math.max(0, earnedCents - interestPaidCents) : 0;
}

export function repay(
  account: Account,
  { potId, amountCents, once }: Repay,
  context: Context,
): Decision {
  const pot = account.pots.get(potId);
  const owedCents = account.owedCents - amountCents;

  if (!pot) return { refusal: 'not_found' };
  if (account.state === 'blocked') return { refusal: 'account_blocked' };
  if (owedCents < 0) return { refusal: 'more_than_owed' };
  if (isLocked(pot, context.now)) return { refusal: 'pot_locked' };
  if (amountCents > pot.balanceCents) return { refusal: 'insufficient_funds' };

  return {
    transactions: [
      bookedTransaction(context, { once, label: { type: 'card' } }, pot, -amountCents),
      ...repaidOldestFirst(account, amountCents),
    ],
    entries: [entry(amountCents, { from: pot, to: 'owed' })],
    standing: { owedCents, owedSince: owedCents > 0 ? account.owedSince : null },
  };
}

/** The settlements that this amount goes to, as they stand afterwards. */
function repaidOldestFirst({ transactions }: Account, amountCents: number): Transaction[] {
  const debts = [...transactions.values()]
    .filter(({ owedCents, repaidCents }) => owedCents > repaidCents)
    .toSorted((a, b) => `${a.bookedAt} ${a.id}`.localeCompare(`${b.bookedAt} ${b.id}`));
  let restCents = amountCents;

  return debts.flatMap((debt) => {
    const cents = Math.min(restCents, debt.owedCents - debt.repaidCents);
    restCents -= cents;

    return cents > 0 ? { ...debt, repaidCents: debt.repaidCents + cents } : [];
  });
}
