import { partyNameOf, type DisputeReason, type DisputeState } from '@pots/contract';
import { html } from 'hono/html';
import type { Bank } from '../../bank/bank.ts';
import { findDisputeAbout } from '../../banking/disputes/find-disputes.ts';
import type { StoredDispute } from '../../banking/disputes/operations/dispute.ts';
import { listDisputeFiles, type DisputeFile } from '../../banking/disputes/queue.ts';
import { listRecalls, type Whose } from '../../banking/recalls/list-recalls.ts';
import { euros } from '../../platform/euros.ts';
import type { Html } from '../pages/html.ts';
import { badge, date, inWords, table, time, type Content, type Tone } from '../pages/parts.ts';

export const DISPUTES = '/admin/disputes';

const STATES: Record<DisputeState, [Tone, string]> = {
  awaits_booking: ['neutral', 'Only reserved'],
  asked: ['neutral', 'Asked back'],
  in_review: ['warning', 'Ours to decide'],
  won: ['good', 'Won'],
  refunded: ['good', 'Refunded by us'],
  came_back: ['good', 'Came back'],
  lost: ['warning', 'Lost'],
  rejected: ['neutral', 'Turned down'],
  withdrawn: ['neutral', 'Withdrawn'],
};

const REASONS: Record<DisputeReason, string> = {
  charged_twice: 'Charged twice',
  wrong_amount: 'Wrong amount',
  not_received: 'Not received',
  not_me: 'Not authorised',
  scammed: 'Scammed',
  wrong_account: 'Sent to the wrong account',
};

export function stateBadge({ state }: StoredDispute): Html {
  return badge(...STATES[state]);
}

export function reasonOf({ reason }: StoredDispute): string {
  return reason ? REASONS[reason] : 'Reason unknown';
}

export function payeeOf({ payment }: Pick<DisputeFile, 'payment'>): string {
  return partyNameOf(payment) ?? 'a shop';
}

export const DISPUTE_COLUMNS: Record<string, (file: DisputeFile) => Content> = {
  Dispute: ({ id, dispute, payment }) =>
    html`<a href="${DISPUTES}/${id}">${reasonOf(dispute)}</a>
      <small>${inWords(payment.kind)}</small>`,
  Parties: (file) => html`${file.customer.name} <small>to ${payeeOf(file)}</small>`,
  Amount: ({ dispute }) => euros(dispute.claimedCents),
  State: ({ dispute }) => stateBadge(dispute),
};

export function openedAt({ dispute }: DisputeFile): Html {
  return time(new Date(dispute.openedAt));
}

/** For a customer's page: their disputes, and the recalls of money that they received. */
export async function disputesOfCustomer(bank: Bank, customerId: string): Promise<Html> {
  const files = await listDisputeFiles(bank, { only: 'customer', customerId });

  return html`${
    files.length > 0 &&
    html`<h2>Disputes</h2>
      ${table(files, '', { ...DISPUTE_COLUMNS, Opened: openedAt })}`
  }
  ${await recallsTable(bank, { customerId })}`;
}

/** For a payment's page. It is empty for most. */
export async function disputesOfPayment(bank: Bank, paymentId: string): Promise<Html> {
  const disputed = await findDisputeAbout(bank.db, paymentId);
  const files = disputed
    ? await listDisputeFiles(bank, { only: 'one', id: disputed.dispute.id })
    : [];

  return html`${
    files.length > 0 &&
    html`<h2>Dispute</h2>
      ${table(files, '', { ...DISPUTE_COLUMNS, Opened: openedAt })}`
  }
  ${await recallsTable(bank, { paymentId })}`;
}

async function recallsTable(bank: Bank, whose: Whose): Promise<Html | undefined> {
  const recalls = await listRecalls(bank.db, whose);
  if (recalls.length === 0) return undefined;

  return html`<h2>Asked back by its sender</h2>
    ${table(recalls, '', {
      From: ({ paymentId, senderName }) =>
        html`<a href="/admin/payments/${paymentId}">${senderName ?? 'Unknown'}</a>`,
      Amount: ({ amountCents }) => euros(amountCents),
      Reason: ({ reason }) => inWords(reason),
      Answer: ({ state, answerBy }) =>
        state === 'asked' ? `Due by ${date(answerBy)}` : inWords(state),
      Asked: ({ askedAt }) => time(askedAt),
    })}`;
}
