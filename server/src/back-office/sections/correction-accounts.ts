import { html } from 'hono/html';
import {
  listCorrections,
  type ListedCorrection,
} from '../../banking/corrections/list-corrections.ts';
import { findHolder, type Holder } from '../../banking/corrections/situations.ts';
import { recordLook, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { euros } from '../../platform/euros.ts';
import { faultyField } from '../../platform/http/problems.ts';
import { time } from '../pages/parts.ts';
import { approvalKind, type FormPage } from '../pages/section.ts';
import {
  amountForm,
  correct,
  correctionPage,
  holderLink,
  storedAmount,
} from './correction-forms.ts';

export const credit = approvalKind({
  name: 'credit',
  right: 'move_money',
  input: storedAmount,
  subject: async (context, { id }) => (await lastCorrectionOf(context, id))?.id,

  async describe(context, { id, amountCents, reason }) {
    const { name } = await holderOf(context, id);
    const summary = `Credit ${euros(amountCents)} to ${name}: ${reason}`;

    return { summary, customerId: id, amountCents };
  },

  perform: async (context, { id: customerId, ...terms }, id) =>
    correct(context, await holderOf(context, customerId), { id, kind: 'credit', ...terms }),
});

export const creditPage: FormPage = {
  // So that two operators who hear the same complaint do not both pay.
  subject: async ({ context, id }) => (await lastCorrectionOf(context, id))?.id,

  async draw({ context, id, form }) {
    const holder = await holderOf(context, id);
    const last = await lastCorrectionOf(context, id);
    await recordLook(context, id);

    return correctionPage(
      'Credit an account',
      {
        Customer: holderLink(holder),
        'Last correction':
          last &&
          html`${euros(last.amountCents)}: ${last.reason} <small>${time(last.createdAt)}</small>`,
      },
      amountForm(form, {
        action: `/admin/credits/${id}`,
        button: 'Credit',
        effect:
          'The bank pays this itself, into Main. For money back on one payment, refund that payment instead.',
      }),
    );
  },
};

export const writeOff = approvalKind({
  name: 'write-off',
  right: 'keep_books',
  input: storedAmount,
  subject: async (context, { id }) => (await holderOf(context, id)).owedCents,

  async describe(context, { id, amountCents, reason }) {
    const { name, owedCents } = await holderOf(context, id);
    if (amountCents > owedCents) {
      throw faultyField('amount', `must be at most the ${euros(owedCents)} that is owed`);
    }

    const summary = `Write off ${euros(amountCents)} of the ${euros(owedCents)} that ${name} owes: ${reason}`;
    return { summary, customerId: id, amountCents };
  },

  perform: async (context, { id: customerId, ...terms }, id) =>
    correct(context, await holderOf(context, customerId), { id, kind: 'write_off', ...terms }),
});

export const writeOffPage: FormPage = {
  subject: async ({ context, id }) => (await holderOf(context, id)).owedCents,

  async draw({ context, id, form }) {
    const holder = await holderOf(context, id);
    await recordLook(context, id);

    return correctionPage(
      'Write off a debt',
      { Customer: holderLink(holder), Owes: euros(holder.owedCents) },
      holder.owedCents > 0
        ? amountForm(form, {
            action: `/admin/write-offs/${id}`,
            button: 'Write off',
            effect: 'The bank takes this as a loss, and the pots stay as they are.',
            suggestedCents: holder.owedCents,
          })
        : html`<p class="card empty">This customer owes nothing.</p>`,
    );
  },
};

function holderOf({ db }: OperatorContext, customerId: string): Promise<Holder> {
  return findHolder(db, { customerId });
}

async function lastCorrectionOf(
  { db }: OperatorContext,
  customerId: string,
): Promise<ListedCorrection | undefined> {
  const [last] = await listCorrections(db, { customerId });

  return last;
}
