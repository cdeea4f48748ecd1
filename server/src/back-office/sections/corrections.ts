import { limits } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import {
  listCorrections,
  type ListedCorrection,
} from '../../banking/corrections/list-corrections.ts';
import { OBSTACLES } from '../../banking/corrections/order.ts';
import { describeSettlement } from '../../banking/corrections/settlements.ts';
import { may } from '../../identity/operators/roles.ts';
import { euros } from '../../platform/euros.ts';
import { checked } from '../../platform/http/problems.ts';
import { withApproval } from '../pages/approvals.ts';
import type { Html } from '../pages/html.ts';
import { badge, nextPageLink, table, time } from '../pages/parts.ts';
import type { Draw, Section } from '../pages/section.ts';
import { casePage } from './case-page.ts';
import { credit, creditPage, writeOff, writeOffPage } from './correction-accounts.ts';
import { amountAndReason, CORRECTIONS, reasonOnly } from './correction-forms.ts';
import { lateTransfer, lateTransferPart } from './correction-late-transfers.ts';
import { refund, refundPage } from './correction-refunds.ts';
import { settlement, settlementPage, settlementSchema } from './correction-settlements.ts';
import { undo, undoLink, undoPage } from './correction-undo.ts';

const KINDS: Record<ListedCorrection['kind'], string> = {
  refund: 'Refund',
  credit: 'Credit',
  undo: 'Mistake, taken back',
  write_off: 'Write-off',
  late_transfer: 'Failed transfer, taken again',
  second_refund: 'Second refund, taken back',
  settlement: 'Settlement',
};

const querySchema = z.object({
  customer: z.uuid().optional(),
  before: z.coerce.number().int().positive().optional(),
});

export const correctionsSection: Section = {
  menu: { group: 'Records', label: 'Corrections', path: '/corrections', right: 'serve_customers' },
  approvals: [refund, credit, undo, writeOff, lateTransfer, settlement],
  caseParts: { contradicting_outcome: lateTransferPart, differs_from_provider: lateTransferPart },

  routes(needing) {
    needing('serve_customers').page('/corrections', listPage);

    for (const [path, page, kind] of [
      ['/refunds/:id', refundPage, refund],
      ['/credits/:id', creditPage, credit],
      ['/write-offs/:id', writeOffPage, writeOff],
    ] as const) {
      needing(kind.right).formPage(path, page);
      needing(kind.right).form(path, { schema: amountAndReason, page }, (visit, typed) =>
        withApproval(visit, kind, {
          id: visit.id,
          amountCents: typed.amount,
          reason: typed.reason,
        }),
      );
    }

    needing(undo.right).formPage('/corrections/:id/undo', undoPage);
    needing(undo.right).form(
      '/corrections/:id/undo',
      { schema: reasonOnly, page: undoPage },
      (visit, { reason }) => withApproval(visit, undo, { id: visit.id, reason }),
    );

    needing(lateTransfer.right).form(
      '/exceptions/:id/put-right',
      { schema: reasonOnly, page: casePage },
      (visit, { reason }) => withApproval(visit, lateTransfer, { caseId: visit.id, reason }),
    );

    needing(settlement.right).formPage('/settlements', settlementPage);
    needing(settlement.right).form(
      '/settlements',
      { schema: settlementSchema, page: settlementPage },
      (visit, { amount, ...typed }) =>
        withApproval(visit, settlement, { ...typed, amountCents: amount }),
    );
  },
};

const listPage: Draw = async ({ context, query }) => {
  const { customer, before } = checked(querySchema, query);
  const corrections = await listCorrections(context.db, { customerId: customer, before });
  const last = corrections.at(limits.pageRows - 1);

  return {
    title: 'Corrections',
    body: html`<h1>Corrections</h1>
      <p class="muted">
        ${customer && html`Only those of one customer. <a href="${CORRECTIONS}">Show all</a>.`} A
        refund starts on its payment's page, and a credit or a write-off on the customer's.
        ${
          may(context, settlement.right) &&
          html`<a href="/admin/settlements">Book a provider's settlement</a>.`
        }
      </p>
      ${table(corrections, 'Nothing has been corrected.', {
        What: (correction) => html`${kindOf(correction)} <small>${correction.reason}</small>`,
        For: partyOf,
        Amount: ({ amountCents }) => euros(amountCents),
        State: (correction) =>
          html`${stateOf(correction)}
          ${may(context, undo.right) && undoLink(correction, corrections)}`,
        By: ({ operatorName, createdAt }) =>
          html`${operatorName ?? 'The bank itself'} <small>${time(createdAt)}</small>`,
      })}
      ${last && nextPageLink('Older', { customer, before: last.position })}`,
  };
};

function kindOf({ kind, paymentId, transactionId }: ListedCorrection): Html | string {
  const id = transactionId ?? paymentId;

  return id ? html`<a href="/admin/payments/${id}">${KINDS[kind]}</a>` : KINDS[kind];
}

function partyOf({
  settlement: settled,
  customerId,
  customerName,
}: ListedCorrection): Html | string {
  return settled
    ? describeSettlement(settled)
    : html`<a href="/admin/customers/${customerId}">${customerName}</a>`;
}

function stateOf({ bookedAt, obstacle }: ListedCorrection): Html {
  if (obstacle)
    return html`${badge('warning', 'Not booked')} <small>${OBSTACLES[obstacle]}</small>`;

  return bookedAt ? badge('good', 'Booked') : badge('neutral', 'Being booked');
}
