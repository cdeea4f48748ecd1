import { formatIban, partyNameOf } from '@pots/contract';
import { html } from 'hono/html';
import { euros } from '../../../platform/euros.ts';
import type { PaymentFile } from '../../../reporting/payment-files/payment-files.ts';
import type { Html } from '../../pages/html.ts';
import { badge, inWords, table, time, type Content } from '../../pages/parts.ts';

const TONES = {
  booked: 'good',
  pending: 'neutral',
  failed: 'warning',
  reversed: 'warning',
} as const;

export function paymentsTable(
  payments: PaymentFile[],
  whenEmpty: string,
  moreColumns: Record<string, (payment: PaymentFile) => Content> = {},
): Html {
  return table(payments, whenEmpty, {
    Payment: (payment) =>
      html`<a href="/admin/payments/${payment.id}">${titleOf(payment)}</a>
        ${payment.twinId && badge('warning', 'Twice?')}
        <small>${formatIban(payment.counterpartyIban ?? '')} ${payment.description}</small>`,
    ...moreColumns,
    When: ({ createdAt }) => time(createdAt),
    Type: ({ kind, potName }) => html`${inWords(kind)} <small>${potName}</small>`,
    State: ({ state, failureReason }) =>
      html`${inWords(state)} <small>${inWords(failureReason ?? '')}</small>`,
    // A move takes nothing out of the account, so it has no sign.
    Amount: (payment) => euros(payment.toPotId ? -payment.amountCents : wholeAmountOf(payment)),
  });
}

export function titleOf(payment: PaymentFile): string {
  const { kind, toPotName } = payment;

  return toPotName ? `To ${toPotName}` : (partyNameOf(payment) ?? inWords(kind));
}

/** With the part that its pot lacked, and that became a debt. */
export function wholeAmountOf({ amountCents, owedCents }: PaymentFile): number {
  return amountCents - owedCents;
}

export function stateBadge({ state, pausedUntil }: PaymentFile): Html {
  return state === 'pending' && pausedUntil
    ? badge('warning', 'Paused')
    : badge(TONES[state], inWords(state));
}
