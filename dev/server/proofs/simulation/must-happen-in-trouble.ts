import type { MessageKind } from '@pots/contract';

// What the quick run must meet of pauses, locks, disputes and recalls.

export const messages = [
  'chargebacks: won',
  'chargebacks: lost',
  'recalls: won',
  'recalls: lost',
  'recall asked',
];

export const told: MessageKind[] = [
  'transfer_paused',
  'paused_transfer_left',
  'everything_locked',
  'unlock_asked',
  'everything_unlocked',
  'dispute_opened',
  'dispute_in_review',
  'dispute_refunded',
  'dispute_won',
  'dispute_lost',
  'dispute_withdrawn',
  'dispute_closed',
  'dispute_charged_again',
  'refund_taken_back',
  'recall_asked',
  'recall_ended',
  'corrected',
];

const endings = ['won', 'refunded', 'came_back', 'lost', 'rejected', 'withdrawn'];

export const events = [
  ...['match', 'close_match', 'no_match', 'not_possible'].map((result) => `name check: ${result}`),
  'transfer paused: no full match',
  'transfer paused: over half',
  'transfer paused for those before it',
  'large transfer not paused: a match',
  'large transfer not paused: known account',
  'scheduled transfer paused',
  'pause outlasts its time',
  'lock cancels a paused transfer',
  'lock cancels an unlock',
  'lock pauses a new schedule',
  'lock ends after four hours',
  'bill paid while locked',
  ...['chargeback', 'recall', 'claim', 'review'].map((route) => `dispute opened: ${route}`),
  ...endings.map((state) => `dispute becomes ${state}`),
  'dispute won wholly',
  'dispute won in part',
  'dispute won wholly after a refund for now',
  'dispute won in part after a refund for now',
  'dispute won when it was lost',
  'dispute won when it was refunded',
  'dispute won when it was came_back',
  'dispute goes to an operator: overdue',
  'dispute goes to an operator: could not be asked',
  'dispute refunded for_now',
  'dispute refunded for_good',
  'dispute refund taken back after notice',
  'dispute refund taken back after another refund',
  'dispute refund taken back as a debt',
  'refund by dispute after a change of pot',
  'chargeback withdrawn',
  "operator's refund taken back",
  ...['returned', 'CUST', 'NOAS', 'ARDT'].map((answer) => `recalling bank hears ${answer}`),
  'return of a recall not accepted',
  'recalling customer hears returned',
  'recalling customer hears CUST',
];

export const outcomes = [
  'cancelTransfer: done',
  'cancelTransfer: transfer_not_paused',
  'transfer: account_locked',
  'payIdealRequest: account_locked',
  'scheduleTransfer: account_locked',
  'unfreezeCard: account_locked',
  'openDispute: already_disputed',
  'openDispute: not_disputable',
  'withdrawDispute: dispute_ended',
  'closeAccount: refund_provisional',
  'agreeToRecall: insufficient_funds',
  'agreeToRecall: recall_ended',
];
