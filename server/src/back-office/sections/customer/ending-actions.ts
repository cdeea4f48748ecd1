import { daySchema, formatIban, fullName, parseIban, parseName, ruled } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import {
  closingDayOfNotice,
  giveNotice,
  withdrawNotice,
} from '../../../banking/closing/terminations.ts';
import { findAccountHolder } from '../../../banking/customers/customers.ts';
import { estateOf, reportDeath, undoDeath } from '../../../banking/estates/estates.ts';
import {
  estateCents,
  payOutEstate,
  refuseUnlessPayable,
} from '../../../banking/estates/pay-out.ts';
import { may } from '../../../identity/operators/roles.ts';
import { euros } from '../../../platform/euros.ts';
import { withApproval } from '../../pages/approvals.ts';
import { date, facts, field } from '../../pages/parts.ts';
import { approvalKind, type CasePart } from '../../pages/section.ts';
import { customerAction, withReason } from './action.ts';

const givingNotice = customerAction({
  path: 'notice',
  right: 'investigate',
  title: 'End the relationship',
  button: 'Give notice',
  isGrave: true,
  appliesTo: ({ customer, termination, estate }) =>
    customer.state !== 'closed' && !termination && !estate,
  consequences: (_situation, { clock }) => [
    `The customer is told now that the account closes on ${date(closingDayOfNotice(clock))}. Until then it works as always, and you can withdraw this.`,
    'On that day its bills stop, its interest is paid, its card is blocked and nothing new comes in.',
    'Money that is left stays theirs, and they can transfer it out in the app.',
  ],
  schema: withReason,
  act: ({ context }, customer, { reason }) => giveNotice(context, customer, reason),
});

const withdrawingNotice = customerAction({
  path: 'withdraw-notice',
  right: 'investigate',
  title: 'Withdraw the notice',
  button: 'Withdraw the notice',
  appliesTo: ({ termination }) => termination !== undefined,
  consequences: () => ['The account stays open, and the customer is told so.'],
  schema: withReason,
  act: ({ context }, customer, { reason }) => withdrawNotice(context, customer, reason),
});

const reportingDeath = customerAction({
  path: 'death',
  right: 'investigate',
  title: 'Record a death',
  button: 'Record the death',
  isGrave: true,
  appliesTo: ({ estate }) => !estate,
  consequences: () => [
    'The account is blocked, schedules are paused and direct debits go back. Money still comes in and earns interest.',
    'Every phone is signed out, nobody can log in or recover the account, and no more e-mail or push goes out.',
    'A case tracks the estate until you pay it out. A mistake can be undone.',
  ],
  fields: (_situation, { form }) =>
    field({ ...form.of('diedOn'), label: 'Day of death', type: 'date' }),
  schema: withReason.extend({ diedOn: z.string().pipe(daySchema) }),
  act: ({ context }, customer, values) => reportDeath(context, customer, values),
});

const undoingDeath = customerAction({
  path: 'undo-death',
  right: 'investigate',
  title: 'Undo the record of a death',
  button: 'Undo the record',
  appliesTo: ({ estate }) => estate !== undefined,
  consequences: ({ customer, estate }) => [
    'The customer can log in again, and gets our apologies.',
    estate?.wasOpen && customer.state === 'blocked'
      ? 'The account is unblocked and its schedules go on. Payments that were missed are not made up for.'
      : `The account stays ${customer.state}, and money that was paid out does not come back by itself.`,
  ],
  schema: withReason,
  act: ({ context }, customer, { reason }) => undoDeath(context, customer, reason),
});

export const estateApproval = approvalKind({
  name: 'pay-out-estate',
  right: 'investigate',
  input: z.object({ customerId: z.uuid(), name: z.string(), iban: z.string(), reason: z.string() }),

  async describe(context, { customerId, name, iban, reason }) {
    const holder = await findAccountHolder(context, customerId);
    await refuseUnlessPayable(context, holder, { name, iban });

    const amount = euros(await estateCents(context, holder.accountId));
    return {
      customerId,
      summary: `Pay the whole estate of ${fullName(holder)}, now ${amount}, to ${name}, ${formatIban(iban)}: ${reason}`,
    };
  },

  // Not the amount, which grows with each night's interest.
  async subject(context, { customerId }) {
    const { accountId } = await findAccountHolder(context, customerId);
    return (await estateOf(context.db, accountId))?.id;
  },

  async perform(context, payout, id) {
    await payOutEstate(context, { id, ...payout });
    return `/admin/customers/${payout.customerId}?done=true`;
  },
});

const payingHeirs = customerAction({
  path: 'estate',
  right: 'investigate',
  title: 'Pay out the estate',
  button: 'Pay the heirs',
  appliesTo: async ({ customer, estate }, context) =>
    estate !== undefined &&
    (customer.state !== 'closed' || (await estateCents(context, customer.accountId)) > 0),
  consequences: async ({ customer, estate }, context) => [
    `The estate is ${euros(await estateCents(context, customer.accountId))} today: all pots with their interest, less any debt.`,
    'Check first who may receive it, such as with a certificate of inheritance, and name that proof in the reason.',
    ...(customer.state === 'blocked' && !estate?.wasOpen
      ? [
          'The account was blocked before the death was recorded. Find out why: paying out overrides that.',
        ]
      : []),
    'Once a second operator approves, the account closes and all of it leaves as one transfer.',
  ],
  fields: (_situation, { form }) =>
    html`${field({ ...form.of('name'), label: 'Name on the heirs’ account' })}
    ${field({ ...form.of('iban'), label: 'IBAN' })}`,
  schema: withReason.extend({ name: ruled(parseName), iban: ruled(parseIban) }),
  act: (visit, { id: customerId }, values) =>
    withApproval(visit, estateApproval, { customerId, ...values }),
});

export const estateCasePart: CasePart = {
  async draw({ context }, { accountId, customerId }) {
    const cents = accountId ? await estateCents(context, accountId) : 0;

    return html`<section class="card stack">
      <h2>The estate</h2>
      ${facts({ 'Still to pay out': euros(cents) })}
      ${may(context, 'investigate') && html`<a href="/admin/customers/${customerId}/estate">Pay out the estate</a>`}
    </section>`;
  },
};

export const endingActions = [
  givingNotice,
  withdrawingNotice,
  reportingDeath,
  payingHeirs,
  undoingDeath,
];
