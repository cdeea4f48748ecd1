import { formatIban, Refusal } from '@pots/contract';
import { z } from 'zod';
import { moneyOfCases } from '../../banking/cases/case-money.ts';
import { findOpenCase } from '../../banking/cases/open-cases.ts';
import { accountToPlaceIn, resolveCase } from '../../banking/cases/resolve.ts';
import { giveVerdict } from '../../banking/cases/verdicts.ts';
import { euros } from '../../platform/euros.ts';
import { faultyField } from '../../platform/http/problems.ts';
import { approvalKind } from '../pages/section.ts';

export const CASES = '/admin/exceptions';

/** Unplaced money goes to the account with this IBAN. Without one, it was paid back by hand. */
export const placing = approvalKind({
  name: 'place_money',
  right: 'move_money',
  input: z.object({ caseId: z.uuid(), note: z.string(), iban: z.string().optional() }),
  subject: async (context, { caseId }) => (await findOpenCase(context, caseId)).placedIn,

  async describe(context, { caseId, note, iban }) {
    const { unplaced, placedIn } = await findOpenCase(context, caseId);
    if (!unplaced) throw faultyField('iban', 'is not needed, because this case holds no money');

    const { amountCents } = unplaced;
    const money = `${euros(amountCents)} of unplaced money`;
    if (!iban) {
      const what = placedIn ? `Finish placing ${money}` : `Record ${money} as paid back by hand`;
      return { summary: `${what}: ${note}`, amountCents };
    }

    const { customerId, name } = await accountToPlaceIn(context.db, iban);
    return { summary: `Give ${money} to ${name} (${formatIban(iban)}): ${note}`, customerId };
  },

  async perform(context, { caseId, ...resolution }) {
    await resolveCase(context, caseId, resolution);
    return CASES;
  },
});

/** Marking a stuck payment as failed is a refund: if the provider pays it after all, the bank has lost it. */
export const givingBack = approvalKind({
  name: 'fail_payment',
  right: 'move_money',
  input: z.object({ caseId: z.uuid(), note: z.string() }),
  subject: async (context, { caseId }) => (await findOpenCase(context, caseId)).verdict,

  async describe(context, { caseId, note }) {
    const stuck = await findOpenCase(context, caseId);
    const { amountCents, holder, to } = (await moneyOfCases(context, [stuck]))(stuck);
    if (stuck.kind !== 'stuck_payment' || !amountCents) throw new Refusal('not_found');

    return {
      summary: `Mark ${euros(amountCents)} to ${to?.name ?? to?.iban} as failed, and give it back to ${holder?.name}: ${note}`,
      customerId: stuck.customerId ?? undefined,
      amountCents,
    };
  },

  async perform(context, { caseId, note }) {
    await giveVerdict(context, await findOpenCase(context, caseId), { verdict: 'failed', note });
    return CASES;
  },
});
