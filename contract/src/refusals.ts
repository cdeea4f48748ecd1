import { z } from 'zod';

/** Every way in which the server says no: a stable code, its HTTP status and an English title. */
const refusals = {
  invalid_request: [400, 'The request is not valid'],
  request_too_large: [413, 'A JSON body is at most 64 KB'],
  not_found: [404, 'Not found'],
  app_outdated: [400, 'This version of the app is no longer served: update it'],
  rate_exceeded: [429, 'This has been done as often as one day allows'],
  not_launched: [403, 'This feature is coming soon'],

  unauthenticated: [401, 'The access token is missing, expired or revoked'],
  invalid_credentials: [401, 'The e-mail address or the password is wrong'],
  refresh_refused: [401, 'This phone is no longer signed in'],
  wrong_code: [422, 'The code is wrong'],
  code_expired: [422, 'The code has expired, was used, or was tried five times'],
  too_many_codes: [429, 'At most ten codes are sent an hour'],
  too_many_attempts: [429, 'Too many attempts: try again in an hour'],
  too_many_recoveries: [429, 'A recovery can be asked for ten times a day'],
  recovery_expired: [422, 'The recovery has expired: start again'],
  email_taken: [409, 'This address has got a log-in of its own in the meantime'],
  wrong_password: [422, 'The current password is wrong'],
  password_too_common: [422, 'This password is too common, or too easy to guess'],
  password_unchanged: [422, 'The new password is the current one'],
  passcode_unchanged: [422, 'The new passcode is the current one'],
  phone_too_new: [403, 'A new phone cannot do this in its first four hours'],
  passcode_already_set: [409, 'This phone already has a passcode'],
  bad_signature: [403, 'The signature is missing or wrong'],
  not_approved: [403, 'The identity check has not been approved'],

  photo_unreadable: [422, 'A photo must be a JPEG or a PNG'],
  photo_too_large: [413, 'A photo is at most 10 MB and 50 megapixels'],
  photos_missing: [422, 'Upload a document and a selfie first'],
  too_young: [422, 'A customer is 18 or older'],
  terms_outdated: [422, 'These are not the current terms'],
  account_opened: [409, 'The account has been opened: close it instead'],
  already_submitted: [409, 'The identity check is submitted at most twice, and one at a time'],

  pot_name_taken: [409, 'Another pot has this name'],
  too_many_pots: [422, 'An account has at most 100 pots'],
  main_pot_fixed: [422, 'Main cannot be renamed, locked or deleted'],
  pot_linked_to_card: [422, 'Link the card to another pot first'],
  pot_not_empty: [422, 'Only an empty pot can be deleted'],
  pot_has_pending_payment: [422, 'A payment from this pot is still pending'],
  pot_pays_bills: [422, 'Have another pot pay its schedules and creditors first'],
  pot_locked: [422, 'This pot is locked'],
  target_missing: [422, 'A target date needs a target amount'],
  date_too_early: [422, 'Choose a later date'],
  not_a_booked_payment: [
    422,
    'Only a booked payment that has not come back can be paid from another pot',
  ],
  same_pot: [422, 'Money moves between two different pots'],

  insufficient_funds: [422, 'Not enough money in this pot'],
  transfer_limit_exceeded: [422, 'One transfer is at most €25,000'],
  daily_limit_exceeded: [422, 'This is over the daily limit, which is at most €50,000 a day'],
  limit_not_lower: [422, 'This is above the current limit: ask for a raise'],
  limit_not_higher: [422, 'This is not above the current limit'],
  new_phone_limit_exceeded: [422, 'New phones send at most €1,000 in their first four hours'],
  topup_limit_exceeded: [422, 'One top-up is at most €50,000'],
  amount_owed: [422, 'This would leave less in the account than is owed'],
  more_than_owed: [422, 'This is more than is owed'],
  own_iban: [422, 'This is your own IBAN: use Move money'],
  too_many_payees: [422, 'An account has at most 200 saved payees'],
  account_blocked: [403, 'The account is blocked'],
  account_closed: [403, 'The account is closed'],
  idempotency_key_reused: [422, 'This key was used for another request'],
  idempotency_key_voided: [409, 'This key was resolved before its request arrived'],

  interest_under_way: [409, "Last night's interest is still being worked out"],
  interest_unpaid: [422, 'Have the accrued interest paid first'],
  debt_unpaid: [422, 'Repay what is owed first'],
  refund_provisional: [422, 'A provisional refund may still be taken back'],
  account_not_empty: [422, 'Transfer the money out first'],
  payment_pending: [422, 'A payment is still pending'],
  bills_scheduled: [422, 'Stop the schedules and refuse the announced direct debits first'],

  too_many_schedules: [422, 'An account has at most 100 schedules'],
  date_too_late: [422, 'A schedule starts within two years'],
  ends_before_start: [422, 'The last day is before the next payment'],
  schedule_ended: [409, 'The schedule has ended'],
  not_the_next_payment: [409, 'This is not the next payment: it may have gone already'],
  too_many_creditors: [422, 'An account has choices for at most 200 creditors'],
  collection_paid: [409, 'The direct debit has been paid: ask for it back'],
  not_refundable: [422, 'This is no direct debit, or its money is back already'],
  refund_too_late: [422, 'A direct debit can be had back for eight weeks'],

  card_exists: [409, 'The account already has a card'],
  card_not_activated: [409, 'The card has not been activated'],
  card_already_active: [409, 'The card has already been activated'],
  card_frozen: [409, 'The card is frozen'],
  card_blocked: [409, 'The card is blocked'],
  wrong_last4: [422, 'These are not the last four digits of the card'],
  online_switched_off: [409, 'Online payments are switched off for this card'],
  cash_switched_off: [409, 'Cash is switched off for this card'],
  outside_europe_switched_off: [409, 'Payments outside Europe are switched off for this card'],
  cash_limit_exceeded: [422, 'A cash machine gives at most €500 a day'],
  too_many_card_rules: [422, 'An account has at most 100 card rules'],
  purchase_expired: [410, 'An online purchase must be approved within five minutes'],
  purchase_decided: [409, 'The purchase has already been approved or declined'],
  purchase_changed: [409, 'The shop or the amount is not what was signed for'],

  not_spending: [422, 'This is no money that was spent'],
  too_many_categorised: [422, 'An account keeps a category for at most 1,000 counterparties'],

  request_too_high: [422, 'One person pays at most €2,500 through a request'],
  too_many_requests: [422, 'An account has at most 50 open requests'],
  already_split: [409, 'This payment has been split already'],
  shares_too_high: [422, 'The shares add up to more than the payment'],
  share_paid: [409, 'This share has been paid through the link'],
  request_ended: [410, 'The request is paid, closed or expired'],
  no_such_share: [409, 'No share of this amount is open'],

  transfer_not_paused: [409, 'The transfer has left, or was never paused'],
  account_locked: [403, 'The customer has locked everything'],
  payments_stopped: [409, 'Payments of this kind are paused for all customers'],
  too_many_conversations: [422, 'A customer has at most 10 conversations that wait for an answer'],
  conversation_full: [422, 'A conversation holds at most 200 remarks'],
  not_disputable: [422, 'This reason does not fit this payment, or its money is back already'],
  dispute_too_late: [422, 'The time to dispute this payment has passed'],
  already_disputed: [409, 'This payment has a dispute already'],
  dispute_ended: [409, 'The dispute has ended'],
  recall_ended: [409, 'The recall has been answered, or its time has passed'],

  ideal_unknown: [404, 'The scheme does not know this request'],
  ideal_expired: [410, 'The request has expired'],
  ideal_cancelled: [410, 'The request was cancelled'],
  ideal_already_paid: [409, 'The request has already been paid'],
  ideal_changed: [409, 'The merchant or the amount is not what was signed for'],

  cards_unavailable: [503, 'Cards are unavailable'],
  ideal_unavailable: [503, 'iDEAL is unavailable'],
  topup_unavailable: [503, 'Top-up unavailable'],
  transfers_unavailable: [503, 'Transfers to other banks are unavailable'],

  // Never on the wire: the client puts it in place of a code from a newer server.
  unknown_refusal: [422, 'Refused for a reason that this client does not know'],
} as const satisfies Record<string, readonly [status: number, title: string]>;

export type RefusalCode = keyof typeof refusals;

const wireCodes = Object.keys(refusals).filter((code) => code !== 'unknown_refusal');
export const refusalCodeSchema = z.enum(wireCodes as RefusalCode[]);

/** A code as a client reads it. */
export const receivedCodeSchema = z.string().pipe(refusalCodeSchema.catch('unknown_refusal'));

const fieldErrorSchema = z.object({ field: z.string(), detail: z.string() });
export type FieldError = z.output<typeof fieldErrorSchema>;

/** A refusal on the wire: RFC 9457 problem details. */
export const problemSchema = z.object({
  type: z.string(),
  title: z.string(),
  status: z.int(),
  code: refusalCodeSchema,
  errors: z.array(fieldErrorSchema).optional(),
});
export type Problem = z.output<typeof problemSchema>;

/** A definite no. The server throws it to answer, and the client throws it on that answer. */
export class Refusal extends Error {
  override readonly name = 'Refusal';
  readonly code: RefusalCode;
  readonly errors: FieldError[] | undefined;

  constructor(code: RefusalCode, errors?: FieldError[]) {
    super(refusals[code][1]);
    this.code = code;
    this.errors = errors;
  }

  toProblem(): Problem {
    const { code, errors } = this;
    const [status, title] = refusals[code];

    return { type: `urn:pots:${code}`, title, status, code, errors };
  }
}

/** The server could not be reached or gave no verdict: the request may or may not have worked. */
export class NoAnswer extends Error {
  override readonly name = 'NoAnswer';

  constructor(cause: unknown) {
    super('The server gave no answer', { cause });
  }
}
