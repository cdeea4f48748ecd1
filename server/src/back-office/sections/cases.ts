import { parseIban, Refusal, ruled } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { listOpenCases, resolveCase, type OpenCase } from '../../banking/cases/resolve.ts';
import { deliverAgain, giveVerdict, verdicts } from '../../banking/cases/verdicts.ts';
import { bookDifference } from '../../banking/provider-records/book-difference.ts';
import { inWords, table, time } from '../pages/parts.ts';
import { noFields, requiredLine, type Draw, type Section, type Visit } from '../pages/section.ts';
import { AS_LISTED, BY_HAND, casePage } from './case-page.ts';

const LIST = '/admin/exceptions';

const resolutionSchema = z.object({
  note: requiredLine,
  iban: z.preprocess((text) => text || undefined, ruled(parseIban).optional()),
  /** For a difference with a provider. An id names the pot that pays. */
  booking: z
    .union([z.literal([BY_HAND, AS_LISTED]), z.uuid()], 'Choose what to do')
    .default(BY_HAND),
});

const verdictSchema = z.object({
  verdict: z.enum(verdicts, 'Choose what became of the payment'),
  note: requiredLine,
});

export const casesSection: Section = {
  menu: { group: 'Queues', label: 'Cases', path: '/exceptions', right: 'serve_customers' },

  routes(needing) {
    const routes = needing('serve_customers');

    routes.page('/exceptions', listPage);
    routes.formPage('/exceptions/:id', casePage);

    routes.form(
      '/exceptions/:id',
      { schema: resolutionSchema, page: casePage },
      async (visit, { booking, ...resolution }) => {
        if (booking !== BY_HAND) {
          const potId = booking === AS_LISTED ? undefined : booking;
          await bookDifference(visit.context, await caseOf(visit), potId);
        }

        await resolveCase(visit.context, visit.id, resolution);
        return LIST;
      },
    );

    routes.form(
      '/exceptions/:id/verdict',
      { schema: verdictSchema, page: casePage },
      async (visit, verdict) => {
        await giveVerdict(visit.context, await caseOf(visit), verdict);
        return LIST;
      },
    );

    routes.form('/exceptions/:id/retry', { schema: noFields, page: casePage }, async (visit) => {
      await deliverAgain(visit.context, await caseOf(visit));
      return LIST;
    });
  },
};

async function caseOf({ context, id }: Visit): Promise<OpenCase> {
  const [found] = await listOpenCases(context, { id });
  if (!found) throw new Refusal('not_found');

  return found;
}

const listPage: Draw = async ({ context }) => ({
  title: 'Cases',
  body: html`<h1>Cases</h1>
    <p class="muted">What the bank must not settle by itself, oldest first.</p>
    ${table(await listOpenCases(context), 'Nothing needs you.', {
      What: ({ id, kind, detail }) =>
        html`<a href="${LIST}/${id}">${inWords(kind)}</a> <small>${detail}</small>`,
      Since: ({ createdAt }) => time(createdAt),
    })}`,
});
