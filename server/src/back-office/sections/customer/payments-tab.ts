import {
  daySchema,
  limits,
  parseSearch,
  salvageText,
  transactionTypes,
  type CheckedInput,
} from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import type { OperatorContext } from '../../../identity/audit/audit-log.ts';
import { potsEverOf } from '../../../payments/transactions.ts';
import { euros } from '../../../platform/euros.ts';
import { checked } from '../../../platform/http/problems.ts';
import { readActivity } from '../../../reporting/activity/pages.ts';
import { paymentFilesOf } from '../../../reporting/payment-files/payment-files.ts';
import { selectField, unlessEmpty } from '../../pages/fields.ts';
import type { Html } from '../../pages/html.ts';
import { field, inWords, nextPageLink, table, time } from '../../pages/parts.ts';
import type { Draw } from '../../pages/section.ts';
import { paymentsTable } from '../payment/payments-table.ts';
import { customerFrame, lookAtCustomer } from './frame.ts';

const ROWS = 50;

// A day outside our years is left out, which the form then shows.
const typedDay = daySchema.optional().catch(undefined);

const filterSchema = z.object({
  text: z
    .string()
    .default('')
    .transform((text) => salvageText(text, limits.descriptionLength)),
  type: unlessEmpty(z.enum(transactionTypes)),
  potId: unlessEmpty(z.uuid()),
  from: typedDay,
  to: typedDay,
  cursor: z.uuid().optional(),
});

export const paymentsTab: Draw = async (visit) => {
  const { context, query } = visit;
  const situation = await lookAtCustomer(visit);
  const { accountId } = situation.customer;
  const frame = { tab: '/payments' } as const;
  if (!accountId)
    return customerFrame(situation, frame, paymentsTable([], 'There is no account yet.'));

  const filter = checked(filterSchema, query);
  const { text, ...rest } = filter;
  const search = parseSearch(text);
  const pots = await potsEverOf(context.db, accountId);
  const { tables, nextCursor } = await activityTables(context, accountId, {
    ...rest,
    search: search.ok ? search.value : [],
    limit: ROWS,
  });

  return customerFrame(
    situation,
    frame,
    html`<form class="card filters" role="search" aria-label="Their payments">
        ${field({ label: 'Name, amount, IBAN or text', name: 'text', type: 'search', value: text, isOptional: true })}
        ${selectField({
          label: 'Type',
          name: 'type',
          value: filter.type,
          whenEmpty: 'Any',
          options: Object.fromEntries(transactionTypes.map((type) => [type, inWords(type)])),
        })}
        ${selectField({
          label: 'Pot',
          name: 'potId',
          value: filter.potId,
          whenEmpty: 'Any',
          options: Object.fromEntries(pots.map(({ id, name }) => [id, name])),
        })}
        ${field({ label: 'From', name: 'from', type: 'date', value: filter.from, isOptional: true })}
        ${field({ label: 'Up to', name: 'to', type: 'date', value: filter.to, isOptional: true })}
        <button>Filter</button>
      </form>
      ${tables} ${nextCursor && nextPageLink('Older payments', { ...filter, cursor: nextCursor })}`,
  );
};

/** A page of the customer's own Activity: its payments, and below them its card declines. */
export async function activityTables(
  context: OperatorContext,
  accountId: string,
  input: CheckedInput<'listTransactions'>,
): Promise<{ tables: Html; nextCursor: string | null }> {
  const { transactions, declines, nextCursor } = await readActivity(context.db, accountId, {
    ...input,
    view: 'folded',
  });
  const payments = await paymentFilesOf(
    context,
    transactions.map(({ id }) => id),
  );

  const tables = html`${paymentsTable(payments, 'No payments.')}
  ${
    declines.length > 0 &&
    table(declines, '', {
      'Declined at': ({ merchantName }) => merchantName ?? 'A shop without a name',
      When: ({ createdAt }) => time(new Date(createdAt)),
      Cause: ({ reason }) => inWords(reason),
      Amount: ({ amountCents }) => euros(amountCents),
    })
  }`;

  return { tables, nextCursor };
}
