import { parseName, ruled } from '@pots/contract';
import { field } from '@pots/server/back-office/pages/parts.ts';
import { euros } from '@pots/server/platform/euros.ts';
import { faultyField } from '@pots/server/platform/http/problems.ts';
import { html } from 'hono/html';
import { z } from 'zod';
import { action, card, modePicker, type Panel } from './panel.ts';

export const screeningPanel: Panel = (http, { screening }) => {
  const listForm = action(
    http,
    '/screening/names',
    z.object({ name: ruled(parseName) }),
    async ({ name }) => {
      await screening.list(name);
      return `${name} is listed. A customer is found the next day, and an applicant at once.`;
    },
  );

  const alertForm = action(http, '/screening/alerts', z.object({}), async () => {
    const [latest] = await screening.payments();
    if (!latest)
      throw faultyField('provider', 'has had no payment yet. Pots sends them each minute');

    await screening.raiseAlert(latest);
    return `An alert about ${euros(Math.abs(latest.amountCents))} becomes a case within a minute.`;
  });

  const picker = modePicker(http, '/screening/mode', screening, {
    label: 'The screening provider',
    modes: { normal: 'Answers', down: 'Is down' },
  });

  return () =>
    card(
      'Screening',
      'What it finds becomes a case in the back office.',
      html`${listForm(
        html`${field({ label: 'Listed person', name: 'name' })} <button>Put on the list</button>`,
      )}
      ${alertForm(html`<button>Raise an alert on the latest payment</button>`)} ${picker()}`,
    );
};
