import { formatIban, formatPaymentReference, spendingKinds } from '@pots/contract';
import { html } from 'hono/html';
import { recordLook, type OperatorContext } from '../../../identity/audit/audit-log.ts';
import { may } from '../../../identity/operators/roles.ts';
import { findTransaction } from '../../../payments/transactions.ts';
import { euros } from '../../../platform/euros.ts';
import { readSteps } from '../../../reporting/activity/steps.ts';
import { readCardLast4 } from '../../../reporting/activity/transactions.ts';
import {
  findPaymentFile,
  paymentsBelongingTo,
  type PaymentFile,
} from '../../../reporting/payment-files/payment-files.ts';
import { postingsOf } from '../../../reporting/payment-files/postings.ts';
import { providerReferencesOf } from '../../../reporting/payment-files/provider-references.ts';
import { waitingNotices } from '../../pages/approvals.ts';
import type { Html } from '../../pages/html.ts';
import { date, facts, inWords, notice, table, time, withQuery } from '../../pages/parts.ts';
import type { Draw } from '../../pages/section.ts';
import { disputesOfPayment } from '../dispute-list.ts';
import { paymentsTable, stateBadge, titleOf, wholeAmountOf } from './payments-table.ts';

export const paymentPage: Draw = async (visit) => {
  const { context } = visit;
  const payment = await findPaymentFile(context, visit.id);
  await recordLook(context, payment.customerId);

  const title = `${euros(Math.abs(wholeAmountOf(payment)))} · ${titleOf(payment)}`;
  const belonging = await paymentsBelongingTo(context, payment);

  return {
    title,
    body: html`${await waitingNotices(visit)}
      <div class="row">
        <h1 class="grow">${title} ${stateBadge(payment)}</h1>
        ${refundLink(context, payment)}
      </div>
      ${await twinNotice(context, payment)}
      <div class="side-by-side">${partiesCard(payment)} ${await detailsCard(context, payment)}</div>
      <div class="side-by-side">
        ${await stepsCard(context, payment)} ${await referencesCard(context, payment)}
      </div>
      ${await disputesOfPayment(context, payment.id)}
      ${
        belonging.length > 0 &&
        html`<h2>What belongs to it</h2>
          ${paymentsTable(belonging, '')}`
      }
      <h2>Postings</h2>
      ${await postingsTable(context, payment)}`,
  };
};

function refundLink(context: OperatorContext, { id, kind, state }: PaymentFile): Html | false {
  return (
    state === 'booked' &&
    spendingKinds.includes(kind) &&
    may(context, 'move_money') &&
    html`<a class="button" href="/admin/refunds/${id}">Refund</a>`
  );
}

async function twinNotice(
  context: OperatorContext,
  { twinId }: PaymentFile,
): Promise<Html | undefined> {
  if (!twinId) return undefined;

  const twin = await findPaymentFile(context, twinId);
  const cameBack = (await paymentsBelongingTo(context, twin)).some(
    ({ amountCents, toPotId }) => amountCents > 0 && !toPotId,
  );

  return notice(
    'warning',
    html`This may have been paid twice:
      <a href="/admin/payments/${twinId}">the same amount went there on ${time(twin.createdAt)}</a>.
      ${twin.state === 'pending' && 'That one is still pending, and may yet fall away.'}
      ${cameBack && 'Money has come back on that one already.'}`,
  );
}

function partiesCard(payment: PaymentFile): Html {
  const { customerId, customerName, ownIban, potName, toPotName, counterpartyIban: iban } = payment;

  const customer = html`<a href="/admin/customers/${customerId}">${customerName}</a>
    <small>${formatIban(ownIban)} · ${potName}</small>`;
  const other = toPotName
    ? html`${toPotName} <small>Another of their pots</small>`
    : html`${payment.counterpartyName ?? titleOf(payment)}
      ${iban && html`<small><a href="${withQuery('/admin/search', { q: iban })}">${formatIban(iban)}</a></small>`}`;

  return html`<section class="card stack">
    <h2>Parties</h2>
    ${facts(wholeAmountOf(payment) < 0 ? { From: customer, To: other } : { From: other, To: customer })}
  </section>`;
}

async function detailsCard({ db }: OperatorContext, payment: PaymentFile): Promise<Html> {
  const { id, accountId, kind, description, reference, purchase, owedCents, repaidCents } = payment;
  const last4 = await readCardLast4(db, await findTransaction(db, accountId, id));
  const toNewAccount = await db
    .selectFrom('newAccountTransfers')
    .select('nameCheck')
    .where('id', '=', id)
    .executeTakeFirst();

  return html`<section class="card stack">
    <h2>Details</h2>
    ${facts({
      Type: `${inWords(kind)}${payment.scheduleId ? ', by a schedule' : ''}`,
      Description: description,
      'Payment reference': reference && formatPaymentReference(reference),
      Card: last4 && `Ending in ${last4}`,
      Where: [purchase?.channel && inWords(purchase.channel), purchase?.town, purchase?.country]
        .filter(Boolean)
        .join(', '),
      'Name check':
        toNewAccount && `${inWords(toNewAccount.nameCheck ?? 'not asked for')}, for a new payee`,
      'Became a debt':
        owedCents > 0 && `${euros(owedCents)}, of which ${euros(repaidCents)} is repaid`,
    })}
  </section>`;
}

async function stepsCard({ db }: OperatorContext, payment: PaymentFile): Promise<Html> {
  const { id, accountId, state, failureReason, pausedUntil } = payment;
  const steps = await readSteps(db, accountId, await findTransaction(db, accountId, id));

  return html`<section class="card stack">
    <h2>Steps</h2>
    <dl>
      ${steps.map(
        ({ step, amountCents, at }) =>
          html`<dt>${time(new Date(at))}</dt>
            <dd>${inWords(step)} ${euros(amountCents)}</dd>`,
      )}
    </dl>
    ${state === 'pending' && pausedUntil && html`<p>Paused against scams until ${time(pausedUntil)}.</p>`}
    ${failureReason && html`<p>Cause: ${inWords(failureReason)}.</p>`}
  </section>`;
}

async function referencesCard(context: OperatorContext, payment: PaymentFile): Promise<Html> {
  return html`<section class="card stack">
    <h2>References</h2>
    ${facts({ 'Our id': payment.id, ...(await providerReferencesOf(context, payment)) })}
  </section>`;
}

async function postingsTable(context: OperatorContext, payment: PaymentFile): Promise<Html> {
  return table(await postingsOf(context, payment), 'It moved no money.', {
    Step: ({ step }) => inWords(step),
    Day: ({ bookingDay, valueDay }) =>
      html`${date(bookingDay)}
      ${valueDay !== bookingDay && html`<small>Counts from ${date(valueDay)}</small>`}`,
    Book: ({ book, potName }) => (potName ? `Pot: ${potName}` : inWords(book)),
    Debit: ({ amountCents }) => amountCents < 0 && euros(-amountCents),
    Credit: ({ amountCents }) => amountCents > 0 && euros(amountCents),
  });
}
