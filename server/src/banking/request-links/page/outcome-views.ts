import type { Language } from '@pots/contract';
import { euros } from '../../../platform/euros.ts';
import type { Shown } from '../../payment-requests/link.ts';
import type { Outcome } from './visitor-checkouts.ts';
import type { View } from '../../public-pages/document.ts';
import type { Trouble } from '../../public-pages/serve.ts';
import { statement, type Action } from '../../public-pages/statement.ts';
import { texts } from './texts.ts';

const SIGN_OF_OUTCOME = {
  paid: 'tick',
  surplus: 'tick',
  waiting: 'clock',
  under_review: 'clock',
  not_paid: 'cross',
} as const;

export interface VisitorPayment {
  outcome: Outcome;
  amountCents: number;
  urls: Record<'outcome' | 'checkout' | 'form', string>;
}

export function outcomeView(shown: Shown, payment: VisitorPayment, language: Language): View {
  const { outcome, amountCents, urls } = payment;
  const say = texts[language];

  const payAgain: Action = { label: say.payAgain, url: urls.form, isQuiet: true };
  const whileOpen: Partial<Record<Outcome, Action>> = {
    paid: payAgain,
    waiting: { label: say.resume, url: urls.checkout, isQuiet: true },
    not_paid: { label: say.tryAgain, url: urls.form },
  };
  const actions = [
    outcome === 'waiting' ? { label: say.checkAgain, url: urls.outcome } : undefined,
    shown.state === 'open' ? whileOpen[outcome] : undefined,
  ];

  const wording = say.outcomes[outcome](shown.askerName, euros(amountCents, language));
  return statement(SIGN_OF_OUTCOME[outcome], wording, {
    description: shown.description,
    actions: actions.filter((action) => action !== undefined),
  });
}

export function endedView({ askerName, description }: Shown, language: Language): View {
  return statement('dash', texts[language].ended(askerName), { description });
}

export function troubleView(trouble: Trouble, language: Language): View {
  return statement('cross', texts[language][trouble]);
}
