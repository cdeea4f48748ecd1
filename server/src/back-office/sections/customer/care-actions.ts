import { parseProperName, ruled } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { newestCard } from '../../../banking/cards/cards.ts';
import {
  blockCard,
  correctName,
  removePhone,
  secureCustomer,
} from '../../../banking/customers/care.ts';
import { unlockByOperator } from '../../../banking/emergency-lock/unlock.ts';
import { livePhonesOf } from '../../../identity/security/phones.ts';
import { age, field } from '../../pages/parts.ts';
import { radioField, unlessEmpty } from '../../pages/fields.ts';
import { customerAction, withReason } from './action.ts';

export const securing = customerAction({
  path: 'secure',
  right: 'serve_customers',
  title: 'Secure this customer',
  button: 'Secure now',
  isGrave: true,
  appliesTo: ({ estate }) => !estate,
  consequences: () => [
    'Everything is locked: the card is frozen, paused transfers are cancelled and no new payment leaves. Existing bills go on.',
    'Every phone is signed out, and the password ends. So a stolen phone cannot log in again, even with their e-mail and a saved password.',
    'Tell them to change the password of their e-mail, and then to choose "Forgot password?" in the app. We compare a selfie before they are back in.',
  ],
  schema: withReason,
  act: ({ context }, customer, { reason }) => secureCustomer(context, customer, reason),
});

const unlocking = customerAction({
  path: 'unlock',
  right: 'serve_customers',
  title: 'Unlock everything',
  button: 'Unlock now',
  appliesTo: ({ lock }) => lock !== undefined,
  consequences: () => [
    'A thief or a scammer wants just this. Unlock only once you are sure who asks, and that nobody else can log in.',
    'Payments can leave again at once, and the customer is told. The card stays frozen.',
  ],
  schema: withReason,
  act: ({ context }, { accountId }, { reason }) => unlockByOperator(context, accountId, reason),
});

const blockingCard = customerAction({
  path: 'block-card',
  right: 'serve_customers',
  title: 'Block the card',
  button: 'Block the card',
  isGrave: true,

  async appliesTo({ customer }, { db, clock }) {
    const card = await newestCard(db, clock, customer.accountId);
    return card !== null && card.state !== 'blocked';
  },
  consequences: () => [
    'It stops paying at once, and for good. What shops have reserved can still be booked.',
    'The customer is told, and can order a new card in the app.',
  ],
  schema: withReason,
  act: ({ context }, customer, { reason }) => blockCard(context, customer, reason),
});

const signingPhoneOut = customerAction({
  path: 'sign-out',
  right: 'serve_customers',
  title: 'Sign a phone out',
  button: 'Sign it out',
  appliesTo: async ({ customer }, { db }) => (await livePhonesOf(db, customer.authUid)).length > 0,
  consequences: () => [
    'It is signed out at once, and the customer is told.',
    'With the password and an e-mailed code it can log in again, as a new phone. If it was stolen, secure the customer instead.',
  ],

  async fields({ customer }, { context, form }) {
    const phones = await livePhonesOf(context.db, customer.authUid);
    const now = context.clock.now();

    return radioField({
      ...form.of('phoneId', phones.length === 1 ? phones[0]?.id : undefined),
      label: 'Phone',
      options: Object.fromEntries(phones.map(({ id, name }) => [id, name ?? 'Unnamed phone'])),
      hints: Object.fromEntries(
        phones.map(({ id, lastSeenAt }) => [id, `Last used ${age(lastSeenAt, now)} ago`]),
      ),
    });
  },
  schema: withReason.extend({ phoneId: z.uuid('Choose a phone') }),
  act: ({ context }, customer, values) => removePhone(context, customer, values),
});

const correctingName = customerAction({
  path: 'name',
  right: 'check_identity',
  title: 'Correct the name',
  button: 'Save the name',
  appliesTo: () => true,
  consequences: () => [
    'Copy it from an identity document. Name checks, new transfers and statements use it from now on.',
    'The customer is told. A card keeps the name that is printed on it.',
  ],
  fields: ({ customer }, { form }) =>
    html`${field({ ...form.of('firstName', customer.firstName), label: 'First name', isOptional: true })}
    ${field({ ...form.of('lastName', customer.lastName), label: 'Last name' })}`,
  schema: withReason.extend({
    firstName: unlessEmpty(ruled(parseProperName)).transform((name) => name ?? ''),
    lastName: ruled(parseProperName),
  }),
  act: ({ context }, customer, values) => correctName(context, customer, values),
});

export const careActions = [securing, unlocking, blockingCard, signingPhoneOut, correctingName];
