import { launches, type Launch } from '@pots/contract';
import { html } from 'hono/html';
import { launchFeature, launchStates, type LaunchState } from '../../banking/launches/launches.ts';
import type { Html } from '../pages/html.ts';
import type { Page } from '../pages/page.ts';
import { badge, inWords, table, time } from '../pages/parts.ts';
import { noFields, type FormPage, type Section, type Visit } from '../pages/section.ts';

const WHAT_STARTS: Record<Launch, string> = {
  direct_debits: 'Creditors can collect. Before that, each collection goes back.',
  periodic_payments: 'Customers can schedule transfers, once or in a rhythm.',
  notifications: 'Phones that have opted in get pushes.',
};

function pathOf(feature: Launch): string {
  return `/launches/${feature.replace('_', '-')}`;
}

export const launchesSection: Section = {
  menu: { group: 'Bank', label: 'Launches', path: '/launches', right: 'run_bank' },

  routes(needing) {
    const routes = needing('run_bank');

    routes.page('/launches', drawList);

    for (const feature of launches) {
      const page = questionPage(feature);

      routes.formPage(pathOf(feature), page);
      routes.form(pathOf(feature), { schema: noFields, page }, async ({ context }) => {
        await launchFeature(context, feature);
        return '/admin/launches';
      });
    }
  },
};

async function drawList({ context }: Visit): Promise<Page> {
  return {
    title: 'Launches',
    body: html`<h1>Launches</h1>
      <p class="muted">Until you launch a feature, the app lists it under "Coming soon".</p>
      ${table(await launchStates(context), '', {
        Feature: ({ feature }) => inWords(feature),
        'What starts': ({ feature }) => WHAT_STARTS[feature],
        State: drawState,
      })}`,
  };
}

function drawState(state: LaunchState): Html {
  const { feature, launchedAt, lacks } = state;

  return html`<div class="row">
    ${launchedAt ? html`${badge('good', 'Launched')} ${time(launchedAt)}` : badge('neutral', 'Coming soon')}
    ${lacks.length > 0 && html`<strong>Lacks ${lacks.join(' and ')}</strong>`}
    ${isReady(state) && html`<a href="/admin${pathOf(feature)}">Launch ${inWords(feature).toLowerCase()}</a>`}
  </div>`;
}

function isReady({ launchedAt, lacks }: LaunchState): boolean {
  return !launchedAt && lacks.length === 0;
}

function questionPage(feature: Launch): FormPage {
  const canLaunch = async ({ context }: Visit): Promise<boolean> =>
    (await launchStates(context)).some((state) => state.feature === feature && isReady(state));

  return {
    subject: canLaunch,

    async draw(visit) {
      if (!(await canLaunch(visit))) return drawList(visit);

      return {
        title: 'Launch a feature',
        body: html`<form class="card narrow stack" method="post">
          <h1>Launch ${inWords(feature).toLowerCase()}?</h1>
          <p>${WHAT_STARTS[feature]}</p>
          <p class="muted">Every customer gets a message about it. A launch cannot be undone.</p>
          ${visit.form.hidden}
          <button>Launch</button>
          <a class="button quiet" href="/admin/launches">Cancel</a>
        </form>`,
      };
    },
  };
}
