import { Refusal } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { findOpenCase } from '../../banking/cases/open-cases.ts';
import { findLateTransfer } from '../../banking/corrections/late-transfers.ts';
import { findHolder, type Holder } from '../../banking/corrections/situations.ts';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import { may } from '../../identity/operators/roles.ts';
import type { Payment } from '../../payments/payment.ts';
import { euros } from '../../platform/euros.ts';
import { approvalKind, type CasePart } from '../pages/section.ts';
import { correct, reasonField, SECOND_OPERATOR } from './correction-forms.ts';

export const lateTransfer = approvalKind({
  name: 'late-transfer',
  right: 'move_money',
  input: z.object({ caseId: z.uuid(), reason: z.string() }),
  subject: async (context, { caseId }) => (await situationOf(context, caseId)).transfer.id,

  async describe(context, { caseId, reason }) {
    const { transfer, holder } = await situationOf(context, caseId);
    const amountCents = -transfer.amountCents;
    const summary = `Take ${euros(amountCents)} from ${holder.name} again, because their failed transfer to ${transfer.counterpartyName} arrived after all: ${reason}`;

    return { summary, customerId: holder.customerId, amountCents };
  },

  async perform(context, { caseId, reason }, id) {
    const { transfer, holder } = await situationOf(context, caseId);
    const terms = { paymentId: transfer.id, amountCents: -transfer.amountCents, reason };

    return correct(context, holder, { id, kind: 'late_transfer', ...terms });
  },
});

export const lateTransferPart: CasePart = {
  async draw({ context, form }, shown) {
    const transfer = await findLateTransfer(context, shown);
    if (!transfer || !may(context, lateTransfer.right)) return html``;

    return html`<form
      class="card stack"
      method="post"
      action="/admin/exceptions/${shown.id}/put-right"
    >
      ${form.hidden}
      <h2>If the payee has the money</h2>
      <p class="muted">
        We gave ${euros(-transfer.amountCents)} back for this transfer. This takes it again from the
        pot that got it, and what that pot lacks becomes a debt. The customer is told, and the case
        ends. ${SECOND_OPERATOR}
      </p>
      ${reasonField(form)}
      <button>Take the money again</button>
    </form>`;
  },
};

async function situationOf(
  context: OperatorContext,
  caseId: string,
): Promise<{ transfer: Payment; holder: Holder }> {
  const transfer = await findLateTransfer(context, await findOpenCase(context, caseId));
  if (!transfer) throw new Refusal('not_found');

  return { transfer, holder: await findHolder(context.db, { 'accounts.id': transfer.accountId }) };
}
