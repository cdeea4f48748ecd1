import type { Transaction } from '@pots/contract';
import { openHold, potOrMain, type Account, type CardPayment } from '../../../ledger/account.ts';
import type { Capture } from '../../../ledger/commands.ts';
import { splitEntry } from '../../../ledger/entry.ts';
import { withoutFreedSpending } from './release.ts';
import { spendingWith } from '../../../ledger/rules/daily-limit.ts';
import { bookedTransaction, type Context, type Decision } from '../../../ledger/rules/decision.ts';

/**
 * A settlement cannot be refused. It draws on what is reserved and then on its own pot, and the
 * rest becomes a debt: no pot goes negative, and no other pot is touched.
 */
export function capture(
  account: Account,
  payment: CardPayment,
  command: Capture,
  context: Context,
): Decision {
  const { amountCents, isFinal } = command;
  const pot = potOrMain(account, payment.potId);
  const hold = openHold(account, payment);

  const reservedCents = hold ? -hold.amountCents : 0;
  const fromHoldCents = isFinal ? reservedCents : Math.min(reservedCents, amountCents);
  // Negative where the final amount is lower, and the difference goes back.
  const extraCents = amountCents - fromHoldCents;
  const fromPotCents = Math.min(extraCents, pot.balanceCents);
  const owedCents = extraCents - fromPotCents;

  const booked = {
    ...bookedTransaction(context, command, pot, owedCents - amountCents),
    owedCents,
  };
  const { standing, cardPayment } =
    extraCents < 0
      ? withoutFreedSpending(account, payment, -extraCents)
      : { standing: spendingWith(account, extraCents, context.today), cardPayment: payment };
  const debt = owedCents > 0 && {
    owedCents: account.owedCents + owedCents,
    owedSince: account.owedSince ?? context.today,
  };

  return {
    transactions: hold ? takeFromHold(booked, hold, fromHoldCents) : [booked],
    entries: [
      splitEntry([
        ['in_flight', -fromHoldCents],
        [pot, -fromPotCents],
        ['owed', -owedCents],
        ['card', amountCents],
      ]),
    ],
    standing: { ...standing, ...debt },
    cardPayment: {
      ...cardPayment,
      settledCents: payment.settledCents + amountCents,
      isClosed: payment.isClosed || isFinal,
    },
  };
}

/** The last part turns the pending transaction itself into the booked one, so that it is one row. */
function takeFromHold(booked: Transaction, hold: Transaction, takenCents: number): Transaction[] {
  const rest = { ...hold, amountCents: hold.amountCents + takenCents };
  if (rest.amountCents < 0) return [booked, rest];

  const { amountCents, owedCents, state, bookedAt } = booked;
  return [{ ...hold, amountCents, owedCents, state, bookedAt }];
}
