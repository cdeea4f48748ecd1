import { addDays, addMonths, monthOf } from '@pots/contract';
import type { Html } from '@pots/server/back-office/pages/html.ts';
import { notice, time } from '@pots/server/back-office/pages/parts.ts';
import { after, HOUR_MS, today } from '@pots/server/platform/clock.ts';
import { html } from 'hono/html';
import { z } from 'zod';
import { LivedMonths, newestCustomers } from './lived-months.ts';
import { action, card, live, type Panel } from './panel.ts';
import { travelTo, travelToMorningOf } from './time-travel.ts';

const jumpSchema = z.object({ to: z.enum(['nextHour', 'tomorrow', 'nextMonth']) });
const monthSchema = z.object({ customer: z.uuid() });

export const clockPanel: Panel = (http, parts) => {
  const { clock, server } = parts;
  const months = new LivedMonths(parts);
  http.addHook('onClose', () => months.stop());

  const reading = live(http, '/clock', () => html`<strong>${time(clock.now())}</strong>`);

  const jumpForm = action(http, '/clock', jumpSchema, async ({ to }) => {
    if (months.isPlaying) return;

    const from = today(clock);
    await (to === 'nextHour'
      ? travelTo(parts, after(clock.now(), HOUR_MS))
      : travelToMorningOf(
          parts,
          to === 'tomorrow' ? addDays(from, 1) : addMonths(monthOf(from), 1),
        ));
  });

  const monthForm = action(http, '/clock/month', monthSchema, ({ customer }) =>
    months.play(customer),
  );

  const chooser = live(http, '/clock/customers', async () => {
    const customers = await newestCustomers(server);
    if (customers.length === 0) return html``;

    return monthForm(
      html`<div class="row">
        <select class="grow" name="customer" aria-label="Customer">
          ${customers.map(({ accountId, name }) => html`<option value="${accountId}">${name}</option>`)}
        </select>
        <button>Live a month</button>
      </div>`,
    );
  });

  const progress = live(http, '/clock/progress', () => progressOf(months));

  return async () =>
    card(
      'Clock',
      'The time in Amsterdam for the bank and all around it. It only goes forward.',
      html`${await reading()}
      ${jumpForm(
        html`<div class="row steps">
          <button class="quiet" name="to" value="nextHour">Skip an hour</button>
          <button class="quiet" name="to" value="tomorrow">Run the night</button>
          <button class="quiet" name="to" value="nextMonth">Go to next month</button>
        </div>`,
      )}
      ${await chooser()} ${await progress()}`,
    );
};

function progressOf({ progress, summary }: LivedMonths): Html {
  if (!progress) return html`${summary && notice(summary.tone, summary.text)}`;

  return html`<label
    >Day ${progress.day} of ${progress.days}<progress
      value="${progress.day}"
      max="${progress.days}"
    ></progress
  ></label>`;
}
