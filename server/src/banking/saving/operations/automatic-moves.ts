import { isIncome, splitIncome, type IncomeSplit, type MoveCause } from '@pots/contract';
import { potOf, type Account } from '../../../ledger/account.ts';
import {
  accountAfter,
  defineAccountRead,
  type DecisionContext,
} from '../../../ledger/operation.ts';
import { belongingTo, moveBetweenPots } from '../../../payments/moves.ts';
import type { PaymentWithEffects } from '../../../payments/payment.ts';

const EURO_CENTS = 100;

export interface SavingChoices {
  roundUpPotId: string | null;
  incomeSplit: IncomeSplit | null;
}

export const readSavingChoices = defineAccountRead<SavingChoices>({
  roundUpPotId: 'uuid',
  incomeSplit: 'jsonb',
});

/** The booking of a payment, and all that a reaction to it needs. */
interface Cause {
  account: Account;
  choices: SavingChoices;
  booking: PaymentWithEffects;
  idempotencyKey: string;
}

/** Adds the move of a card payment's change, up to the next euro. */
export function withRoundUp(
  cause: Cause,
  priceCents: number,
  context: DecisionContext,
): PaymentWithEffects {
  const { roundUpPotId: toPotId } = cause.choices;
  if (!toPotId) return cause.booking;

  const amountCents = (EURO_CENTS - (priceCents % EURO_CENTS)) % EURO_CENTS;
  return withMoves(cause, 'round_up', [{ toPotId, amountCents }], context);
}

/** Adds the moves that share out an incoming transfer, if it counts as income. */
export function withIncomeSplit(cause: Cause, context: DecisionContext): PaymentWithEffects {
  const { account, choices, booking } = cause;
  const split = choices.incomeSplit;
  if (!split || !isIncome(split.trigger, booking.payment)) return booking;

  const balanceOf = (potId: string): number => potOf(account, potId)?.balanceCents ?? 0;
  const cents = splitIncome(booking.payment.amountCents, split.shares, balanceOf);
  const moves = split.shares.map(({ potId }, index) => ({
    toPotId: potId,
    amountCents: cents[index] ?? 0,
  }));

  return withMoves(cause, 'income_split', moves, context);
}

/** They obey the rules of any move, and one that is refused is left out. */
function withMoves(
  { account, booking: { payment, effects }, idempotencyKey }: Cause,
  kind: MoveCause,
  moves: { toPotId: string; amountCents: number }[],
  context: DecisionContext,
): PaymentWithEffects {
  const afterPayment = accountAfter(account, effects);
  const facts = belongingTo(payment, kind, idempotencyKey);

  const reactions = moves
    .filter(({ amountCents }) => amountCents > 0)
    .map((move) => ({ ...move, fromPotId: payment.potId }))
    .flatMap((move) => moveBetweenPots(afterPayment, move, facts, context).effects ?? []);

  return { payment, effects: [...effects, ...reactions] };
}
