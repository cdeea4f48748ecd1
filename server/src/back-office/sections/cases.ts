import { limits, parseIban, Refusal, ruled } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { moneyOfCases } from '../../banking/cases/case-money.ts';
import { countOpenCases, findOpenCase, listOpenCases } from '../../banking/cases/open-cases.ts';
import { resolveCase } from '../../banking/cases/resolve.ts';
import { deliverAgain, giveVerdict, verdicts } from '../../banking/cases/verdicts.ts';
import {
  bookDifference,
  findListedMovement,
} from '../../banking/provider-records/book-difference.ts';
import { Objection } from '../../identity/operators/objection.ts';
import { may } from '../../identity/operators/roles.ts';
import { euros } from '../../platform/euros.ts';
import { checked } from '../../platform/http/problems.ts';
import { withApproval } from '../pages/approvals.ts';
import { unlessEmpty } from '../pages/fields.ts';
import type { Html } from '../pages/html.ts';
import type { Page } from '../pages/page.ts';
import { age, inWords, nextPageLink, table, withQuery } from '../pages/parts.ts';
import { noFields, requiredLine, type Draw, type Section, type Visit } from '../pages/section.ts';
import { takenBadges } from '../pages/taking.ts';
import { CASES, givingBack, placing } from './case-approvals.ts';
import { AS_LISTED, BY_HAND, onlyFor, rightToEnd } from './case-forms.ts';
import { casePage, caseQueue, partsOf } from './case-page.ts';

const resolutionSchema = z.object({
  note: requiredLine,
  iban: unlessEmpty(ruled(parseIban)),
  /** For a difference with a provider. An id names the pot that pays. */
  booking: z
    .union([z.literal([BY_HAND, AS_LISTED]), z.uuid()], 'Choose what to do')
    .default(BY_HAND),
});

const verdictSchema = z.object({
  verdict: z.enum(verdicts, 'Choose what became of the payment'),
  note: requiredLine,
});

const listSchema = z.object({
  kind: unlessEmpty(z.string().regex(/^\w+$/u)),
  after: unlessEmpty(z.uuid()),
});

export const casesSection: Section = {
  menu: { group: 'Queues', label: 'Cases', path: '/exceptions', right: 'serve_customers' },
  queues: [caseQueue],
  approvals: [placing, givingBack],

  routes(needing) {
    const routes = needing('serve_customers');
    const page = casePage;

    routes.page('/exceptions', listPage);
    routes.formPage('/exceptions/:id', page);
    routes.form('/exceptions/:id', { schema: resolutionSchema, page }, resolve);

    routes.form('/exceptions/:id/retry', { schema: noFields, page }, async ({ context, id }) => {
      await deliverAgain(context, await findOpenCase(context, id));
      return CASES;
    });

    needing('move_money').form(
      '/exceptions/:id/verdict',
      { schema: verdictSchema, page },
      async (visit, { verdict, note }) => {
        const { context, id } = visit;
        if (verdict === 'failed') return withApproval(visit, givingBack, { caseId: id, note });

        await giveVerdict(context, await findOpenCase(context, id), { verdict, note });
        return CASES;
      },
    );
  },
};

async function resolve(
  visit: Visit,
  { booking, note, iban }: z.output<typeof resolutionSchema>,
): Promise<string | Page> {
  const { context, id } = visit;
  const shown = await findOpenCase(context, id);

  if (partsOf(visit, shown).some(({ endsCase }) => endsCase)) throw new Refusal('not_found');

  const right = rightToEnd(shown, await findListedMovement(context, shown));
  if (!may(context, right)) throw new Objection(onlyFor(right));

  if (shown.unplaced || iban) return withApproval(visit, placing, { caseId: id, note, iban });

  if (booking !== BY_HAND) {
    await bookDifference(context, shown, booking === AS_LISTED ? undefined : booking);
  }

  await resolveCase(context, id, { note });
  return CASES;
}

const listPage: Draw = async (visit) => {
  const { context } = visit;
  const { kind, after } = checked(listSchema, visit.query);
  const cases = await listOpenCases(context, { kind, after });
  const moneyOf = await moneyOfCases(context, cases);
  const last = cases[limits.pageRows - 1];

  return {
    title: 'Cases',
    body: html`<h1>Cases</h1>
      <p class="muted">What the bank must not settle by itself, oldest first.</p>
      ${await kindLinks(visit, kind)}
      ${table(cases, 'Nothing needs you.', {
        What: (row) =>
          html`<a href="${CASES}/${row.id}">${inWords(row.kind)}</a> <small>${row.detail}</small>`,
        Parties(row) {
          const { from, to, holder } = moneyOf(row);
          if (!from && !to) return holder?.name;

          return html`${from?.name ?? from?.iban ?? 'Unknown'}
            <small>to ${to?.name ?? to?.iban ?? 'an unknown account'}</small>`;
        },
        Amount(row) {
          const { amountCents } = moneyOf(row);
          return amountCents !== null && euros(amountCents);
        },
        Waiting: ({ createdAt }) => age(createdAt, context.clock.now()),
        Taken: await takenBadges(context, cases),
      })}
      ${last && nextPageLink('Later cases', { kind, after: last.id })}`,
  };
};

async function kindLinks({ context }: Visit, chosen?: string): Promise<Html | undefined> {
  const counts = await countOpenCases(context);
  if (counts.length < 2 && !chosen) return undefined;

  const link = (kind: string | undefined, label: string): Html =>
    html`<a href="${withQuery(CASES, { kind })}" aria-current="${String(kind === chosen)}"
      >${label}</a
    >`;

  return html`<nav class="chips" aria-label="Kinds of case">
    ${link(undefined, 'All')}
    ${counts.map(({ kind, count }) => link(kind, `${inWords(kind)} · ${count}`))}
  </nav>`;
}
