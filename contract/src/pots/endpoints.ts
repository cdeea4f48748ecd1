import { z } from 'zod';
import { receiptSchema } from '../activity/transaction.ts';
import { cardSchema } from '../cards/card.ts';
import { dailyLimitSchema, newPhoneLimitSchema } from '../daily-limit/endpoints.ts';
import { emergencyLockSchema } from '../emergency-lock/endpoints.ts';
import { stoppableKinds } from '../stoppages/stoppage.ts';
import { daySchema } from '../day.ts';
import { answersWithFile, type EndpointTable } from '../endpoint.ts';
import { amountCents, cents, id, instant, nothing, ruled } from '../fields.ts';
import { inboxSummarySchema } from '../inbox/endpoints.ts';
import { launchSchema } from '../launches/launch.ts';
import { limits } from '../limits.ts';
import { onlinePurchaseSchema } from '../online-purchases/endpoints.ts';
import { pausedTransferSchema } from '../scam-pauses/endpoints.ts';
import { parsePotName } from '../rules/text.ts';
import { incomeSplitSchema } from '../saving/income-split.ts';
import { awaitedTopupSchema } from '../topups/endpoints.ts';

export const potColours = [
  'forest',
  'ocean',
  'plum',
  'berry',
  'coral',
  'amber',
  'teal',
  'slate',
] as const;
export type PotColour = (typeof potColours)[number];

export const potIcons = [
  'wallet',
  'pot',
  'umbrella',
  'bill',
  'basket',
  'home',
  'holiday',
  'plane',
  'tent',
  'car',
  'bike',
  'train',
  'cutlery',
  'clothes',
  'bag',
  'gift',
  'ticket',
  'music',
  'sport',
  'health',
  'heart',
  'baby',
  'pet',
  'study',
  'laptop',
  'tools',
  'garden',
  'shield',
  'bank',
  'giving',
] as const;
export type PotIcon = (typeof potIcons)[number];

export const dayBalanceSchema = z.object({ day: daySchema, balanceCents: cents });
export type DayBalance = z.output<typeof dayBalanceSchema>;

const potSchema = z.object({
  id,
  name: z.string(),
  colour: z.enum(potColours),
  /** Null until the customer chooses one. The app then goes by the name. */
  icon: z.enum(potIcons).nullable(),
  /** Differs whenever its photo does. Null without one. */
  photoHash: z.string().nullable(),
  targetCents: cents.nullable(),
  targetDate: daySchema.nullable(),
  /** Where the pot stood when its target or target date was last set. Null without such a date. */
  planStart: dayBalanceSchema.nullable(),
  /** Nothing leaves before `opensAt`: the start of `until`, or sooner once that was asked for. */
  lock: z.object({ until: daySchema, opensAt: instant, isOpeningEarly: z.boolean() }).nullable(),
  balanceCents: cents,
  isMain: z.boolean(),
  sortOrder: z.int(),
  createdAt: instant,
});
export type Pot = z.output<typeof potSchema>;

const overviewSchema = z.object({
  accountId: id,
  iban: z.string(),
  /** The bank's own, where its settings name one. */
  bic: z.string().optional(),
  state: z.enum(['open', 'blocked', 'closed']),
  /** Differs whenever anything else in here does. `awaitChange` takes it. */
  version: z.string(),
  /** Goes up whenever the account's transactions, schedules or direct debits change. */
  revision: z.int(),
  today: daySchema,
  totalCents: cents,
  /** This month's interest so far, with the fraction of a cent that last month left. */
  accruedMilliCents: z.int(),
  /** `annualPercent` is a decimal with three places, such as "0.250". */
  rate: z.object({ annualPercent: z.string(), capCents: cents }),
  pots: z.array(potSchema),
  /** The newest card, also when it is blocked. */
  card: cardSchema.nullable(),
  /** What card settlements took beyond what their pots held. */
  owedCents: cents,
  dailyLimit: dailyLimitSchema,
  roundUpPotId: id.nullable(),
  incomeSplit: incomeSplitSchema.nullable(),
  inbox: inboxSummarySchema,
  launched: z.array(launchSchema),
  /** True while we lack something that `declareTaxDetails` takes. It stops nothing. */
  lacksTaxDetails: z.boolean().optional(),
  /** Absent unless the phone that asks is new. */
  newPhoneLimit: newPhoneLimitSchema.optional(),
  /** Absent unless the customer has locked everything. */
  emergencyLock: emergencyLockSchema.optional(),
  /** The kinds of payment that the bank has paused for all customers. Absent if there are none. */
  stoppages: z.array(z.enum(stoppableKinds)).optional(),
  /** The top-ups that may still arrive, newest first. Absent if there are none. */
  awaitedTopups: z.array(awaitedTopupSchema).optional(),
  /** The online purchases that wait for approval, oldest first. Absent if there are none. */
  waitingPurchases: z.array(onlinePurchaseSchema).optional(),
  /** The transfers that can still be cancelled, the first to leave first. Absent if there are none. */
  pausedTransfers: z.array(pausedTransferSchema).optional(),
});
export type Overview = z.output<typeof overviewSchema>;
export type AccountState = Overview['state'];

const potSettings = z.strictObject({
  name: ruled(parsePotName),
  colour: z.enum(potColours).optional(),
  icon: z.enum(potIcons).nullable().optional(),
  targetCents: amountCents.nullable().optional(),
});

export const potEndpoints = {
  overview: {
    summary: 'All that Home shows: the account, its pots and the interest rate.',
    method: 'GET',
    path: '/overview',
    access: 'accountHolder',
    input: nothing,
    output: overviewSchema,
    refusals: [],
  },
  createPot: {
    summary: 'Create a pot.',
    method: 'POST',
    path: '/pots',
    access: 'accountHolder',
    input: potSettings.extend({ idempotencyKey: id.optional() }),
    output: potSchema,
    refusals: [
      'not_found',
      'pot_name_taken',
      'too_many_pots',
      'idempotency_key_reused',
      'idempotency_key_voided',
    ],
  },
  updatePot: {
    summary: "Change a pot's name, colour, icon or target. A target of null clears its date too.",
    method: 'PATCH',
    path: '/pots/:potId',
    access: 'accountHolder',
    input: potSettings.partial().extend({ potId: id, targetDate: daySchema.nullable().optional() }),
    output: potSchema,
    refusals: ['not_found', 'pot_name_taken', 'main_pot_fixed', 'target_missing', 'date_too_early'],
  },
  setPotPhoto: {
    summary:
      'Give a pot a photo, in place of any that it has. It is cropped to 1080 by 720 pixels.',
    method: 'PUT',
    path: '/pots/:potId/photo',
    access: 'accountHolder',
    input: z.strictObject({ potId: id, photo: z.instanceof(Uint8Array) }),
    uploadField: 'photo',
    output: potSchema,
    refusals: [
      'not_found',
      'account_closed',
      'photo_unreadable',
      'photo_too_large',
      'too_many_attempts',
    ],
  },
  potPhoto: {
    summary: "A pot's photo.",
    method: 'GET',
    path: '/pots/:potId/photo',
    access: 'accountHolder',
    input: z.strictObject({ potId: id }),
    ...answersWithFile('image/jpeg'),
    refusals: ['not_found'],
  },
  removePotPhoto: {
    summary: "Delete a pot's photo, if it has one.",
    method: 'DELETE',
    path: '/pots/:potId/photo',
    access: 'accountHolder',
    input: z.strictObject({ potId: id }),
    output: potSchema,
    refusals: ['not_found'],
  },
  reorderPots: {
    summary: 'Put the pots in this order. Any that are left out follow.',
    method: 'PUT',
    path: '/pots/order',
    access: 'accountHolder',
    input: z.strictObject({ potIds: z.array(id).max(limits.livePots) }),
    output: z.object({ pots: z.array(potSchema) }),
    refusals: ['not_found'],
  },
  potHistory: {
    summary: "A pot's closing balances of the last year: its first day, each change, and today.",
    method: 'GET',
    path: '/pots/:potId/history',
    access: 'accountHolder',
    input: z.strictObject({ potId: id }),
    output: z.object({ days: z.array(dayBalanceSchema) }),
    refusals: ['not_found'],
  },
  lockPot: {
    summary: 'Let no money leave a pot before this day. A lock can only be made longer.',
    method: 'PUT',
    path: '/pots/:potId/lock',
    access: 'accountHolder',
    refusesNewPhones: true,
    input: z.strictObject({ potId: id, until: daySchema }),
    output: potSchema,
    refusals: [
      'not_found',
      'main_pot_fixed',
      'pot_linked_to_card',
      'pot_pays_bills',
      'date_too_early',
      'pot_locked',
    ],
  },
  openPotEarly: {
    summary: 'Have a locked pot open in 24 hours. Locking it again cancels that.',
    method: 'POST',
    path: '/pots/:potId/early-opening',
    access: 'accountHolder',
    signed: 'byPasscode',
    refusesNewPhones: true,
    input: z.strictObject({ potId: id, idempotencyKey: id }),
    output: potSchema,
    refusals: ['not_found', 'idempotency_key_reused', 'idempotency_key_voided'],
  },
  deletePot: {
    summary:
      'Delete an empty pot and its photo. Its history stays, its name is free again, and scheduled moves into it stop.',
    method: 'DELETE',
    path: '/pots/:potId',
    access: 'accountHolder',
    input: z.strictObject({ potId: id }),
    output: nothing,
    refusals: [
      'not_found',
      'main_pot_fixed',
      'pot_linked_to_card',
      'pot_pays_bills',
      'pot_not_empty',
      'pot_has_pending_payment',
    ],
  },
  move: {
    summary: 'Move money between two pots. The receipt holds the transaction of the first.',
    method: 'POST',
    path: '/moves',
    access: 'accountHolder',
    input: z.strictObject({ fromPotId: id, toPotId: id, amountCents, idempotencyKey: id }),
    output: receiptSchema,
    refusals: [
      'not_found',
      'same_pot',
      'pot_locked',
      'insufficient_funds',
      'account_closed',
      'idempotency_key_reused',
      'idempotency_key_voided',
    ],
  },
} as const satisfies EndpointTable;
