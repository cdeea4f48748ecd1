import { stoppableKinds, type StoppableKind } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { readStoppages, resumePayments, stopPayments } from '../../banking/stoppages/stoppages.ts';
import type { Html } from '../pages/html.ts';
import type { Page } from '../pages/page.ts';
import { badge, field, table, time } from '../pages/parts.ts';
import { requiredLine, type FormPage, type Section, type Visit } from '../pages/section.ts';

const KINDS: Record<StoppableKind, { title: string; name: string; effect: string }> = {
  transfers: {
    title: 'Transfers',
    name: 'transfers',
    effect: 'New transfers are refused. Scheduled ones, and those not yet handed over, wait.',
  },
  ideal_payments: {
    title: 'iDEAL payments',
    name: 'iDEAL payments',
    effect: 'New payments are refused. Those not yet confirmed to the scheme wait, and may expire.',
  },
  direct_debits: {
    title: 'Direct debits',
    name: 'direct debits',
    effect:
      'Collections wait unpaid, also past their day. Clearing takes returns for only a few days.',
  },
  card_payments: {
    title: 'Card payments',
    name: 'card payments',
    effect: 'Every card is declined, also for cash. What was approved earlier is still settled.',
  },
};

const reasonSchema = z.object({ reason: requiredLine });

function pathOf(kind: StoppableKind): string {
  return `/stoppages/${kind.replace('_', '-')}`;
}

export const stoppagesSection: Section = {
  menu: { group: 'Bank', label: 'Pause payments', path: '/stoppages', right: 'run_bank' },

  routes(needing) {
    const routes = needing('run_bank');

    routes.page('/stoppages', drawList);

    for (const kind of stoppableKinds) {
      const page = questionPage(kind);

      routes.formPage(pathOf(kind), page);
      // The page's subject has just shown that the switch stands as the operator saw it.
      routes.form(pathOf(kind), { schema: reasonSchema, page }, async (visit, { reason }) => {
        const flip = (await startOf(visit, kind)) ? resumePayments : stopPayments;
        await flip(visit.context, { kind, reason });

        return '/admin/stoppages';
      });
    }
  },
};

async function startOf({ context }: Visit, kind: StoppableKind): Promise<Date | null> {
  return (await readStoppages(context))[kind] ?? null;
}

async function drawList({ context }: Visit): Promise<Page> {
  const since = await readStoppages(context);

  return {
    title: 'Pause payments',
    body: html`<h1>Pause payments</h1>
      <p class="muted">A pause holds for all customers at once. Money still comes in.</p>
      ${table([...stoppableKinds], '', {
        Kind: (kind) => KINDS[kind].title,
        State: (kind) => drawState(since[kind]),
        Switch: (kind) =>
          html`<a href="/admin${pathOf(kind)}"
            >${since[kind] ? 'Resume' : 'Pause'} ${KINDS[kind].name}</a
          >`,
        'While it is paused': (kind) => KINDS[kind].effect,
      })}`,
  };
}

function drawState(since: Date | undefined): Html {
  return since ? html`${badge('warning', 'Paused')} ${time(since)}` : badge('good', 'Running');
}

function questionPage(kind: StoppableKind): FormPage {
  const { name, effect } = KINDS[kind];

  return {
    subject: (visit) => startOf(visit, kind),

    async draw(visit) {
      const isStopped = (await startOf(visit, kind)) !== null;
      const action = `${isStopped ? 'Resume' : 'Pause'} ${name}`;

      return {
        title: action,
        body: html`<form class="card narrow stack" method="post">
          <h1>${action}?</h1>
          <p>
            ${
              isStopped
                ? 'Whatever has waited goes by itself, and the notice leaves the app.'
                : `${effect} Every customer sees a notice in the app.`
            }
          </p>
          ${visit.form.hidden} ${field({ label: 'Reason', ...visit.form.of('reason') })}
          <p class="muted">The reason is for the audit log. Customers do not see it.</p>
          <button class="${!isStopped && 'danger'}">${action}</button>
          <a class="button quiet" href="/admin/stoppages">Cancel</a>
        </form>`,
      };
    },
  };
}
