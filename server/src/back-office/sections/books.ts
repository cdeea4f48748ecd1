import { html } from 'hono/html';
import { latestRuns } from '../../banking/interest/runs.ts';
import { listComparisons } from '../../banking/provider-records/nightly.ts';
import { recentFailures } from '../../platform/jobs/failures.ts';
import { lastReconciliation, type Reconciliation } from '../../reporting/reconciliation/runs.ts';
import type { Html } from '../pages/html.ts';
import { badge, date, inWords, table, time } from '../pages/parts.ts';
import type { Draw, Section } from '../pages/section.ts';
import { drawTrialBalance, exportTrialBalance } from './books-trial-balance.ts';

export const booksSection: Section = {
  menu: { group: 'Records', label: 'Books', path: '/books', right: 'read_records' },

  routes(needing) {
    const routes = needing('read_records');

    routes.page('/books', booksPage);
    routes.download('/books/trial-balance.csv', exportTrialBalance);
  },
};

const booksPage: Draw = async (visit) => {
  const { context } = visit;
  const reconciliation = await lastReconciliation(context.db);

  return {
    title: 'Books',
    body: html`<h1>Books</h1>
      ${reconciliationResult(reconciliation)} ${await drawTrialBalance(visit)}
      <h2>Comparison with providers</h2>
      ${table(await listComparisons(context), 'No provider is connected.', {
        Provider: ({ title }) => title,
        'Compared up to': ({ canList, comparison }) =>
          canList
            ? html`${comparison ? time(comparison.comparedUntil) : 'Not yet'}
              ${comparison?.failingSince && badge('warning', 'Failing')}`
            : badge('warning', 'Cannot list its movements'),
      })}

      <h2>Last interest runs</h2>
      ${table(await latestRuns(context.db, 10), 'The first run follows the first midnight.', {
        Run: ({ kind, day }) => `${inWords(kind)} of ${date(day)}`,
        Accounts: ({ accounts }) => accounts,
        Started: ({ startedAt }) => time(startedAt),
        Finished: ({ finishedAt }) =>
          finishedAt ? time(finishedAt) : badge('warning', 'Under way'),
      })}
      <h2>Failed jobs</h2>
      ${table(await recentFailures(context), 'No job failed in the last seven days.', {
        'Job, which tries again by itself': ({ task, message }) =>
          html`${inWords(task)} <small>${message}</small>`,
        Times: ({ times }) => times,
        Last: ({ lastAt }) => time(lastAt),
      })}`,
  };
};

function reconciliationResult(reconciliation: Reconciliation | undefined): Html {
  if (!reconciliation) {
    return html`<h2>Reconciliation</h2>
      <p class="card empty">The first one has not ended yet.</p>`;
  }

  const { faults, finishedAt, isNightly } = reconciliation;
  const allIsWell =
    'Every entry sums to zero, each pot equals its postings, and the money in flight equals the pending payments.';

  return html`<h2>
      Reconciliation
      ${faults.length === 0 ? badge('good', 'Adds up') : badge('warning', 'Does not add up')}
    </h2>
    <p class="muted">
      Checked ${isNightly ? 'by the nightly run' : 'by command'} on ${time(finishedAt)}.
    </p>
    ${table(faults, allIsWell, { 'What it found': (fault) => fault })}`;
}
