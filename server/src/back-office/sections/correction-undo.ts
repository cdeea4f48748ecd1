import { Refusal } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import type { ListedCorrection } from '../../banking/corrections/list-corrections.ts';
import { findHolder, type Holder } from '../../banking/corrections/situations.ts';
import {
  findUndoable,
  UNDOABLE_KINDS,
  undoIdOf,
  type Undoable,
} from '../../banking/corrections/undo.ts';
import { recordLook, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { euros } from '../../platform/euros.ts';
import type { Html } from '../pages/html.ts';
import { time } from '../pages/parts.ts';
import { approvalKind, type FormPage } from '../pages/section.ts';
import {
  correct,
  correctionPage,
  CORRECTIONS,
  holderLink,
  reasonField,
  SECOND_OPERATOR,
} from './correction-forms.ts';

export const undo = approvalKind({
  name: 'undo',
  right: 'move_money',
  input: z.object({ id: z.uuid(), reason: z.string() }),
  subject: async ({ db }, { id }) => (await findUndoable(db, id)).isUndone,

  async describe(context, { id, reason }) {
    const { kind, amountCents, isUndone, holder } = await situationOf(context, id);
    if (isUndone) throw new Refusal('not_found');

    const summary = `Take a ${kind} of ${euros(amountCents)} back from ${holder.name}: ${reason}`;
    return { summary, customerId: holder.customerId, amountCents };
  },

  async perform(context, { id, reason }) {
    const { paymentId, amountCents, holder } = await situationOf(context, id);
    const terms = { paymentId, amountCents, reason };

    return correct(context, holder, { id: undoIdOf(id), kind: 'undo', ...terms });
  },
});

export const undoPage: FormPage = {
  subject: async ({ context, id }) => (await findUndoable(context.db, id)).isUndone,

  async draw({ context, id, form }) {
    const { holder, ...mistake } = await situationOf(context, id);
    await recordLook(context, holder.customerId);

    return correctionPage(
      `Undo a ${mistake.kind}`,
      {
        Customer: holderLink(holder),
        Amount: euros(mistake.amountCents),
        'Given for': html`${mistake.reason} <small>${time(mistake.createdAt)}</small>`,
      },
      mistake.isUndone
        ? html`<p class="card empty">It has been undone.</p>`
        : html`<form class="card stack" method="post" action="${CORRECTIONS}/${id}/undo">
            ${form.hidden} ${reasonField(form)}
            <p class="muted">
              This takes it back from its pot, and what that pot lacks becomes a debt. The customer
              is told that it was our mistake, without your reason. ${SECOND_OPERATOR}
            </p>
            <button>Take it back</button>
          </form>`,
    );
  },
};

/** For a correction that nothing in `listed` has undone. */
export function undoLink(
  { id, kind, bookedAt }: ListedCorrection,
  listed: ListedCorrection[],
): Html | false {
  const undoId = undoIdOf(id);
  const isUndoable = bookedAt !== null && UNDOABLE_KINDS.some((undoable) => undoable === kind);

  return (
    isUndoable &&
    !listed.some((other) => other.id === undoId) &&
    html`<small><a href="${CORRECTIONS}/${id}/undo">Undo</a></small>`
  );
}

async function situationOf(
  { db }: OperatorContext,
  id: string,
): Promise<Undoable & { holder: Holder }> {
  const mistake = await findUndoable(db, id);

  return { ...mistake, holder: await findHolder(db, { 'accounts.id': mistake.accountId }) };
}
