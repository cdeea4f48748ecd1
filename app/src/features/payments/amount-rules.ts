import { limits, parseAmount, type Overview, type Pot, type RefusalCode } from '@pots/contract';
import type { Checked } from '../../ui/form.tsx';

/** In the order in which the server checks them. */
type Ceilings = { [Code in RefusalCode]?: number };

/** The most that can leave a pot. */
export function potCeilings({ lock, balanceCents }: Pot): Ceilings {
  return lock ? { pot_locked: 0 } : { insufficient_funds: balanceCents };
}

/** The most that a payment from a pot can be. */
export function paymentCeilings(account: Overview, pot: Pot): Ceilings {
  const { state } = account;

  return state === 'open' ? spendingCeilings(account, pot) : { [`account_${state}`]: 0 };
}

/** A transfer is also the way out for money that has reached a closed account. */
export function transferCeilings(account: Overview, pot: Pot): Ceilings {
  const isPayout = account.state === 'closed' && account.totalCents > 0;

  return {
    transfer_limit_exceeded: limits.transferCents,
    ...(isPayout ? spendingCeilings(account, pot) : paymentCeilings(account, pot)),
  };
}

function spendingCeilings(account: Overview, pot: Pot): Ceilings {
  const { totalCents, owedCents, newPhoneLimit } = account;

  return {
    ...potCeilings(pot),
    amount_owed: totalCents - owedCents,
    daily_limit_exceeded: leftToday(account),
    new_phone_limit_exceeded: newPhoneLimit?.leftCents ?? Infinity,
  };
}

/** The cents that the daily limit still allows. */
export function leftToday({ dailyLimit }: Overview): number {
  return Math.max(0, dailyLimit.limitCents - dailyLimit.spentTodayCents);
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
