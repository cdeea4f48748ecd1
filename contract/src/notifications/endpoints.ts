import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { nothing } from '../fields.ts';

/** What a phone can choose to hear of, in the order shown. */
export const pushTopics = [
  'money_in',
  'card_payments',
  'bills',
  'problems',
  'saving',
  'security',
  'news',
] as const;
export type PushTopic = (typeof pushTopics)[number];

const pushChoicesSchema = z.strictObject({
  mutedTopics: z.array(z.enum(pushTopics)).max(pushTopics.length),
  /** Otherwise a push names no amount and nobody. */
  showsAmounts: z.boolean(),
});
export type PushChoices = z.output<typeof pushChoicesSchema>;

export const notificationEndpoints = {
  registerDevice: {
    summary: "Keep this phone's push token. It is taken from whoever had it before.",
    method: 'POST',
    path: '/devices',
    access: 'accountHolder',
    input: z.strictObject({
      token: z.string().regex(/^[!-~]{1,1000}$/u),
      platform: z.enum(['ios', 'android']),
    }),
    output: nothing,
    refusals: [],
  },
  forgetDevice: {
    summary: "Remove this phone's push token.",
    method: 'DELETE',
    path: '/devices',
    access: 'accountHolder',
    input: nothing,
    output: nothing,
    refusals: [],
  },
  pushChoices: {
    summary: 'What this phone is sent. Null if the bank has no push token for it.',
    method: 'GET',
    path: '/devices/choices',
    access: 'accountHolder',
    input: nothing,
    output: z.object({ choices: pushChoicesSchema.nullable() }),
    refusals: [],
  },
  setPushChoices: {
    summary: 'Choose what this phone is sent.',
    method: 'PUT',
    path: '/devices/choices',
    access: 'accountHolder',
    input: pushChoicesSchema,
    output: pushChoicesSchema,
    refusals: ['not_launched', 'not_found'],
  },
} as const satisfies EndpointTable;
