import {
  formatIban,
  TAKE_BACK_NOTICE_DAYS,
  type DisputeRoute,
  type DisputeStep,
} from '@pots/contract';
import { html } from 'hono/html';
import type { StoredDispute } from '../../banking/disputes/operations/dispute.ts';
import { allows, unsettledCents } from '../../banking/disputes/operations/rulings.ts';
import { findTwin } from '../../banking/disputes/payment-help.ts';
import { waitingDisputes, type DisputeFile } from '../../banking/disputes/queue.ts';
import { findDisputeFile } from '../../banking/disputes/rule.ts';
import { recordLook } from '../../identity/audit/audit-log.ts';
import { may } from '../../identity/operators/roles.ts';
import { euros } from '../../platform/euros.ts';
import { radioField } from '../pages/fields.ts';
import type { Html } from '../pages/html.ts';
import { date, facts, field, inWords, notice, table, time, unsentText } from '../pages/parts.ts';
import type { FormPage, FormVisit, Queue } from '../pages/section.ts';
import { DISPUTES, payeeOf, reasonOf, stateBadge } from './dispute-list.ts';

export const rulingTypes = ['for_now', 'for_good', 'reject', 'leave'] as const;

const ROUTES: Record<DisputeRoute, string> = {
  chargeback: 'Chargeback',
  recall: 'Recall',
  claim: 'Claim on the creditor’s bank',
  review: 'There is no way to ask',
};

const STEPS: Record<DisputeStep['step'], string> = {
  opened: 'The customer disputed it',
  asked: 'We asked for it back',
  not_asked: 'The other side could not be asked',
  overdue: 'Its deadline passed',
  refunded_for_now: 'We refunded it for now',
  refunded_for_good: 'We refunded it for good',
  won: 'The other side paid',
  lost: 'The other side said no',
  rejected: 'We turned it down',
  withdrawn: 'The customer withdrew it',
  came_back: 'It came back another way',
  charged_again: 'A refund was reversed',
  taken_back: 'We took our refund back',
};

const HINTS = {
  for_now: `If the dispute fails, it is taken back after ${TAKE_BACK_NOTICE_DAYS} days’ notice.`,
  for_good: 'The bank bears whatever it cannot get back.',
  reject: 'The customer reads your reason.',
  leave: 'It leaves the queue, and no money moves.',
};

export const disputeQueue: Queue = {
  title: 'Disputes',
  path: '/disputes',
  right: 'move_money',
  waiting: waitingDisputes,
};

export const disputePage: FormPage = {
  queue: disputeQueue,
  subject: async ({ context, id }) => (await findDisputeFile(context, id)).dispute,

  async draw(visit) {
    const file = await findDisputeFile(visit.context, visit.id);
    const { dispute, customer } = file;
    const title = `${reasonOf(dispute)}: ${euros(dispute.claimedCents)}`;
    await recordLook(visit.context, customer.id);

    return {
      title,
      body: html`<h1>${title} ${stateBadge(dispute)}</h1>
        ${notice('warning', whyItWaits(dispute))}
        <div class="side-by-side">
          ${await factsCard(visit, file)} ${rulingForm(visit, dispute)}
        </div>
        <h2>Steps</h2>
        ${table(dispute.steps, 'Nothing has happened yet.', {
          When: ({ at }) => time(new Date(at)),
          What: ({ step }) => STEPS[step],
          Amount: ({ amountCents }) => amountCents !== null && euros(amountCents),
        })}`,
    };
  },
};

function whyItWaits(dispute: StoredDispute): string | undefined {
  const { waitingSince, surplusCents, state, isOverdue } = dispute;
  if (!waitingSince) return undefined;

  if (surplusCents > 0) {
    return `We got ${euros(surplusCents)} more back than the customer lost. It lies in suspense, until it is settled with the provider.`;
  }
  if (state === 'in_review') {
    return isOverdue
      ? 'Its deadline has passed without a decision.'
      : 'Nobody else will decide this.';
  }

  return state === 'lost'
    ? 'The other side said no to a report of fraud. The bank may still owe a refund.'
    : 'This is a report of fraud. Decide today whether to refund it.';
}

async function factsCard({ context }: FormVisit, file: DisputeFile): Promise<Html> {
  const { dispute, payment, customer } = file;
  const { advancedCents, finalCents, takeBackOn, deadline } = dispute;
  const backCents = dispute.claimedCents - dispute.missingCents;
  const twin = dispute.reason === 'charged_twice' && (await findTwin(context.db, payment));
  const iban = payment.counterpartyIban;

  return html`<section class="card">
    ${facts({
      Customer: html`<a href="/admin/customers/${customer.id}">${customer.name}</a>`,
      To: html`${payeeOf(file)} <small>${iban && formatIban(iban)}</small>`,
      Payment: html`<a href="/admin/payments/${payment.id}"
          >${inWords(payment.kind)} of ${euros(payment.owedCents - payment.amountCents)}</a
        >
        <small>${time(new Date(payment.createdAt))}</small>`,
      'Its twin':
        twin === null
          ? 'None of that amount within three days'
          : twin &&
            html`<a href="/admin/payments/${twin.id}">${time(new Date(twin.createdAt))}</a>`,
      'Their words': dispute.explanation && html`<q>${dispute.explanation}</q>`,
      'Asked back by': ROUTES[dispute.route],
      Deadline: deadline && date(deadline),
      'Back another way': backCents > 0 && euros(backCents),
      'Refunded for now':
        advancedCents > 0 &&
        html`${euros(advancedCents)}
          <small>${takeBackOn && `Taken back on ${date(takeBackOn)}`}</small>`,
      'Theirs for good': finalCents > 0 && euros(finalCents),
      'Our reason': dispute.rejection,
    })}
  </section>`;
}

function rulingForm({ context, form }: FormVisit, dispute: StoredDispute): Html | undefined {
  const allowed = rulingTypes.filter((type) => allows(dispute, type));
  if (allowed.length === 0 || !may(context, 'move_money')) {
    return html`${notice('warning', form.refusal)} ${unsentText(form.of('note'))}`;
  }

  const amount = euros(unsettledCents(dispute));
  const labels = {
    for_now: `Refund ${amount} for now`,
    for_good: `Refund ${amount} for good`,
    reject: 'Turn it down',
    leave: dispute.deadline ? 'Wait for the other side' : 'Leave it as it stands',
  };

  return html`<form class="card stack" method="post" action="${DISPUTES}/${dispute.id}">
    ${form.hidden} ${notice('warning', form.refusal)}
    ${radioField({
      label: 'Decision',
      ...form.of('ruling'),
      options: Object.fromEntries(allowed.map((type) => [type, labels[type]])),
      hints: HINTS,
    })}
    ${field({ label: 'Reason', ...form.of('note') })}
    <button>Decide</button>
  </form>`;
}
