import type { Localised, Rhythm } from '@pots/contract';
import type { MessageType } from '../../../bank/messages/message-type.ts';
import { opensTransaction } from '../../../banking/accounts/payment-news.ts';

export interface PriceRise {
  transactionId: string;
  name: string;
  every: Rhythm;
  fromCents: number;
  toCents: number;
}

const PER: Record<Rhythm, Localised> = {
  week: { en: 'a week', nl: 'per week' },
  four_weeks: { en: 'every four weeks', nl: 'per vier weken' },
  month: { en: 'a month', nl: 'per maand' },
  quarter: { en: 'a quarter', nl: 'per kwartaal' },
  year: { en: 'a year', nl: 'per jaar' },
};

export const priceRiseMessage: MessageType<PriceRise> = {
  kind: 'price_rise',
  topic: 'bills',
  canWait: true,
  discreetTitle: { en: 'A regular payment went up', nl: 'Een vaste betaling is duurder geworden' },
  en: ({ name, every, fromCents, toCents }, say) => [
    `${name} went up`,
    `From ${say.money(fromCents)} to ${say.money(toCents)} ${PER[every].en}.`,
  ],
  nl: ({ name, every, fromCents, toCents }, say) => [
    `${name} is duurder geworden`,
    `Van ${say.money(fromCents)} naar ${say.money(toCents)} ${PER[every].nl}.`,
  ],
  opens: opensTransaction,
  onceKey: ({ transactionId }) => transactionId,
};
