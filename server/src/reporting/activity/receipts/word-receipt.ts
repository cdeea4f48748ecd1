import {
  adjustmentKinds,
  dayOf,
  formatIban,
  formatPaymentReference,
  type Day,
  type Language,
  type Transaction,
  type TransactionKind,
} from '@pots/contract';
import { toBankTime } from '../../../platform/calendar.ts';
import { foreignMoney } from '../../../platform/foreign-money.ts';
import { hasIbanShape, type LineKind } from '../../statements/content/line.ts';
import type { Wording } from '../../statements/content/wording.ts';
import { receiptTexts } from './texts.ts';

interface Facts {
  payment: Transaction;
  undone: { how: 'released' | 'cancelled' | 'failed' | 'returned'; at: string } | null;
  refundedCents: number;
  cardLast4: string | null;
  today: Day;
}

/** All that a receipt says. It goes to strangers, so it has no balance, pot, category or note. */
export interface WordedReceipt {
  language: Language;
  date: Day;
  fileName: string;
  title: string;
  subtitle: string;
  amount: string;
  party: string;
  /** A warning, unless the payment is booked and stands in full. */
  status: { text: string; isWarning: boolean };
  details: [caption: string, value: string][];
  footnote: string;
  pageLabel: string;
}

export function wordReceipt(facts: Facts, wording: Wording): WordedReceipt {
  const { payment, today } = facts;
  const { amountCents, owedCents, partyName, createdAt } = payment;
  const { language } = wording;
  const texts = receiptTexts[language];
  const withParty = amountCents > 0 ? texts.from : texts.to;

  return {
    language,
    date: today,
    fileName: `${texts.file}-${dayOf(new Date(createdAt))}-${payment.id.slice(-6)}.pdf`,
    title: texts.title,
    subtitle: texts.asOf(wording.date(today)),
    amount: wording.money(Math.abs(amountCents) + owedCents),
    party: partyName ? withParty(partyName) : kindOf(payment, wording),
    status: statusOf(facts, wording),
    details: detailsOf(facts, wording),
    footnote: texts.timeZone,
    pageLabel: wording.texts.page(1),
  };
}

function statusOf(
  { payment, undone, refundedCents }: Facts,
  { language, date, money }: Wording,
): WordedReceipt['status'] {
  const texts = receiptTexts[language];
  const { type, kind, state, amountCents, failureReason } = payment;
  const warning = (text: string): WordedReceipt['status'] => ({ text, isWarning: true });

  if (failureReason === 'arrived_after_all') return { text: texts.paidAfterAll, isWarning: false };
  if (undone) return warning(texts[undone.how](date(dayOf(new Date(undone.at)))));
  if (payment.pausedUntil) return warning(texts.paused);
  if (state === 'pending') return warning(type === 'card' ? texts.reserved : texts.pending);
  if (refundedCents > 0) {
    return warning((amountCents > 0 ? texts.sentBack : texts.refunded)(money(refundedCents)));
  }
  if (kind === 'card_refund_reversal') return warning(texts.refundReversed);
  if (adjustmentKinds.includes(kind)) return warning(texts.byTheBank);

  return { text: amountCents > 0 ? texts.received : texts.paid, isWarning: false };
}

function detailsOf({ payment, cardLast4 }: Facts, wording: Wording): WordedReceipt['details'] {
  const { counterpartyIban: iban, reference, purchase, createdAt, bookedAt } = payment;
  const { language } = wording;
  const texts = receiptTexts[language];
  const { column } = wording.texts;
  const moment = (instant: string): string =>
    `${wording.date(dayOf(new Date(instant)))}, ${toBankTime(new Date(instant)).slice(-5)}`;

  const details: [string, string | null | undefined][] = [
    [column.kind, kindOf(payment, wording)],
    [texts.counterparty, payment.counterpartyName],
    [column.iban, iban && hasIbanShape(iban) ? formatIban(iban) : iban],
    [texts.place, [purchase?.town, purchase?.country].filter(Boolean).join(', ')],
    [texts.foreignAmount, purchase?.foreign && foreignMoney(purchase.foreign, language)],
    [texts.card, cardLast4 && `•••• ${cardLast4}`],
    [column.description, wording.descriptionOf(payment)],
    [column.reference, reference && formatPaymentReference(reference)],
    [texts.madeAt, moment(createdAt)],
    [texts.bookedAt, bookedAt && moment(bookedAt)],
    [column.transactionId, payment.id],
  ];

  return details.filter((detail): detail is [string, string] => Boolean(detail[1]));
}

function kindOf({ kind }: Transaction, { texts }: Wording): string {
  const names: Partial<Record<TransactionKind | LineKind, string>> = {
    ...texts.kind,
    card_payment: texts.kind.card,
  };

  return names[kind] ?? '';
}
