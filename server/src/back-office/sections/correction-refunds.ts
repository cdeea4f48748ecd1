import { partyNameOf, spendingKinds } from '@pots/contract';
import { html } from 'hono/html';
import { findRefundable, type Refundable } from '../../banking/corrections/situations.ts';
import { recordLook } from '../../identity/audit/audit-log.ts';
import { ALONE_UP_TO_CENTS } from '../../identity/operators/approvals.ts';
import { euros } from '../../platform/euros.ts';
import { faultyField } from '../../platform/http/problems.ts';
import { inWords, time } from '../pages/parts.ts';
import { approvalKind, type FormPage } from '../pages/section.ts';
import {
  amountForm,
  correct,
  correctionPage,
  holderLink,
  storedAmount,
} from './correction-forms.ts';

export const refund = approvalKind({
  name: 'refund',
  right: 'move_money',
  input: storedAmount,
  subject: async ({ db }, { id }) => (await findRefundable(db, id)).leftCents,

  async describe({ db }, { id, amountCents, reason }) {
    const { payment, holder, leftCents, givenCents } = await findRefundable(db, id);
    if (amountCents > leftCents) {
      throw faultyField('amount', `must be at most ${euros(leftCents)}, which has not come back`);
    }

    const paid = `${euros(payment.owedCents - payment.amountCents)} to ${payeeOf(payment)}`;
    const earlier = givenCents > 0 ? `, on top of ${euros(givenCents)} before` : '';

    return {
      summary: `Refund ${euros(amountCents)} to ${holder.name} of a payment of ${paid}${earlier}: ${reason}`,
      customerId: holder.customerId,
      // The parts of one payment add up, however far apart they are refunded.
      ...(givenCents + amountCents <= ALONE_UP_TO_CENTS && { amountCents }),
    };
  },

  async perform(context, { id: paymentId, ...terms }, id) {
    const { holder } = await findRefundable(context.db, paymentId);

    return correct(context, holder, { id, kind: 'refund', paymentId, ...terms });
  },
});

export const refundPage: FormPage = {
  subject: async ({ context, id }) => (await findRefundable(context.db, id)).leftCents,

  async draw({ context, id, form }) {
    const { payment, holder, leftCents } = await findRefundable(context.db, id);
    const priceCents = Math.abs(payment.amountCents) + payment.owedCents;
    const isPaid = spendingKinds.includes(payment.kind) && payment.state === 'booked';
    await recordLook(context, holder.customerId);

    return correctionPage(
      'Refund a payment',
      {
        Payment: html`<a href="/admin/payments/${id}">${inWords(payment.kind)}</a>
          <small>${time(new Date(payment.createdAt))}</small>`,
        Customer: holderLink(holder),
        To: payment.counterpartyName,
        Amount: euros(priceCents),
        'Back already': isPaid && leftCents < priceCents && euros(priceCents - leftCents),
      },
      leftCents > 0
        ? amountForm(form, {
            action: `/admin/refunds/${id}`,
            button: 'Refund',
            effect: 'The bank pays this itself, into the pot that paid.',
            suggestedCents: leftCents,
          })
        : html`<p class="card empty">
            ${isPaid ? 'All of it has come back.' : 'Only a booked payment to someone can be refunded.'}
          </p>`,
    );
  },
};

function payeeOf(payment: Refundable['payment']): string {
  return partyNameOf(payment) ?? 'a shop';
}
