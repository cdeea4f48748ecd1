import type { Localised } from '@pots/contract';
import { sql } from 'kysely';
import type { MessageType } from '../../bank/messages/message-type.ts';
import type { Phrases } from '../../bank/messages/phrases.ts';
import type { Commit, LedgerEvent } from '../../ledger/operation.ts';
import { paymentsThat } from '../../payments/books.ts';
import { DAY_MS } from '../../platform/clock.ts';
import { newsOf, opensTransaction, type PaymentNews } from '../accounts/payment-news.ts';
import type { RequestExpired } from './operations/controls.ts';
import type { RequestPaid } from './operations/credit-request.ts';
import { isPaidBack, payBackOf } from './paying-back.ts';

interface Paid extends PaymentNews, Pick<RequestPaid, 'isSurplus' | 'isUndone' | 'missingCents'> {
  /** Null where a restore has lost the request. */
  requestId: string | null;
  description: string;
  iban: string | null;
}

const PAY_BACK: Localised = { en: 'Pay it back', nl: 'Betaal terug' };

const awaitsPayingBack = sql<true | null>`(
  select true from request_payments join payments using (id)
  where id = messages.payment_id and not ${isPaidBack})`;

const requestPaid: MessageType<Paid> = {
  kind: 'request_paid',
  topic: 'money_in',
  discreetTitle: { en: 'Someone paid your request', nl: 'Je verzoek is betaald' },

  en: (facts, say) => [
    `${facts.name ?? 'Someone'} paid you ${say.money(facts.amountCents)}`,
    (facts.description && `For “${facts.description}”. `) +
      `It is in ${say.pot(facts.pot)}.${outlookOf(facts, say).en}`,
  ],
  nl: (facts, say) => [
    `${facts.name ?? 'Iemand'} heeft je ${say.money(facts.amountCents)} betaald`,
    (facts.description && `Voor ‘${facts.description}’. `) +
      `Het staat in ${say.pot(facts.pot)}.${outlookOf(facts, say).nl}`,
  ],
  opens: ({ requestId, ...facts }) =>
    requestId ? { screen: 'payment_request', requestId } : opensTransaction(facts),
  need: {
    lastsMs: ({ isSurplus }) => (isSurplus ? 30 * DAY_MS : 0),
    find: awaitsPayingBack,
    action: ({ pot, amountCents, name: counterpartyName, iban: counterpartyIban }) => ({
      label: PAY_BACK,
      opens: payBackOf({ potId: pot.id, amountCents, counterpartyName, counterpartyIban }),
    }),
  },

  from: (commit) =>
    paymentsThat(commit, 'credit', ['request_payment']).map((payment) => {
      const [paid] = eventsOf<RequestPaid>(commit, 'request_paid');

      return {
        ...newsOf(commit, payment),
        description: payment.description,
        iban: payment.counterpartyIban,
        requestId: paid?.requestId ?? null,
        isSurplus: paid?.isSurplus ?? false,
        isUndone: paid?.isUndone ?? false,
        missingCents: paid?.missingCents ?? null,
      };
    }),
};

function outlookOf({ isSurplus, isUndone, missingCents }: Paid, say: Phrases): Localised {
  if (isUndone) {
    return {
      en: ' The payment that you split has come back, so you may want to pay this back.',
      nl: ' De betaling die je splitste is teruggekomen, dus je kunt dit terugbetalen.',
    };
  }
  if (isSurplus) {
    return {
      en: ' That had been paid already, so you may want to pay it back.',
      nl: ' Dat was al betaald, dus je kunt het terugbetalen.',
    };
  }
  if (missingCents === null) return { en: '', nl: '' };
  if (missingCents === 0) return { en: ' Everyone has paid.', nl: ' Iedereen heeft betaald.' };

  const missing = say.money(missingCents);
  return { en: ` ${missing} is still to come.`, nl: ` Je krijgt nog ${missing}.` };
}

const requestExpired: MessageType<RequestExpired> = {
  kind: 'request_expired',
  topic: 'money_in',
  canWait: true,
  discreetTitle: { en: 'A request has expired', nl: 'Een verzoek is verlopen' },
  en: ({ description, missingCents }, say) => [
    description ? `Your request “${description}” has expired` : 'Your request has expired',
    `${say.money(missingCents)} has not been paid, and the link no longer works. You can ask again.`,
  ],
  nl: ({ description, missingCents }, say) => [
    description ? `Je verzoek ‘${description}’ is verlopen` : 'Je verzoek is verlopen',
    `${say.money(missingCents)} is niet betaald, en de link werkt niet meer. Je kunt het opnieuw vragen.`,
  ],
  opens: ({ requestId }) => ({ screen: 'payment_request', requestId }),
  from: (commit) =>
    eventsOf<RequestExpired>(commit, 'request_expired').filter(({ missingCents }) => missingCents),
};

function eventsOf<Event extends LedgerEvent>({ events }: Commit, type: Event['type']): Event[] {
  return events.filter((event): event is Event => event.type === type);
}

export const messages = [requestPaid, requestExpired];
