import { html } from 'hono/html';
import { z } from 'zod';
import {
  bookSettlement,
  describeSettlement,
  PROVIDERS,
  refuseIfSettled,
} from '../../banking/corrections/settlements.ts';
import { today } from '../../platform/clock.ts';
import { euros } from '../../platform/euros.ts';
import { readDayBalance, type BalanceLine } from '../../reporting/reconciliation/day-balance.ts';
import { amountField, radioField, selectField } from '../pages/fields.ts';
import { field } from '../pages/parts.ts';
import { approvalKind, nothingYet, requiredLine, type FormPage } from '../pages/section.ts';
import {
  amountAndReason,
  correctionPage,
  CORRECTIONS,
  reasonField,
  SECOND_OPERATOR,
} from './correction-forms.ts';

export const settlementSchema = amountAndReason.extend({
  provider: z.enum(['clearing', 'ideal', 'card'], 'Choose the provider'),
  direction: z.enum(['received', 'paid'], 'Choose which way the money went'),
  reference: requiredLine,
});

export const settlement = approvalKind({
  name: 'settlement',
  right: 'keep_books',
  input: settlementSchema.omit({ amount: true }).extend({ amountCents: z.int() }),
  subject: nothingYet,

  async describe(context, input) {
    const { amountCents, reason } = input;
    await refuseIfSettled(context, input);

    return {
      summary: `Book a settlement of ${euros(amountCents)}. ${describeSettlement(input)}: ${reason}`,
      amountCents,
    };
  },

  async perform(context, input, id) {
    await bookSettlement(context, id, input);
    return CORRECTIONS;
  },
});

export const settlementPage: FormPage = {
  subject: nothingYet,

  async draw({ context, form }) {
    const { lines } = await readDayBalance(context, today(context.clock));
    const positions = Object.entries(PROVIDERS).map(([book, name]): [string, string] => [
      name,
      positionOf(lines.find((line) => line.book === book)),
    ]);

    return correctionPage(
      'Book a settlement',
      Object.fromEntries(positions),
      html`<form class="card stack" method="post" action="/admin/settlements">
        ${form.hidden}
        ${selectField({ ...form.of('provider'), label: 'Provider', options: PROVIDERS })}
        ${radioField({
          ...form.of('direction'),
          label: "On the bank's own account",
          options: { received: 'They paid us', paid: 'We paid them' },
        })}
        ${amountField({ ...form.of('amount'), label: 'Amount' })}
        ${field({ ...form.of('reference'), label: 'Their reference' })} ${reasonField(form)}
        <p class="muted">
          This records money that has already moved, and changes no customer's balance.
          ${SECOND_OPERATOR}
        </p>
        <button>Book the settlement</button>
      </form>`,
    );
  },
};

function positionOf(line: BalanceLine | undefined): string {
  if (!line) return 'Settled';

  return line.debitCents > 0
    ? `Owes us ${euros(line.debitCents)}`
    : `Is owed ${euros(line.creditCents)}`;
}
