import { z } from 'zod';
import { amountCents, id, ruled } from '../fields.ts';
import { limits } from '../limits.ts';
import { parseIban } from '../rules/iban.ts';
import { parseName } from '../rules/text.ts';

const shareSchema = z.discriminatedUnion('kind', [
  z.strictObject({ kind: z.literal('fixed'), potId: id, amountCents }),
  z.strictObject({ kind: z.literal('percent'), potId: id, percent: z.int().min(1).max(100) }),
  /** As much as brings the pot up to this amount. */
  z.strictObject({ kind: z.literal('fill'), potId: id, amountCents }),
]);
export type IncomeShare = z.output<typeof shareSchema>;

export const incomeSplitSchema = z.strictObject({
  trigger: z.discriminatedUnion('kind', [
    z.strictObject({ kind: z.literal('payer'), iban: ruled(parseIban), name: ruled(parseName) }),
    z.strictObject({ kind: z.literal('above'), amountCents }),
  ]),
  shares: z
    .array(shareSchema)
    .min(1)
    .max(limits.livePots)
    .refine(
      (shares) => new Set(shares.map(({ potId }) => potId)).size === shares.length,
      'must name each pot once',
    ),
});
export type IncomeSplit = z.output<typeof incomeSplitSchema>;

/** Only a split that is being set must fit in 100%. One that an account already has may not. */
export const newIncomeSplitSchema = incomeSplitSchema.refine(
  ({ shares }) => percentLeft(shares) >= 0,
  { path: ['shares'], message: 'must add up to at most 100%' },
);

/** Negative where the percentages add up to more than 100. */
export function percentLeft(shares: IncomeShare[]): number {
  return shares.reduce((left, share) => left - (share.kind === 'percent' ? share.percent : 0), 100);
}

export function isIncome(
  trigger: IncomeSplit['trigger'],
  transfer: { amountCents: number; counterpartyIban: string | null },
): boolean {
  return trigger.kind === 'payer'
    ? transfer.counterpartyIban === trigger.iban
    : transfer.amountCents > trigger.amountCents;
}

/** The cents of each share. They are served in order for as long as the income lasts. */
export function splitIncome(
  incomeCents: number,
  shares: IncomeShare[],
  balanceOf: (potId: string) => number,
): number[] {
  let leftCents = incomeCents;

  function wantedBy(share: IncomeShare): number {
    switch (share.kind) {
      case 'fixed':
        return share.amountCents;
      case 'percent':
        return Math.floor((incomeCents * share.percent) / 100);
      case 'fill':
        return Math.max(0, share.amountCents - balanceOf(share.potId));
    }
  }

  return shares.map((share) => {
    const cents = Math.min(wantedBy(share), leftCents);
    leftCents -= cents;

    return cents;
  });
}
