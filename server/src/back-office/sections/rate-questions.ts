import { addDays } from '@pots/contract';
import { html } from 'hono/html';
import type { RateChange } from '../../banking/interest/messages.ts';
import { previewRate } from '../../banking/interest/rate-changes.ts';
import { rateOn, type Rate } from '../../banking/interest/rates.ts';
import { today } from '../../platform/clock.ts';
import { euros } from '../../platform/euros.ts';
import type { Page } from '../pages/page.ts';
import { date, facts, field, hiddenField, notice, percent } from '../pages/parts.ts';
import type { FormVisit } from '../pages/section.ts';

export async function drawPreview({ context, form }: FormVisit, change: RateChange): Promise<Page> {
  const { annualPercent, validFrom } = change;
  const { beforeCents, afterCents, replaced, jumpsFrom } = await previewRate(context, change);
  const startsToday = validFrom === today(context.clock);

  return {
    title: 'Preview',
    body: html`<form class="card narrow stack" method="post" action="/admin/rates/schedule">
      <h1>${percent(annualPercent)} from ${date(validFrom)}</h1>
      ${startsToday && html`<p>It counts for all of today, and is final at midnight.</p>`}
      <p class="muted">
        What a year costs at today's balances. Every customer gets an e-mail, once any second
        administrator has approved.
      </p>
      ${facts({ 'Without the change': euros(beforeCents), 'With the change': euros(afterCents), Difference: euros(afterCents - beforeCents) })}
      ${notice('neutral', replaced && `It replaces the ${percent(replaced.annualPercent)} that was announced for that day.`)}
      ${
        jumpsFrom && [
          notice(
            'warning',
            `From ${percent(jumpsFrom)} to ${percent(annualPercent)} is a jump of more than one point. Type it again if you mean it.`,
          ),
          field({ ...form.of('percentAgain'), label: 'Repeated percentage' }),
        ]
      }
      ${form.hidden} ${hiddenField('annualPercent', annualPercent)}
      ${hiddenField('validFrom', validFrom)}
      <button>Schedule this rate</button>
      <a class="button quiet" href="/admin/rates">Cancel</a>
    </form>`,
  };
}

export async function drawWithdrawal(
  { context, form }: FormVisit,
  { id, annualPercent, validFrom }: Rate,
): Promise<Page> {
  const instead = await rateOn(context.db, addDays(validFrom, -1));

  return {
    title: 'Withdraw a rate',
    body: html`<form class="card narrow stack" method="post" action="/admin/rates/${id}/withdraw">
      <h1>Withdraw ${percent(annualPercent)} from ${date(validFrom)}?</h1>
      <p class="muted">
        That day then earns ${percent(instead.annualPercent)}. Every customer gets an e-mail.
      </p>
      ${form.hidden}
      <button class="danger">Withdraw this rate</button>
      <a class="button quiet" href="/admin/rates">Cancel</a>
    </form>`,
  };
}
