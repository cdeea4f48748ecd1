import type { MessageType } from '../../../bank/messages/message-type.ts';
import { named, type NamedPot, type Phrases } from '../../../bank/messages/phrases.ts';
import { potOf } from '../../../ledger/account.ts';
import type { Commit } from '../../../ledger/operation.ts';
import { paymentsThat } from '../../../payments/books.ts';
import { newsOf, opensTransaction, type PaymentNews } from '../../accounts/payment-news.ts';

const SHARES_NAMED = 4;

interface MoneyIn extends PaymentNews {
  description: string;
  /** What the income split gave to other pots. */
  shares: { pot: NamedPot; amountCents: number }[];
}

export const moneyIn: MessageType<MoneyIn> = {
  kind: 'money_in',
  topic: 'money_in',
  discreetTitle: { en: 'Money came in', nl: 'Er is geld binnengekomen' },
  en: (facts, say) => [
    facts.name
      ? `${say.money(facts.amountCents)} from ${facts.name}`
      : `${say.money(facts.amountCents)} came in`,
    textOf(facts, say, { to: 'to', itIsIn: 'It is in' }),
  ],
  nl: (facts, say) => [
    facts.name
      ? `${say.money(facts.amountCents)} van ${facts.name}`
      : `${say.money(facts.amountCents)} ontvangen`,
    textOf(facts, say, { to: 'naar', itIsIn: 'Het staat in' }),
  ],
  opens: opensTransaction,
  from: (commit) =>
    paymentsThat(commit, 'credit', ['transfer_in']).map((payment) => ({
      ...newsOf(commit, payment),
      description: payment.description,
      shares: sharesOf(commit, payment.potId),
    })),
};

function sharesOf({ before, after }: Commit, paidIntoId: string): MoneyIn['shares'] {
  return after.pots
    .map((pot) => ({
      pot: named(pot),
      amountCents: pot.balanceCents - (potOf(before, pot.id)?.balanceCents ?? 0),
    }))
    .filter(({ pot, amountCents }) => pot.id !== paidIntoId && amountCents > 0)
    .toSorted((a, b) => b.amountCents - a.amountCents);
}

function textOf(
  { shares, description, pot }: MoneyIn,
  say: Phrases,
  words: { to: string; itIsIn: string },
): string {
  if (shares.length === 0) return description || `${words.itIsIn} ${say.pot(pot)}.`;

  const listed = shares
    .slice(0, SHARES_NAMED)
    .map((share) => `${say.money(share.amountCents)} ${words.to} ${say.pot(share.pot)}`);

  return listed.join(', ') + (shares.length > SHARES_NAMED ? ', …' : '');
}
