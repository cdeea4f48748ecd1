import { BANK_TIME_ZONE, type Day } from '@pots/contract';
import { html } from 'hono/html';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock.ts';
import type { Html } from './html.ts';

export type Content = Html | string | number | null | undefined | false;
export type Tone = 'good' | 'warning' | 'neutral';

const formats = {
  time: new Intl.DateTimeFormat('en-GB', {
    dateStyle: 'medium',
    timeStyle: 'short',
    timeZone: BANK_TIME_ZONE,
  }),
  date: new Intl.DateTimeFormat('en-GB', { dateStyle: 'long', timeZone: 'UTC' }),
  percent: new Intl.NumberFormat('en-GB', { minimumFractionDigits: 2 }),
};

export function time(instant: Date): Html {
  return html`<time datetime="${instant.toISOString()}">${formats.time.format(instant)}</time>`;
}

export function date(day: Day): string {
  return formats.date.format(new Date(day));
}

/** How long something has waited: "12 min", "3 h 5 min" or "4 days". */
export function age(since: Date, now: Date): string {
  const ms = Math.max(0, now.getTime() - since.getTime());
  const minutes = `${Math.floor((ms % HOUR_MS) / MINUTE_MS)} min`;

  if (ms >= 2 * DAY_MS) return `${Math.floor(ms / DAY_MS)} days`;
  return ms < HOUR_MS ? minutes : `${Math.floor(ms / HOUR_MS)} h ${minutes}`;
}

export function percent(decimal: string): string {
  return `${formats.percent.format(Number(decimal))}%`;
}

/** A code such as `pending_review`, as "Pending review". */
export function inWords(code: string): string {
  return code.charAt(0).toUpperCase() + code.slice(1).replace(/[_-]/gu, ' ');
}

export function notice(tone: Tone, text: Content): Html | undefined {
  return text ? html`<p class="notice ${tone}" role="status">${text}</p>` : undefined;
}

export function badge(tone: Tone, text: string): Html {
  return html`<span class="badge ${tone}">${text}</span>`;
}

export function facts(values: Record<string, Content>): Html {
  return html`<dl>
    ${Object.entries(values).map(
      ([name, value]) =>
        value &&
        html`<dt>${name}</dt>
          <dd>${value}</dd>`,
    )}
  </dl>`;
}

/** A table with a column for each heading, or a sentence where there are no rows. */
export function table<Row>(
  rows: Row[],
  whenEmpty: string,
  columns: Record<string, (row: Row) => Content>,
): Html {
  if (rows.length === 0) return html`<p class="card empty">${whenEmpty}</p>`;

  const cellsOf = (row: Row): Html[] =>
    Object.values(columns).map((cell) => html`<td>${cell(row)}</td>`);

  return html`<div class="card scrolls" tabindex="0">
    <table>
      <thead>
        <tr>
          ${Object.keys(columns).map((heading) => html`<th>${heading}</th>`)}
        </tr>
      </thead>
      <tbody>
        ${rows.map(
          (row) =>
            html`<tr>
              ${cellsOf(row)}
            </tr>`,
        )}
      </tbody>
    </table>
  </div>`;
}

/** An address with those of the parameters that have a value. */
export function withQuery(
  path: string,
  query: Record<string, string | number | undefined>,
): string {
  const given = Object.entries(query).flatMap(([name, value]): [string, string][] =>
    value === undefined || value === '' ? [] : [[name, String(value)]],
  );

  return given.length > 0 ? `${path}?${new URLSearchParams(given).toString()}` : path;
}

/** Leads to a list's next page. `query` holds its filters and its cursor. */
export function nextPageLink(label: string, query: Parameters<typeof withQuery>[1]): Html {
  return html`<p><a class="button quiet small" href="${withQuery('', query)}">${label}</a></p>`;
}

/** Keeps what was typed in view, on a page that no longer has the field. */
export function unsentText({ value }: { value?: string }): Html | undefined {
  return notice('neutral', value && html`You had typed: <q>${value}</q>`);
}

export function hiddenField(name: string, value: string): Html {
  return html`<input type="hidden" name="${name}" value="${value}" />`;
}

interface Field {
  label: string;
  name: string;
  type?: 'text' | 'email' | 'password' | 'search' | 'date' | 'datetime-local' | 'lines';
  autocomplete?: string;
  isOptional?: boolean;
  value?: string;
  error?: string;
}

export function field({
  label,
  name,
  type = 'text',
  autocomplete = 'off',
  isOptional,
  value = '',
  error,
}: Field): Html {
  const attributes = html`name="${name}" autocomplete="${autocomplete}"
  aria-invalid="${String(error !== undefined)}" ${!isOptional && 'required'}`;
  const input =
    type === 'lines'
      ? html`<textarea ${attributes} rows="5">${value}</textarea>`
      : html`<input ${attributes} type="${type}" value="${value}" />`;

  return html`<div class="field">
    <label>${label} ${input}</label>
    ${error && html`<p class="error" role="alert">${label} ${error}.</p>`}
  </div>`;
}
