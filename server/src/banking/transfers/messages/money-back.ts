import type { FailureReason, Localised } from '@pots/contract';
import { sql } from 'kysely';
import type { Action, MessageType } from '../../../bank/messages/message-type.ts';
import type { Phrases } from '../../../bank/messages/phrases.ts';
import type { Commit } from '../../../ledger/operation.ts';
import { paymentsThat } from '../../../payments/books.ts';
import type { Payment } from '../../../payments/payment.ts';
import { DAY_MS } from '../../../platform/clock.ts';
import { newsOf, opensTransaction, type PaymentNews } from '../../accounts/payment-news.ts';

interface MoneyBack extends PaymentNews {
  reason: FailureReason | null;
  /** Null for an iDEAL payment, which only the shop can start again, and for what may be a scam. */
  transfer: (Pick<Payment, 'description' | 'reference'> & { iban: string }) | null;
}

/** Each of these means that the same IBAN would fail again. */
const WRONG_ACCOUNT: Partial<Record<FailureReason, Localised>> = {
  wrong_account: { en: 'That account does not exist. ', nl: 'Die rekening bestaat niet. ' },
  account_closed: { en: 'That account has been closed. ', nl: 'Die rekening is opgeheven. ' },
  account_blocked: { en: 'That account is blocked. ', nl: 'Die rekening is geblokkeerd. ' },
};

function faultInAccount({ reason }: MoneyBack): Localised | undefined {
  return WRONG_ACCOUNT[reason ?? 'unspecified'];
}

const OTHER_CAUSES: Partial<Record<FailureReason, Localised>> = {
  bank_unreachable: {
    en: 'The other bank could not be reached, so try again. ',
    nl: 'De andere bank was niet bereikbaar, dus probeer het opnieuw. ',
  },
  cancelled_by_bank: {
    en: 'We cancelled it during its pause. ',
    nl: 'We hebben haar tijdens de pauze geannuleerd. ',
  },
};

function whyOf(facts: MoneyBack): Localised | undefined {
  return faultInAccount(facts) ?? OTHER_CAUSES[facts.reason ?? 'unspecified'];
}

const explain = {
  en: (facts: MoneyBack, say: Phrases): string[] => [
    `${whyOf(facts)?.en ?? ''}${say.money(facts.amountCents)} is in ${say.pot(facts.pot)} again.`,
    'So it has not been paid. Open the Pots app to see the payment.',
  ],
  nl: (facts: MoneyBack, say: Phrases): string[] => [
    `${whyOf(facts)?.nl ?? ''}${say.money(facts.amountCents)} staat weer in ${say.pot(facts.pot)}.`,
    'Er is dus niet betaald. Open de Pots-app om de betaling te bekijken.',
  ],
};

// Next month's scheduled payment does not make up for this one.
const isStillUnpaid = sql<true | null>`(
  select true from payments as undone
  where undone.id = messages.payment_id and undone.failure_reason <> 'arrived_after_all' and not exists (
    select from payments as later
    where later.account_id = undone.account_id and later.kind = 'transfer_out'
      and later.created_at >= messages.created_at and later.position > undone.position
      and later.schedule_id is null
      and (later.counterparty_iban = undone.counterparty_iban
        or lower(later.counterparty_name) = lower(undone.counterparty_name)
        or (later.amount_cents, nullif(concat(later.description, later.reference), ''))
          = (undone.amount_cents, concat(undone.description, undone.reference)))))`;

function payAgain(facts: MoneyBack): Action | undefined {
  const { transfer, pot, amountCents, name } = facts;
  if (!transfer) return undefined;

  const form = { screen: 'transfer', potId: pot.id, amountCents, payeeName: name ?? '' } as const;

  return faultInAccount(facts)
    ? {
        label: { en: 'Pay to another account', nl: 'Betaal naar een andere rekening' },
        opens: { ...form, ...transfer, iban: undefined },
      }
    : { label: { en: 'Pay again', nl: 'Betaal opnieuw' }, opens: { ...form, ...transfer } };
}

function moneyBack(commit: Commit, step: 'release' | 'reverse'): MoneyBack[] {
  const undone = paymentsThat(commit, step, ['transfer_out', 'ideal_payment']).filter(
    ({ failureReason }) => failureReason !== 'cancelled_by_customer',
  );

  return undone.map((payment) => {
    const { kind, counterpartyIban: iban, description, reference, failureReason } = payment;
    const mayPayAgain = kind === 'transfer_out' && failureReason !== 'cancelled_by_bank';
    const transfer = mayPayAgain && iban ? { iban, description, reference } : null;

    return { ...newsOf(commit, payment), reason: failureReason, transfer };
  });
}

const SHARED = {
  topic: 'problems',
  opens: opensTransaction,
  isMailed: () => true,
  need: {
    lastsMs: ({ transfer }: MoneyBack) => (transfer ? 30 * DAY_MS : 0),
    find: isStillUnpaid,
    action: payAgain,
  },
} as const;

export const paymentFailed: MessageType<MoneyBack> = {
  ...SHARED,
  kind: 'payment_failed',
  discreetTitle: { en: 'A payment failed', nl: 'Een betaling is mislukt' },
  en: (facts, say) => [
    `Your payment to ${facts.name ?? 'a payee'} failed`,
    ...explain.en(facts, say),
  ],
  nl: (facts, say) => [
    `Je betaling aan ${facts.name ?? 'een ontvanger'} is mislukt`,
    ...explain.nl(facts, say),
  ],
  from: (commit) => moneyBack(commit, 'release'),
};

export const paymentReturned: MessageType<MoneyBack> = {
  ...SHARED,
  kind: 'payment_returned',
  discreetTitle: { en: 'A payment came back', nl: 'Een betaling is teruggekomen' },
  en: (facts, say) => [
    `Your payment to ${facts.name ?? 'a payee'} came back`,
    ...explain.en(facts, say),
  ],
  nl: (facts, say) => [
    `Je betaling aan ${facts.name ?? 'een ontvanger'} is teruggekomen`,
    ...explain.nl(facts, say),
  ],
  from: (commit) => moneyBack(commit, 'reverse'),
};
