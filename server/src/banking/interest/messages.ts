import type { Day } from '@pots/contract';
import type { MessageType } from '../../bank/messages/message-type.ts';
import { paymentsThat } from '../../payments/books.ts';
import { newsOf, opensTransaction, type PaymentNews } from '../accounts/payment-news.ts';

export interface RateChange {
  annualPercent: string;
  validFrom: Day;
}

/** The rate from a day on, and what was announced for that day before. */
export type RateNews = RateChange & { replacedPercent?: string; withdrawnPercent?: string };

const interestPaid: MessageType<PaymentNews & { month: Day }> = {
  kind: 'interest_paid',
  topic: 'saving',
  canWait: true,
  discreetTitle: { en: 'Your interest is in', nl: 'Je rente is bijgeschreven' },
  en: ({ amountCents, month, pot }, say) => [
    `${say.money(amountCents)} interest`,
    `You earned it in ${say.month(month)}. It is in ${say.pot(pot)}.`,
  ],
  nl: ({ amountCents, month, pot }, say) => [
    `${say.money(amountCents)} rente`,
    `Verdiend in ${say.month(month)}. Het staat in ${say.pot(pot)}.`,
  ],
  opens: opensTransaction,
  from: (commit) =>
    paymentsThat(commit, 'credit', ['interest']).flatMap((payment) =>
      payment.interestMonth ? { ...newsOf(commit, payment), month: payment.interestMonth } : [],
    ),
};

function inWords(facts: RateNews, locale: string): Record<'rate' | 'old' | 'day', string> {
  const percent = (decimal?: string): string =>
    `${Number(decimal).toLocaleString(locale, { minimumFractionDigits: 2 })}%`;

  return {
    rate: percent(facts.annualPercent),
    old: percent(facts.replacedPercent ?? facts.withdrawnPercent),
    day: new Date(facts.validFrom).toLocaleDateString(locale, {
      dateStyle: 'long',
      timeZone: 'UTC',
    }),
  };
}

export const rateChanged: MessageType<RateNews> = {
  kind: 'rate_changed',
  topic: 'news',
  canWait: true,
  discreetTitle: { en: 'News about your interest rate', nl: 'Nieuws over je rente' },
  opens: () => ({ screen: 'interest' }),

  en(facts) {
    const { rate, old, day } = inWords(facts, 'en-GB');
    const announced = `We announced a rate of ${old} from ${day}.`;
    const earns = `From ${day}, you earn ${rate} interest a year. There is nothing to do.`;

    if (facts.withdrawnPercent) {
      return [
        'A change to your interest rate is off',
        `${announced} That change will not happen. Your rate on that day is ${rate} a year.`,
      ];
    }

    return facts.replacedPercent
      ? [
          `Correction: your interest rate becomes ${rate}`,
          `${announced} We have replaced it, and no interest is paid at that rate.`,
          earns,
        ]
      : [`Your interest rate becomes ${rate}`, earns];
  },

  nl(facts) {
    const { rate, old, day } = inWords(facts, 'nl-NL');
    const announced = `We kondigden een rente van ${old} aan vanaf ${day}.`;
    const earns = `Vanaf ${day} krijg je ${rate} rente per jaar. Je hoeft niets te doen.`;

    if (facts.withdrawnPercent) {
      return [
        'Een rentewijziging gaat niet door',
        `${announced} Dat gaat niet door. Je rente op die dag is ${rate} per jaar.`,
      ];
    }

    return facts.replacedPercent
      ? [
          `Correctie: je rente wordt ${rate}`,
          `${announced} Die hebben we vervangen en betalen we niet uit.`,
          earns,
        ]
      : [`Je rente wordt ${rate}`, earns];
  },
};

export const messages = [interestPaid, rateChanged];
