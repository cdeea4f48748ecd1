import { daySchema, Refusal } from '@pots/contract';
import { z } from 'zod';
import { checkRate, scheduleRate, withdrawRate } from '../../banking/interest/rate-changes.ts';
import { allRates, findRate } from '../../banking/interest/rates.ts';
import { today } from '../../platform/clock.ts';
import { date, percent } from '../pages/parts.ts';
import { approvalKind } from '../pages/section.ts';

export const RATES = '/admin/rates';

export const newRate = approvalKind({
  name: 'schedule_rate',
  right: 'run_bank',
  input: z.object({
    annualPercent: z.string(),
    validFrom: daySchema,
    percentAgain: z.string().optional(),
  }),
  subject: ({ db }) => allRates(db),

  async describe({ db, clock }, change) {
    const { insteadOf } = await checkRate(db, clock, change);
    const { annualPercent, validFrom } = change;

    return {
      summary: `Set the rate to ${percent(annualPercent)} from ${date(validFrom)}, in place of ${percent(insteadOf)}`,
    };
  },

  async perform(context, change) {
    await scheduleRate(context, change);
    return RATES;
  },
});

export const rateWithdrawal = approvalKind({
  name: 'withdraw_rate',
  right: 'run_bank',
  input: z.object({ id: z.uuid() }),
  subject: ({ db }) => allRates(db),

  async describe({ db, clock }, { id }) {
    const rate = await findRate(db, { id });
    if (!rate || rate.validFrom < today(clock)) throw new Refusal('not_found');

    return { summary: `Withdraw ${percent(rate.annualPercent)} from ${date(rate.validFrom)}` };
  },

  async perform(context, { id }) {
    await withdrawRate(context, id);
    return RATES;
  },
});
