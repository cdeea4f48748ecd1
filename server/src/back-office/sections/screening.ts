import { fullName } from '@pots/contract';
import { html } from 'hono/html';
import type { Bank } from '../../bank/bank.ts';
import { findCustomer } from '../../banking/customers/customers.ts';
import { recordLook } from '../../identity/audit/audit-log.ts';
import type { IdentitySubmission } from '../../identity/onboarding/review.ts';
import { findingOf, hitsOn } from '../../identity/screening/findings.ts';
import { euros } from '../../platform/euros.ts';
import type { Html } from '../pages/html.ts';
import { date, facts, notice, time } from '../pages/parts.ts';
import type { CasePart, Section } from '../pages/section.ts';

const findingPart: CasePart = {
  async draw({ context }, { reference }) {
    const finding = await findingOf(context.db, reference);
    if (!finding) return html`<p class="card empty">We have no such customer.</p>`;

    const customer = await findCustomer(context, finding.customerId);
    await recordLook(context, customer.id);

    const payments = finding.payments.map(
      ({ id, createdAt, counterpartyName, amountCents }) =>
        html`<p>
          <a href="/admin/payments/${id}">${euros(amountCents)} ${counterpartyName}</a>
          <small>${time(createdAt)}</small>
        </p>`,
    );

    return html`<section class="card stack">
      <h2>Whom it is about</h2>
      ${facts({
        Name: html`<a href="/admin/customers/${customer.id}">${fullName(customer)}</a>`,
        Born: date(customer.birthDate),
        'Lives in': customer.residencyCountry,
        Payments: payments.length > 0 && html`${payments}`,
      })}
      <p class="muted">
        The customer is told nothing, and nothing has been stopped. Resolving this does not stop
        anything either: block the account or reject the application first, if that is called for.
      </p>
    </section>`;
  },
};

export const screeningSection: Section = {
  caseParts: { screening_hit: findingPart, monitoring_alert: findingPart },
  routes() {},
};

/** For the page on which an applicant is reviewed. */
export async function screeningNotice(
  { db, providers }: Bank,
  { customerId, screenedAt, decision }: IdentitySubmission,
): Promise<Html | undefined> {
  if (decision) return undefined;

  const hits = await hitsOn(db, customerId);
  const links = hits.map(
    ({ caseId, resolvedAt }) =>
      html`<a
        href="${resolvedAt ? `/admin/audit-log?customer=${customerId}` : `/admin/exceptions/${caseId}`}"
        >${resolvedAt ? 'Read how it was resolved' : 'Open its case'}</a
      > `,
  );

  if (hits.length > 0) return notice('warning', html`Screening found a hit. ${links}`);
  if (!providers.screening) return notice('warning', 'This bank has no screening provider.');

  return screenedAt
    ? notice('good', 'Screening found nothing.')
    : notice('neutral', 'Not screened yet. Approving does that first.');
}
