import { randomUUID } from 'node:crypto';
import { limits, Refusal } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { findRefundable } from '../../banking/corrections/situations.ts';
import { allows, unsettledCents } from '../../banking/disputes/operations/rulings.ts';
import { listDisputeFiles } from '../../banking/disputes/queue.ts';
import { findDisputeFile, rule } from '../../banking/disputes/rule.ts';
import { ALONE_UP_TO_CENTS } from '../../identity/operators/approvals.ts';
import { euros } from '../../platform/euros.ts';
import { checked } from '../../platform/http/problems.ts';
import { withApproval } from '../pages/approvals.ts';
import { unlessEmpty } from '../pages/fields.ts';
import type { Page } from '../pages/page.ts';
import { age, nextPageLink, table } from '../pages/parts.ts';
import {
  approvalKind,
  requiredLine,
  type Draw,
  type Section,
  type Visit,
} from '../pages/section.ts';
import { takenBadges } from '../pages/taking.ts';
import { DISPUTE_COLUMNS, DISPUTES, openedAt, payeeOf, reasonOf } from './dispute-list.ts';
import { disputePage, disputeQueue, rulingTypes } from './dispute-page.ts';

const rulingSchema = z.object({
  ruling: z.enum(rulingTypes, 'Choose a decision'),
  note: requiredLine,
});
const listSchema = z.object({ before: unlessEmpty(z.uuid()) });

const disputeRefund = approvalKind({
  name: 'dispute_refund',
  right: 'move_money',
  input: z.object({
    disputeId: z.uuid(),
    type: z.enum(['for_now', 'for_good']),
    amountCents: z.int(),
    note: z.string(),
  }),

  // Not all of the dispute, or the other side's mere receipt of it would void the request.
  async subject(context, { disputeId, type }) {
    const { dispute } = await findDisputeFile(context, disputeId);

    return [allows(dispute, type), dispute.state, unsettledCents(dispute)];
  },

  async describe(context, { disputeId, type, amountCents, note }) {
    const file = await findDisputeFile(context, disputeId);
    const { dispute, customer } = file;
    const term = type === 'for_now' ? 'for now' : 'for good';
    const { correctedCents } = await findRefundable(context.db, dispute.paymentId);
    const earlier = correctedCents > 0 ? `, on top of ${euros(correctedCents)} before` : '';

    return {
      summary: `Refund ${euros(amountCents)} ${term} to ${customer.name}, who disputes a payment to ${payeeOf(file)} (${reasonOf(dispute).toLowerCase()})${earlier}: ${note}`,
      customerId: customer.id,
      // The parts of one payment add up, by whichever route they are refunded.
      ...(correctedCents + amountCents <= ALONE_UP_TO_CENTS && { amountCents }),
    };
  },

  async perform(context, { disputeId, note, ...refund }, key) {
    await rule(context, { disputeId, note, key }, refund);

    return DISPUTES;
  },
});

export const disputesSection: Section = {
  menu: { group: 'Queues', label: 'Disputes', path: '/disputes', right: 'serve_customers' },
  queues: [disputeQueue],
  approvals: [disputeRefund],

  routes(needing) {
    needing('serve_customers').page('/disputes', listPage);
    needing('serve_customers').formPage('/disputes/:id', disputePage);
    needing('move_money').form(
      '/disputes/:id',
      { schema: rulingSchema, page: disputePage },
      decide,
    );
  },
};

async function decide(
  visit: Visit,
  { ruling: type, note }: z.output<typeof rulingSchema>,
): Promise<string | Page> {
  const { context, id: disputeId } = visit;
  const { dispute } = await findDisputeFile(context, disputeId);
  if (!allows(dispute, type)) throw new Refusal('not_found');

  if (type === 'for_now' || type === 'for_good') {
    const amountCents = unsettledCents(dispute);
    return withApproval(visit, disputeRefund, { disputeId, type, amountCents, note });
  }

  const ruling = type === 'reject' ? { type, rejection: note } : { type };
  await rule(context, { disputeId, note, key: randomUUID() }, ruling);

  return DISPUTES;
}

const listPage: Draw = async ({ context, query }) => {
  const { before } = checked(listSchema, query);
  const waiting = await listDisputeFiles(context, { only: 'waiting' });
  const latest = await listDisputeFiles(context, { only: 'latest', before });
  const last = latest[limits.pageRows - 1];

  return {
    title: 'Disputes',
    body: html`<h1>Disputes</h1>
      <p class="muted">Reports of fraud, and what nobody else will decide, oldest first.</p>
      ${table(waiting, 'No dispute needs you.', {
        ...DISPUTE_COLUMNS,
        Waiting: ({ dispute: { waitingSince } }) =>
          waitingSince && age(new Date(waitingSince), context.clock.now()),
        Taken: await takenBadges(context, waiting),
      })}
      <h2>The others</h2>
      ${table(
        latest.filter(({ dispute }) => !dispute.waitingSince),
        'There are no others.',
        { ...DISPUTE_COLUMNS, Opened: openedAt },
      )}
      ${last && nextPageLink('Earlier disputes', { before: last.id })}`,
  };
};
