import { daySchema, type Day } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { audited } from '../../identity/audit/audit-log.ts';
import { today } from '../../platform/clock.ts';
import { euros } from '../../platform/euros.ts';
import { checked } from '../../platform/http/problems.ts';
import type { OutgoingFile } from '../../platform/http/send-file.ts';
import {
  readDayBalance,
  type BalanceLine,
  type DayBalance,
} from '../../reporting/reconciliation/day-balance.ts';
import { csvFile } from '../pages/csv.ts';
import { unlessEmpty } from '../pages/fields.ts';
import type { Html } from '../pages/html.ts';
import { badge, date, field, table, withQuery } from '../pages/parts.ts';
import type { Visit } from '../pages/section.ts';

const querySchema = z.object({ day: unlessEmpty(daySchema) });

export async function drawTrialBalance(visit: Visit): Promise<Html> {
  const balance = await readDayBalance(visit.context, dayAskedFor(visit));
  const { day, isFinal, debitCents, creditCents } = balance;

  return html`<h2>
      Trial balance
      ${debitCents === creditCents ? badge('good', 'Balanced') : badge('warning', 'Not balanced')}
    </h2>
    <form class="card form-row" method="get" action="/admin/books">
      ${field({ name: 'day', label: 'At the end of', type: 'date', value: day })}
      <button>Show</button>
    </form>
    <p class="muted">
      ${
        isFinal
          ? `This is how ${date(day)} ended, and it no longer changes.`
          : `So far on ${date(day)}. It is final once that day is over and its interest has accrued.`
      }
      <a href="${withQuery('/admin/books/trial-balance.csv', { day })}">Export it as CSV</a>.
    </p>
    ${table(linesWithTotal(balance), '', {
      Book: ({ name }) => name,
      Debit: (line) => line.debitCents > 0 && euros(line.debitCents),
      Credit: (line) => (line.creditCents > 0 || line.debitCents === 0) && euros(line.creditCents),
    })}`;
}

export async function exportTrialBalance(visit: Visit): Promise<OutgoingFile> {
  const balance = await readDayBalance(visit.context, dayAskedFor(visit));
  const { day, isFinal } = balance;
  await audited(visit.context, async () => ({ action: 'exported a trial balance', detail: day }));

  return csvFile(`trial-balance-${day}`, linesWithTotal(balance), {
    Day: () => day,
    State: () => (isFinal ? 'final' : 'provisional'),
    Book: ({ book }) => book,
    Name: ({ name }) => name,
    Debit: ({ debitCents }) => debitCents,
    Credit: ({ creditCents }) => creditCents,
  });
}

/** Today, where no day is given or that day has not begun. */
function dayAskedFor({ context, query }: Visit): Day {
  const latest = today(context.clock);
  const { day = latest } = checked(querySchema, query);

  return day < latest ? day : latest;
}

function linesWithTotal({ lines, debitCents, creditCents }: DayBalance): BalanceLine[] {
  return [...lines, { book: '', name: 'Total', debitCents, creditCents }];
}
