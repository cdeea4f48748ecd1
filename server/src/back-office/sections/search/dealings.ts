import { dayOf, formatIban, formatPhone, limits, parseIban, ruled } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { recordAction, type OperatorContext } from '../../../identity/audit/audit-log.ts';
import { may } from '../../../identity/operators/roles.ts';
import { euros } from '../../../platform/euros.ts';
import { checked } from '../../../platform/http/problems.ts';
import type { OutgoingFile } from '../../../platform/http/send-file.ts';
import {
  allDealingsWith,
  dealingsWith,
  everyoneWhoDealtWith,
} from '../../../reporting/payment-files/counterparty.ts';
import { csvFile } from '../../pages/csv.ts';
import type { Html } from '../../pages/html.ts';
import { facts, nextPageLink, table, time, withQuery } from '../../pages/parts.ts';
import type { Visit } from '../../pages/section.ts';

/** Everyone who paid an IBAN or was paid from it. Undefined if nobody did. */
export async function dealingsPart(
  context: OperatorContext,
  iban: string,
  after: string | undefined,
): Promise<Html | undefined> {
  const all = await allDealingsWith(context, iban);
  if (!all) return undefined;

  const found = await dealingsWith(context, iban, { after, rows: limits.pageRows + 1 });
  const page = found.slice(0, limits.pageRows);

  return html`<section class="card stack">
      <div class="row">
        <h2 class="grow">${counted(all.customers, 'customer')} dealt with this IBAN</h2>
        ${
          may(context, 'read_records') &&
          html`<a class="button quiet small" href="${withQuery('/admin/search/export', { iban })}"
            >Export all</a
          >`
        }
      </div>
      ${facts({
        'Paid to it': `${euros(all.paidCents)} in ${counted(all.paidCount, 'payment')}`,
        'Received from it':
          all.receivedCount > 0 &&
          `${euros(all.receivedCents)} in ${counted(all.receivedCount, 'payment')}`,
        'Failed or came back': all.undoneCount > 0 && counted(all.undoneCount, 'payment'),
        Period: html`${time(all.firstAt)} to ${time(all.lastAt)}`,
      })}
    </section>
    ${table(page, 'There are no more.', {
      Customer: ({ customerId, customerName, email }) =>
        html`<a href="${withQuery(`/admin/customers/${customerId}/payments`, { text: iban })}"
            >${customerName}</a
          >
          <small>${email}</small>`,
      Paid: ({ paidCents, paidCount, undoneCount }) =>
        html`${euros(paidCents)}
          <small
            >${counted(paidCount, 'payment')}${undoneCount > 0 && `, and ${undoneCount} undone`}</small
          >`,
      Received: ({ receivedCents, receivedCount }) =>
        receivedCount > 0 &&
        html`${euros(receivedCents)} <small>${counted(receivedCount, 'payment')}</small>`,
      First: ({ firstAt }) => time(firstAt),
      Last: ({ lastAt }) => time(lastAt),
    })}
    ${found.length > page.length && nextPageLink('More customers', { q: iban, after: page.at(-1)?.accountId })}`;
}

export async function exportDealings({ context, query }: Visit): Promise<OutgoingFile> {
  const { iban } = checked(z.object({ iban: ruled(parseIban) }), query);
  await recordAction(context, { action: 'exported who dealt with an IBAN', detail: iban });

  return csvFile(`dealings-${iban}`, everyoneWhoDealtWith(context, iban), {
    Customer: ({ customerName }) => customerName,
    IBAN: ({ ownIban }) => formatIban(ownIban),
    'E-mail': ({ email }) => email,
    Phone: ({ phone }) => formatPhone(phone),
    Paid: ({ paidCents }) => paidCents,
    'Times paid': ({ paidCount }) => String(paidCount),
    Received: ({ receivedCents }) => receivedCents,
    'Times received': ({ receivedCount }) => String(receivedCount),
    'Failed or came back': ({ undoneCount }) => String(undoneCount),
    First: ({ firstAt }) => dayOf(firstAt),
    Last: ({ lastAt }) => dayOf(lastAt),
  });
}

function counted(count: number, noun: string): string {
  return `${count.toLocaleString('en-GB')} ${noun}${count === 1 ? '' : 's'}`;
}
