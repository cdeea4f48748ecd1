import {
  type Day,
  dayOf,
  limits,
  type Overview,
  parseAmount,
  type Pot,
  type RefusalCode,
  type StoppableKind,
} from '@pots/contract';
import type { Checked } from '../../ui/form.tsx';
import { leftToday } from '../daily-limit/api.ts';

/** The highest amount that each refusal allows, in the order in which the server checks them. */
type Ceilings = { [Code in RefusalCode]?: number };

/** What decides how much an account can pay. */
export type Funds = Pick<
  Overview,
  | 'state'
  | 'pots'
  | 'totalCents'
  | 'owedCents'
  | 'dailyLimit'
  | 'newPhoneLimit'
  | 'emergencyLock'
  | 'stoppages'
>;

export function selectFunds({
  state,
  pots,
  totalCents,
  owedCents,
  dailyLimit,
  newPhoneLimit,
  emergencyLock,
  stoppages,
}: Overview): Funds {
  return {
    state,
    pots,
    totalCents,
    owedCents,
    dailyLimit,
    newPhoneLimit,
    emergencyLock,
    stoppages,
  };
}

/** The most that can leave a pot. */
export function potCeilings({ lock, balanceCents }: Pot): Ceilings {
  return lock ? { pot_locked: 0 } : { insufficient_funds: balanceCents };
}

/** The most that a payment from a pot can be. */
export function paymentCeilings(
  funds: Funds,
  pot: Pot,
  kind: StoppableKind = 'transfers',
): Ceilings {
  if (funds.state === 'blocked') return { account_blocked: 0 };
  if (funds.state === 'closed') return { account_closed: 0 };

  return spendingCeilings(funds, pot, kind);
}

/** A transfer is also the way out for money that has reached a closed account. */
export function transferCeilings(funds: Funds, pot: Pot): Ceilings {
  const isPayout = funds.state === 'closed' && funds.totalCents > 0;

  return {
    transfer_limit_exceeded: limits.transferCents,
    ...(isPayout ? spendingCeilings(funds, pot, 'transfers') : paymentCeilings(funds, pot)),
  };
}

/** The most that a scheduled transfer can be. What the pot holds today does not matter. */
export function planCeilings(
  { state, emergencyLock }: Funds,
  { lock }: Pot,
  firstDay: Day,
): Ceilings {
  if (state === 'blocked') return { account_blocked: 0 };
  if (state === 'closed') return { account_closed: 0 };
  if (emergencyLock) return { account_locked: 0 };

  return {
    transfer_limit_exceeded: limits.transferCents,
    pot_locked: lock && firstDay < dayOf(new Date(lock.opensAt)) ? 0 : Infinity,
  };
}

function spendingCeilings(funds: Funds, pot: Pot, kind: StoppableKind): Ceilings {
  const { totalCents, owedCents, newPhoneLimit, emergencyLock, stoppages } = funds;
  if (emergencyLock) return { account_locked: 0 };
  if (stoppages?.includes(kind)) return { payments_stopped: 0 };

  return {
    ...potCeilings(pot),
    amount_owed: totalCents - owedCents,
    daily_limit_exceeded: leftToday(funds.dailyLimit),
    new_phone_limit_exceeded: newPhoneLimit?.leftCents ?? Infinity,
  };
}

/** Foresees the refusal that the server has for an amount above a ceiling. */
export function obstacleTo(amountCents: number, ceilingsCents: Ceilings): RefusalCode | undefined {
  const exceeded = Object.entries(ceilingsCents).find(([, cents]) => amountCents > cents);

  return exceeded?.[0] as RefusalCode | undefined;
}

export function parseAmountWithin(text: string, ceilingsCents: Ceilings): Checked<number> {
  const amount = parseAmount(text);
  const reason = amount.ok && obstacleTo(amount.value, ceilingsCents);

  return reason ? { ok: false, reason } : amount;
}

/** For a field that may be left empty. */
export function parseOptionalAmount(
  text: string,
  ceilingsCents: Ceilings = {},
): Checked<number | undefined> {
  const amount = parseAmountWithin(text, ceilingsCents);

  return !amount.ok && amount.reason === 'required' ? { ok: true, value: undefined } : amount;
}
