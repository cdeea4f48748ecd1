import { parseIban, Refusal, ruled } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import {
  openExceptions,
  resolveException,
  type OpenException,
} from '../../banking/cases/resolve.ts';
import { deliverAgain, giveVerdict, verdicts } from '../../banking/cases/verdicts.ts';
import { inWords, table, time } from '../pages/parts.ts';
import { noFields, requiredLine, type Draw, type Section, type Visit } from '../pages/section.ts';
import { exceptionPage } from './exception-page.ts';

const LIST = '/admin/exceptions';

const resolutionSchema = z.object({
  note: requiredLine,
  iban: z.preprocess((text) => text || undefined, ruled(parseIban).optional()),
});

const verdictSchema = z.object({
  verdict: z.enum(verdicts, 'Choose what became of the payment'),
  note: requiredLine,
});

export const exceptionsSection: Section = (routes) => {
  routes.page('/exceptions', listPage);
  routes.formPage('/exceptions/:id', exceptionPage);

  routes.form(
    '/exceptions/:id',
    { schema: resolutionSchema, page: exceptionPage },
    async ({ desk, id }, resolution) => {
      await resolveException(desk, id, resolution);
      return LIST;
    },
  );

  routes.form(
    '/exceptions/:id/verdict',
    { schema: verdictSchema, page: exceptionPage },
    async (visit, verdict) => {
      await giveVerdict(visit.desk, await exceptionOf(visit), verdict);
      return LIST;
    },
  );

  routes.form('/exceptions/:id/retry', { schema: noFields, page: exceptionPage }, async (visit) => {
    await deliverAgain(visit.desk, await exceptionOf(visit));
    return LIST;
  });
};

async function exceptionOf({ desk, id }: Visit): Promise<OpenException> {
  const [exception] = await openExceptions(desk, { id });
  if (!exception) throw new Refusal('not_found');

  return exception;
}

const listPage: Draw = async ({ desk }) => ({
  title: 'Exceptions',
  body: html`<h1>Exceptions</h1>
    <p class="muted">What the bank must not settle by itself, oldest first.</p>
    ${table(await openExceptions(desk), 'Nothing needs you.', {
      What: ({ id, kind, detail }) =>
        html`<a href="${LIST}/${id}">${inWords(kind)}</a> <small>${detail}</small>`,
      Since: ({ createdAt }) => time(createdAt),
    })}`,
});
