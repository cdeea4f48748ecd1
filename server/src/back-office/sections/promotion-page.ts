import { html } from 'hono/html';
import {
  findPromotion,
  type PromotionContent,
  type PromotionRow,
} from '../../banking/promotions/promotions.ts';
import { toBankTime } from '../../platform/calendar.ts';
import { after, DAY_MS } from '../../platform/clock.ts';
import type { Form } from '../pages/forms.ts';
import type { Html } from '../pages/html.ts';
import { badge, field, notice, time } from '../pages/parts.ts';
import { nothingYet, type FormPage } from '../pages/section.ts';

export const newPromotionPage: FormPage = {
  subject: nothingYet,

  draw({ context, form }) {
    const startsAt = context.clock.now();
    const endsAt = after(startsAt, 30 * DAY_MS);

    return {
      title: 'New promotion',
      body: html`<h1>New promotion</h1>
        <form class="card stack" method="post">
          ${contentFields(form, { title: '', body: '', translations: {}, startsAt, endsAt })}
          <div class="row"><button>Save and preview</button></div>
        </form>`,
    };
  },
};

export const promotionPage: FormPage = {
  subject: ({ context, id }) => findPromotion(context, id),

  async draw({ context, id, form }) {
    const promotion = await findPromotion(context, id);
    const address = `/admin/promotions/${id}`;
    const isPublished = promotion.state === 'published';

    // Publish belongs to the form with the fields, so what goes live is what they show.
    const buttons = isPublished
      ? html`<button>Save for customers</button>`
      : html`<button class="quiet">Save and preview</button>
          <button formaction="${address}/published">Publish</button>`;
    const endForm = html`<form method="post" action="${address}/ended">
      ${form.hidden} <button class="danger">End now</button>
    </form>`;

    return {
      title: promotion.title,
      body: html`<div class="row">
          <h1 class="grow">${promotion.title} ${promotionBadge(promotion, context.clock.now())}</h1>
          ${isPublished && endForm}
        </div>
        ${preview(promotion)}
        <form class="card stack" method="post" action="${address}">
          ${contentFields(form, promotion)}
          <div class="row">${buttons}</div>
        </form>`,
    };
  },
};

export function promotionBadge({ state, startsAt, endsAt }: PromotionRow, now: Date): Html {
  if (state === 'draft') return badge('neutral', 'Draft');
  if (state === 'ended' || endsAt < now) return badge('neutral', 'Ended');

  return startsAt > now ? badge('warning', 'Scheduled') : badge('good', 'Running');
}

function contentFields(
  form: Form,
  { title, body, translations: { nl }, startsAt, endsAt }: PromotionContent,
): Html {
  return html`${form.hidden}
    <div class="side-by-side">
      <div class="stack">
        ${field({ ...form.of('title', title), label: 'Title' })}
        ${field({ ...form.of('body', body), label: 'Text', type: 'lines' })}
      </div>
      <div class="stack">
        ${field({ ...form.of('dutchTitle', nl?.title), label: 'Dutch title', isOptional: true })}
        ${field({ ...form.of('dutchBody', nl?.body), label: 'Dutch text', type: 'lines', isOptional: true })}
      </div>
    </div>
    <div class="form-row">
      ${field({ ...form.of('startsAt', toBankTime(startsAt)), label: 'Start (Amsterdam time)', type: 'datetime-local' })}
      ${field({ ...form.of('endsAt', toBankTime(endsAt)), label: 'End (Amsterdam time)', type: 'datetime-local' })}
    </div>`;
}

function preview(promotion: PromotionRow): Html {
  const { translations, startsAt, endsAt } = promotion;
  const card = (language: string, { title, body }: { title: string; body: string }): Html =>
    html`<div class="promotion" lang="${language}">
      <strong>${title}</strong>
      <p>${body}</p>
    </div>`;

  return html`<section class="card stack" aria-label="Preview">
    <h2>As it is saved <small>From ${time(startsAt)} to ${time(endsAt)}</small></h2>
    <div class="side-by-side">
      ${card('en', promotion)}
      ${translations.nl ? card('nl', translations.nl) : notice('warning', 'It has no Dutch title and text yet, so all customers read the same.')}
    </div>
  </section>`;
}
