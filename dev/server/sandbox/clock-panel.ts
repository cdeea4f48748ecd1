import { addDays, addMonths, monthOf } from '@pots/contract';
import { time } from '@pots/server/back-office/pages/parts.ts';
import { fromBankTime } from '@pots/server/platform/calendar.ts';
import { today } from '@pots/server/platform/clock.ts';
import { html } from 'hono/html';
import { z } from 'zod';
import { action, card, live, type Panel } from './panel.ts';

const jumpSchema = z.object({ to: z.enum(['tomorrow', 'nextMonth']) });

export const clockPanel: Panel = (http, { clock, server, otherBank }) => {
  const reading = live(http, '/clock', () => html`<strong>${time(clock.now())}</strong>`);

  const jumpForm = action(http, '/clock', jumpSchema, async ({ to }) => {
    const from = today(clock);
    const day = to === 'tomorrow' ? addDays(from, 1) : addMonths(monthOf(from), 1);

    // Day by day, so that each bill is announced, warned about and paid on a day of its own.
    while (today(clock) < day) {
      await clock.jumpTo(fromBankTime(`${addDays(today(clock), 1)}T08:00`));
      await otherBank.monthlyBills.announceComing();
      await server.finishDueWork();
    }
  });

  return async () =>
    card(
      'Clock',
      'The time in Amsterdam for the bank and all around it. It only goes forward.',
      html`${await reading()}
      ${jumpForm(
        html`<div class="row">
          <button class="quiet grow" name="to" value="tomorrow">Run the night</button>
          <button class="quiet grow" name="to" value="nextMonth">Go to next month</button>
        </div>`,
      )}`,
    );
};
