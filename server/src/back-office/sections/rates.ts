import { daySchema, tidy } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { allRates, findRate } from '../../banking/interest/rates.ts';
import { today } from '../../platform/clock.ts';
import { euros } from '../../platform/euros.ts';
import { withApproval } from '../pages/approvals.ts';
import type { Page } from '../pages/page.ts';
import { badge, date, field, percent, table } from '../pages/parts.ts';
import { noFields, type FormPage, type FormVisit, type Section } from '../pages/section.ts';
import { newRate, RATES, rateWithdrawal } from './rate-approvals.ts';
import { drawPreview, drawWithdrawal } from './rate-questions.ts';

const decimal = z.string().transform((text) => tidy(text).replace(/ ?%$/u, '').replace(',', '.'));

const changeSchema = z.object({
  annualPercent: decimal.pipe(
    z
      .string()
      .regex(
        /^(?:\d{1,2}|\d{0,2}\.\d{1,3})$/u,
        'must be like 0.25: under 100, with at most three decimals',
      ),
  ),
  validFrom: daySchema,
});
const scheduleSchema = changeSchema.extend({ percentAgain: decimal.optional() });

export const ratesSection: Section = {
  menu: { group: 'Bank', label: 'Rate', path: '/rates', right: 'run_bank' },
  approvals: [newRate, rateWithdrawal],

  routes(needing) {
    const routes = needing('run_bank');

    routes.formPage('/rates', ratesPage);
    routes.formPage('/rates/:id', withdrawalPage);

    routes.form('/rates', { schema: changeSchema, page: ratesPage }, drawPreview);

    routes.form('/rates/schedule', { schema: scheduleSchema, page: previewPage }, (visit, change) =>
      withApproval(visit, newRate, change),
    );

    routes.form('/rates/:id/withdraw', { schema: noFields, page: withdrawalPage }, (visit) =>
      withApproval(visit, rateWithdrawal, { id: visit.id }),
    );
  },
};

// What a change means depends on the rates around it.
const subject: FormPage['subject'] = ({ context }) => allRates(context.db);

const ratesPage: FormPage = { subject, draw: drawRates };

/** A preview comes back only for a fault in its own field. Any other is mended in the first form. */
const previewPage: FormPage = {
  subject,
  draw(visit) {
    const { form } = visit;
    if (!form.of('percentAgain').error) return drawRates(visit);

    const annualPercent = form.of('annualPercent').value;
    const validFrom = form.of('validFrom').value;
    return drawPreview(visit, changeSchema.parse({ annualPercent, validFrom }));
  },
};

const withdrawalPage: FormPage = {
  subject,
  async draw(visit) {
    const { context, id } = visit;
    const rate = await findRate(context.db, { id });

    return rate && rate.validFrom >= today(context.clock)
      ? drawWithdrawal(visit, rate)
      : drawRates(visit);
  },
};

async function drawRates({ context, form }: FormVisit): Promise<Page> {
  const day = today(context.clock);
  const rates = await allRates(context.db);
  const current = rates.find(({ validFrom }) => validFrom <= day);

  return {
    title: 'Interest rate',
    body: html`<h1>Interest rate</h1>
      <p class="muted">
        One rate serves this account and the instant-access savings account. Until a rate's first
        day ends you can withdraw it, or replace it by entering another for that day.
      </p>
      <form class="card form-row" method="post" action="${RATES}">
        ${form.hidden} ${field({ ...form.of('annualPercent'), label: 'Percent a year' })}
        ${field({ ...form.of('validFrom'), label: 'First day', type: 'date' })}
        <button>Preview the change</button>
      </form>
      ${table(rates, '', {
        From: ({ validFrom }) => date(validFrom),
        Rate: ({ annualPercent }) => percent(annualPercent),
        'On balances up to': ({ capCents }) => euros(capCents),
        State: (rate) =>
          html`<div class="row">
            ${rate.validFrom > day && badge('warning', 'Announced')}
            ${rate === current && badge('good', 'In force')}
            ${rate.validFrom >= day && html`<a href="${RATES}/${rate.id}">Withdraw</a>`}
          </div>`,
      })}`,
  };
}
