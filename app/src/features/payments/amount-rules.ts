import { parseAmount, type Overview, type Pot, type RefusalCode } from '@pots/contract';
import type { Checked } from '../../ui/form.tsx';

type Ceilings = { [Code in RefusalCode]?: number };

/** The most that can leave a pot. */
export function potCeilings({ lock, balanceCents }: Pot): Ceilings {
  return lock ? { pot_locked: 0 } : { insufficient_funds: balanceCents };
}

/** The most that a payment from a pot can be. */
export function paymentCeilings({ state, dailyLimit }: Overview, pot: Pot): Ceilings {
  if (state !== 'open') return { [`account_${state}`]: 0 };

  return {
    ...potCeilings(pot),
    daily_limit_exceeded: dailyLimit.limitCents - dailyLimit.spentTodayCents,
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
