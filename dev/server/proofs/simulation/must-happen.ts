import type { MessageKind } from '@pots/contract';
import { actions } from './actions/all.ts';
import { faults, type Tally } from './tally.ts';

// What the quick run must meet, beside every action and every fault.

const messages = [
  'incoming transfer',
  'incoming transfer for nobody',
  'transfer booked',
  'transfer failed',
  'transfer returned',
  'top-up webhook',
  'card authorisation',
  'card check',
  'card increment',
  'card time-out',
  'card settlement',
  'card reversal',
  'card reversal of a part',
  'card expiry',
  'card refund',
  'card refund of no payment',
  'collection announced',
  'collection cancelled',
  'collection reversed',
];

const told: MessageKind[] = [
  'money_in',
  'topup_arrived',
  'card_refund',
  'reservation_released',
  'interest_paid',
  'goal_reached',
  'payment_failed',
  'payment_returned',
  'card_declined',
  'debt',
  'shortfall',
  'bill_waiting',
  'bill_paid_late',
  'bill_paid_by_hand',
  'bill_unpaid',
  'collection_announced',
  'collection_held',
  'collection_cancelled',
  'collection_reversed',
  'account_reopened',
  'limit_raised',
  'rate_changed',
  'launched',
];

const heardByClearing = ['paid', 'AC04', 'AC06', 'AG01', 'AM04', 'MD06', 'MS02', 'SL01'];

const events = [
  'month ended',
  'rate scheduled',
  'rate withdrawn',
  'account ended a day in debt',
  'account ended a day above the interest cap',
  'card payment settled in parts',
  'card payment settled for more',
  'card payment left to expire',
  'card payment at a hotel',
  'reservation grew',
  'reservation grew days later',
  'authorisation partly overtaken',
  'iDEAL payment refused after debit',
  'top-up paid after all',
  'top-up paid with another amount',

  'raise cancelled',
  'raise replaced',
  'payment made possible by a raise',

  'interest paid early',
  'month ended with interest paid early',
  'closed account ended a day with money',
  'transfer from another bank after closing',
  'transfer from a customer after closing',
  'top-up after closing',
  'return after closing',
  'refund after closing',
  'settlement after closing',

  'move for round_up',
  'no round-up: whole amount',
  'no round-up: same_pot',
  'no round-up: pot_locked',
  'no round-up: insufficient_funds',
  'no round-up: account_closed',
  'pot of the round-ups deleted',

  'share served: fixed',
  'share served: percent',
  'share served: fill',
  'income from a customer',
  'income ran out before its shares',
  'pot of the split deleted',

  'card payment on a link with an end',
  'card payment after a link has ended',
  'card link will end in Main instead',
  'card link with an end inherited',

  'refund after a change of pot',
  'change of pot after a refund',
  'return after a change of pot',
  'early opening under way',
  'early opening cancelled',
  'settlement drew on a locked pot',
  'target date set',
  'pot put before Main',

  'scheduled transfer made',
  'scheduled move made',
  'schedule waits: insufficient_funds',
  'schedule waits: daily_limit_exceeded',
  'scheduled payment given up on',
  'missed day paid after downtime',
  'the 31st again after a shorter month',
  'pot of a scheduled move deleted',

  'collection withdrawn ahead of its announcement',
  'collection clearly higher than the last',
  'collection paid after waiting',
  'collection paid beyond the customer’s own limit',
  'collection sent back: creditor_blocked',
  'collection sent back: awaits_approval',
  'collection sent back: over_maximum',
  ...heardByClearing.map((word) => `clearing hears ${word}`),

  ...told.map((kind) => `told: ${kind}`),
  'push sent again',
];

const outcomes = [
  'transfer: insufficient_funds',
  'transfer: daily_limit_exceeded',
  'transfer: amount_owed',
  'transfer: account_blocked',
  'transfer: idempotency_key_reused',
  'transfer: idempotency_key_voided',
  'transfer: not_found',
  'payIdealRequest: ideal_already_paid',
  'card authorisation: card_frozen',
  'card authorisation: card_blocked',
  'card check: done',
  'card check: card_blocked',
  'card increment: insufficient_funds',
  'card increment: idempotency_key_voided',
  'deletePot: pot_has_pending_payment',
  'repay: done',

  'lowerDailyLimit: limit_not_lower',
  'raiseDailyLimit: limit_not_higher',
  'payInterestNow: interest_under_way',
  'closeAccount: interest_under_way',
  'closeAccount: interest_unpaid',
  'closeAccount: debt_unpaid',
  'closeAccount: account_not_empty',
  'closeAccount: payment_pending',
  'transfer: account_closed',

  'changePayingPot: not_a_booked_payment',
  'changePayingPot: pot_locked',
  'lockPot: pot_locked',
  'lockPot: pot_linked_to_card',
  'linkCard: pot_locked',
  'move: pot_locked',
  'transfer: pot_locked',
  'payIdealRequest: pot_locked',
  'repay: pot_locked',
  'card increment: pot_locked',
  'updatePot: target_missing',
  'updatePot: date_too_early',

  'scheduleTransfer: not_launched',
  'scheduleTransfer: date_too_early',
  'changeScheduledTransfer: done',
  'changeScheduledMove: done',
  'resumeScheduledTransfer: done',
  'skipSchedule: not_the_next_payment',
  'refuseCollection: collection_paid',
  'refundDirectDebit: not_refundable',
  'deletePot: pot_pays_bills',
  'lockPot: pot_pays_bills',
  'closeAccount: bills_scheduled',
];

/** The actions, faults and kinds of message that a run never had. */
export function basicsMissed(tally: Tally): string[] {
  const actionNames = actions.map(({ name }) => name);

  return [
    ...missing(actionNames, tally.actions),
    ...missing(faults, tally.faults),
    ...missing(messages, tally.messages),
  ];
}

export function eventsMissed(tally: Tally): string[] {
  return [...missing(events, tally.events), ...missing(outcomes, tally.outcomes)];
}

function missing(names: readonly string[], counter: Map<string, number>): string[] {
  return names.filter((name) => !counter.has(name));
}
