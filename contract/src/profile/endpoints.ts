import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { id, language, nothing } from '../fields.ts';
import { contactFields, readAddress } from './contact.ts';
import { profileSchema } from './profile.ts';

export const profileEndpoints = {
  profile: {
    summary: 'Who is signed in, and how far their identity check is.',
    method: 'GET',
    path: '/profile',
    access: 'signedIn',
    input: nothing,
    output: profileSchema,
    refusals: [],
  },
  changeContact: {
    summary: 'Change the address and phone number. The customer gets a notice by e-mail.',
    method: 'PUT',
    path: '/profile/contact',
    access: 'accountHolder',
    signed: true,
    refusesNewPhones: true,
    refusesWhileLocked: true,
    input: contactFields.extend({ idempotencyKey: id }).transform(readAddress),
    output: profileSchema,
    refusals: ['idempotency_key_reused', 'idempotency_key_voided'],
  },
  setLanguage: {
    summary: 'Choose the language of e-mails.',
    method: 'PUT',
    path: '/profile/language',
    access: 'signedIn',
    input: z.strictObject({ language }),
    output: nothing,
    refusals: [],
  },
} as const satisfies EndpointTable;
