import { formatPaymentReference, type Sideline, type Transaction } from '@pots/contract';
import type { TFunction } from 'i18next';
import type { Format } from '../../i18n/format.ts';
import {
  automationOf,
  debtOf,
  finalPotOf,
  isPaidBack,
  isUndone,
  kindOf,
  routeOf,
  stateOf,
  titleOf,
  type Viewpoint,
} from '../payments/transaction-wording.ts';

export interface RowFacts {
  transaction: Transaction;
  sideline: Sideline | undefined;
  viewpoint: Viewpoint;
}

interface Words {
  t: TFunction<'activity'>;
  format: Format;
}

/** A name and an amount say enough about these. A row of any other kind names its kind. */
const ORDINARY_KINDS = new Set<Transaction['kind']>([
  'card_payment',
  'ideal_payment',
  'transfer_out',
  'transfer_in',
]);

/** Whether the line under the title starts with a pot. */
export function namesItsPot({ transaction, viewpoint }: RowFacts): boolean {
  return viewpoint === 'account' && transaction.type !== 'internal' && !isPaidBack(transaction);
}

/** The line under a row's title. */
export function subtitleOf(facts: RowFacts, words: Words): string {
  const { transaction, sideline, viewpoint } = facts;
  const { t } = words;
  const title = titleOf(t, transaction, viewpoint);
  const kind = kindOf(t, transaction);
  const habit = automationOf(t, transaction) ?? rhythmOf(t, sideline);

  const details = [
    potNoteOf(facts, t),
    transaction.state !== 'booked' && stateOf(t, transaction),
    habit ?? (!ORDINARY_KINDS.has(transaction.kind) && kind),
    sideline?.split && t('row.split', { people: sideline.split.people }),
    subjectOf(facts, words),
  ].filter((detail) => detail && detail !== title);

  return details.join(' · ') || (kind === title ? '' : kind);
}

function potNoteOf(facts: RowFacts, t: Words['t']): string | undefined {
  const { transaction, viewpoint } = facts;
  const pot = finalPotOf(transaction);

  if (namesItsPot(facts)) return pot.name;
  if (pot.id !== transaction.potId) return t('paidFrom', { pot: pot.name });

  return routeOf(t, transaction, viewpoint);
}

/** Empty for a rhythm from a newer server. */
function rhythmOf(t: Words['t'], sideline: Sideline | undefined): string | undefined {
  return sideline?.recurring && t(`row.every.${sideline.recurring.every}`, { defaultValue: '' });
}

function subjectOf({ transaction, sideline }: RowFacts, { t, format }: Words): string {
  const { note, interestMonth, reference, description, partyName } = transaction;

  if (isPaidBack(transaction)) {
    const subject = sideline?.repays ?? description;
    return [subject && t('row.for', { subject }), partyName, note].filter(Boolean).join(' · ');
  }
  if (note) return note;
  if (interestMonth) return format.month(interestMonth);

  return reference ? formatPaymentReference(reference) : description;
}

interface Aside {
  text: string;
  isWarning?: boolean;
}

/** The one small line under a row's amount: the first of these that there is to say. */
export function asideOf(
  { transaction, sideline }: RowFacts,
  { t, format: { money, roundMoney, foreignMoney, time } }: Words,
): Aside | undefined {
  const { split, recurring, roundUpCents, shares = [] } = sideline ?? {};
  const debt = debtOf(transaction);
  const foreign = transaction.purchase?.foreign;
  const leavesAt = transaction.pausedUntil && new Date(transaction.pausedUntil);

  if (leavesAt && leavesAt > new Date()) {
    return { text: t('row.leaves', { time: time(leavesAt) }), isWarning: true };
  }
  if (debt) {
    const text = t(debt.state, { amount: money(debt.cents) });
    return { text, isWarning: debt.state !== 'repaid' };
  }
  if (split?.toComeCents)
    return { text: t('row.toCome', { amount: roundMoney(split.toComeCents) }) };
  if (foreign) return { text: foreignMoney(foreign) };
  if (recurring && recurring.riseCents > 0 && !isUndone(transaction)) {
    return { text: t('row.up', { amount: money(recurring.riseCents) }), isWarning: true };
  }
  if (roundUpCents) return { text: t('row.saved', { amount: money(roundUpCents) }) };
  if (shares.length === 0) return undefined;

  const pots = shares.length;
  const amount = roundMoney(shares.reduce((sum, { amountCents }) => sum + amountCents, 0));
  return { text: t(pots === 1 ? 'row.toPot' : 'row.toPots', { amount, pots }) };
}
