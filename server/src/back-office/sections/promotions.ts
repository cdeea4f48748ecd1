import { parseName, ruled, salvageText, tidy } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import {
  allPromotions,
  changePromotion,
  draftPromotion,
  type PromotionContent,
} from '../../banking/promotions/promotions.ts';
import { fromBankTime } from '../../platform/calendar.ts';
import { table, time } from '../pages/parts.ts';
import { noFields, type Draw, type Section } from '../pages/section.ts';
import { newPromotionPage, promotionPage, promotionBadge } from './promotion-page.ts';

const LIST = '/admin/promotions';
const BODY_LENGTH = 1000;

const bankTime = z
  .string()
  .regex(/^2\d{3}-/u, 'must be a date and a time')
  .transform((text, context) => {
    try {
      return fromBankTime(text);
    } catch {
      context.addIssue('must be a time that occurs exactly once in Amsterdam');
      return z.NEVER;
    }
  });

const lines = z
  .string()
  .transform((text) =>
    text
      .split('\n')
      .map((line) => salvageText(line, Infinity))
      .join('\n')
      .trim(),
  )
  .pipe(z.string().max(BODY_LENGTH, `must be at most ${BODY_LENGTH} characters`));

const optionalTitle = z
  .string()
  .transform((text) => tidy(text) || undefined)
  .pipe(ruled(parseName).optional())
  .optional();

const contentSchema = z
  .object({
    title: ruled(parseName),
    body: lines.refine(Boolean, 'must not be empty'),
    dutchTitle: optionalTitle,
    dutchBody: lines.optional(),
    startsAt: bankTime,
    endsAt: bankTime,
  })
  .refine(({ startsAt, endsAt }) => endsAt > startsAt, {
    path: ['endsAt'],
    error: 'must be after the start',
  })
  .refine(({ dutchTitle, dutchBody }) => dutchTitle || !dutchBody, {
    path: ['dutchTitle'],
    error: 'is needed with a Dutch text',
  })
  .refine(({ dutchTitle, dutchBody }) => dutchBody || !dutchTitle, {
    path: ['dutchBody'],
    error: 'is needed with a Dutch title',
  })
  .transform(({ dutchTitle: title, dutchBody: body, ...content }): PromotionContent => ({
    ...content,
    translations: title && body ? { nl: { title, body } } : {},
  }));

export const promotionsSection: Section = {
  menu: { group: 'Bank', label: 'Promotions', path: '/promotions', right: 'run_bank' },

  routes(needing) {
    const routes = needing('run_bank');

    const contentForm = { schema: contentSchema, page: promotionPage };

    routes.page('/promotions', listPage);
    routes.formPage('/promotions/new', newPromotionPage);
    routes.formPage('/promotions/:id', promotionPage);

    routes.form(
      '/promotions/new',
      { schema: contentSchema, page: newPromotionPage },
      async ({ context }, content) => `${LIST}/${await draftPromotion(context, content)}`,
    );

    routes.form('/promotions/:id', contentForm, async ({ context, id }, content) => {
      await changePromotion(context, id, content);
      return `${LIST}/${id}`;
    });

    routes.form('/promotions/:id/published', contentForm, async ({ context, id }, content) => {
      await changePromotion(context, id, { ...content, state: 'published' });
      return LIST;
    });

    routes.form(
      '/promotions/:id/ended',
      { schema: noFields, page: promotionPage },
      async ({ context, id }) => {
        await changePromotion(context, id, { state: 'ended' });
        return LIST;
      },
    );
  },
};

const listPage: Draw = async ({ context }) => ({
  title: 'Promotions',
  body: html`<div class="row">
      <h1 class="grow">Promotions</h1>
      <a class="button" href="${LIST}/new">Write a promotion</a>
    </div>
    ${table(await allPromotions(context), 'No promotions yet.', {
      Title: ({ id, title, translations }) =>
        html`<a href="${LIST}/${id}">${title}</a>
          <small>${translations.nl?.title ?? 'Not translated'}</small>`,
      Start: ({ startsAt }) => time(startsAt),
      End: ({ endsAt }) => time(endsAt),
      State: (promotion) => promotionBadge(promotion, context.clock.now()),
    })}`,
});
