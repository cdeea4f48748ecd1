import type { MessageType } from '../../bank/messages/message-type.ts';
import { paymentsThat } from '../../payments/books.ts';
import { newsOf, opensTransaction, type PaymentNews } from '../accounts/payment-news.ts';

const topupArrived: MessageType<PaymentNews> = {
  kind: 'topup_arrived',
  topic: 'money_in',
  discreetTitle: { en: 'Your top-up has arrived', nl: 'Je storting is binnen' },
  en: ({ amountCents, pot }, say) => [
    'Your top-up has arrived',
    `${say.money(amountCents)} is in ${say.pot(pot)}.`,
  ],
  nl: ({ amountCents, pot }, say) => [
    'Je storting is binnen',
    `${say.money(amountCents)} staat in ${say.pot(pot)}.`,
  ],
  opens: opensTransaction,
  from: (commit) =>
    paymentsThat(commit, 'credit', ['ideal_topup']).map((payment) => newsOf(commit, payment)),
};

export const messages = [topupArrived];
