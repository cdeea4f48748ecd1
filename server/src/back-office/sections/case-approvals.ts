import { formatIban } from '@pots/contract';
import { z } from 'zod';
import { findOpenCase } from '../../banking/cases/open-cases.ts';
import { accountToPlaceIn, resolveCase } from '../../banking/cases/resolve.ts';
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
