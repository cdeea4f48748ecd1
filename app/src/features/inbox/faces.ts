import type { MessageKind } from '@pots/contract';
import type { IconName } from '../../ui/icon.tsx';
import type { Tone } from '../../ui/theme.ts';

interface Face {
  icon: IconName;
  tone?: Tone;
}

const FACES: Record<MessageKind, Face> = {
  money_in: { icon: 'moneyIn' },
  topup_arrived: { icon: 'add' },
  request_paid: { icon: 'paidBack' },
  request_expired: { icon: 'waiting' },
  card_refund: { icon: 'returned' },
  reservation_released: { icon: 'card' },
  interest_paid: { icon: 'interest' },
  goal_reached: { icon: 'goal' },

  payment_failed: { icon: 'warning', tone: 'danger' },
  payment_returned: { icon: 'returned', tone: 'danger' },
  card_declined: { icon: 'card', tone: 'danger' },
  purchase_waiting: { icon: 'shield', tone: 'warning' },
  refund_reversed: { icon: 'returned', tone: 'warning' },
  debt: { icon: 'warning', tone: 'danger' },
  price_rise: { icon: 'rise', tone: 'warning' },

  shortfall: { icon: 'upcoming', tone: 'warning' },
  bill_waiting: { icon: 'waiting', tone: 'warning' },
  bill_paid_late: { icon: 'check' },
  bill_paid_by_hand: { icon: 'check' },
  bill_unpaid: { icon: 'warning', tone: 'danger' },
  collection_announced: { icon: 'directDebits' },
  collection_held: { icon: 'directDebits', tone: 'warning' },
  collection_cancelled: { icon: 'block' },
  collection_reversed: { icon: 'returned' },

  transfer_paused: { icon: 'waiting', tone: 'warning' },
  paused_transfer_left: { icon: 'check' },
  everything_locked: { icon: 'lock', tone: 'warning' },
  unlock_asked: { icon: 'unlock', tone: 'warning' },
  everything_unlocked: { icon: 'unlock' },
  question_answered: { icon: 'conversation' },
  dispute_opened: { icon: 'returned' },
  dispute_in_review: { icon: 'returned' },
  recall_ended: { icon: 'check' },
  dispute_withdrawn: { icon: 'check' },
  dispute_charged_again: { icon: 'returned' },
  dispute_refunded: { icon: 'returned' },
  dispute_won: { icon: 'check' },
  dispute_lost: { icon: 'warning', tone: 'danger' },
  dispute_closed: { icon: 'check' },
  refund_taken_back: { icon: 'returned', tone: 'warning' },
  recall_asked: { icon: 'returned', tone: 'warning' },
  corrected: { icon: 'returned' },
  card_blocked_by_bank: { icon: 'card', tone: 'danger' },
  name_corrected: { icon: 'profile', tone: 'warning' },
  relationship_ending: { icon: 'warning', tone: 'danger' },
  notice_withdrawn: { icon: 'check' },
  relationship_ended: { icon: 'warning', tone: 'danger' },
  account_secured: { icon: 'lock', tone: 'warning' },
  phone_removed_by_bank: { icon: 'lock', tone: 'warning' },
  account_restored: { icon: 'unlock' },

  account_blocked: { icon: 'lock', tone: 'danger' },
  account_unblocked: { icon: 'unlock' },
  account_reopened: { icon: 'unlock' },
  limit_raised: { icon: 'limit', tone: 'warning' },
  card_use_allowed: { icon: 'controls' },
  pin_changed: { icon: 'password', tone: 'warning' },
  contact_changed: { icon: 'profile', tone: 'warning' },
  tax_details_changed: { icon: 'profile', tone: 'warning' },

  new_phone: { icon: 'phone', tone: 'warning' },
  known_phone: { icon: 'phone' },
  phone_signed_out: { icon: 'logOut' },
  phone_removed: { icon: 'logOut' },
  passcode_changed: { icon: 'shield' },
  biometrics_changed: { icon: 'fingerprint' },
  password_changed: { icon: 'password', tone: 'warning' },
  email_changed: { icon: 'mail', tone: 'warning' },
  recovery_asked: { icon: 'lost', tone: 'danger' },

  rate_changed: { icon: 'interest' },
  launched: { icon: 'news' },
};

/** A bell for a kind from a newer server. */
export function faceOf(kind: MessageKind): Face {
  return FACES[kind] ?? { icon: 'notifications' };
}
