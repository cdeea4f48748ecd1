import { html } from 'hono/html';
import {
  changesOpenTo,
  standingOf,
  type Standing,
  type StateChange,
} from '../../../banking/customers/account-state.ts';
import { isBlocked } from '../../../ledger/account.ts';
import { euros } from '../../../platform/euros.ts';
import type { AccountOverview } from '../../../reporting/overview/overview.ts';
import type { Html } from '../../pages/html.ts';
import { field, notice } from '../../pages/parts.ts';
import type { FormVisit } from '../../pages/section.ts';

const ABOUT_BLOCKS = 'Nothing leaves a blocked account. Money in and interest go on.';

const BUTTONS: Record<StateChange, { label: string; look?: string }> = {
  open: { label: 'Unblock' },
  blocked: { label: 'Block', look: 'danger' },
  kept_blocked: { label: 'Take the block over', look: 'quiet' },
  reopened: { label: 'Reopen' },
};

/** Blocks, unblocks or reopens the account, as far as this operator may. */
export async function stateCard(
  { context, id, form }: FormVisit,
  { pausedTransfers = [] }: AccountOverview,
): Promise<Html | undefined> {
  const standing = await standingOf(context.db, id);
  if (standing.isDeceased) return undefined;

  const changes = changesOpenTo(context, standing);
  const [title, text] = wordsFor(standing);
  const paused = pausedTransfers.map(
    ({ amountCents, payeeName }) => `${euros(amountCents)} to ${payeeName}`,
  );
  const buttons = changes.map(
    (change) =>
      html`<button class="${BUTTONS[change].look}" name="state" value="${change}">
        ${BUTTONS[change].label}
      </button>`,
  );

  return html`<form class="card stack" method="post">
    <h2>${title}</h2>
    <p class="muted">${text} ${whoCanUndo(standing, changes)}</p>
    ${notice('warning', paused.length > 0 && `Paused against scams: ${paused.join(', ')}. A block only holds that, and it leaves once you unblock. Securing the customer cancels it.`)}
    ${form.hidden}
    ${
      buttons.length > 0 &&
      html`${field({ ...form.of('reason'), label: 'Reason' })}
        <div class="row">${buttons}</div>`
    }
  </form>`;
}

function wordsFor(standing: Standing): [title: string, text: string] {
  if (standing.state === 'open') return ['Block this account', ABOUT_BLOCKS];
  if (standing.state === 'blocked') return ['This account is blocked', ABOUT_BLOCKS];

  return isBlocked(standing)
    ? ['This account is closed and blocked', 'What is left in it cannot be transferred out.']
    : [
        'This account is closed',
        'The customer can still transfer out what is left or comes back, unless you block it. Reopen it to have a debt paid off.',
      ];
}

function whoCanUndo(standing: Standing, changes: StateChange[]): string | undefined {
  if (changes.includes('kept_blocked')) {
    return 'Support placed this block, and can lift it until you take it over.';
  }
  if (changes.length === 0) return 'Only compliance or an administrator can unblock it.';

  return standing.state === 'closed' && !isBlocked(standing) && !changes.includes('reopened')
    ? 'We closed it with notice, so only compliance or an administrator can reopen it.'
    : undefined;
}
