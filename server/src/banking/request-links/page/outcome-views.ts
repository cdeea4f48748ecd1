import type { Language } from '@pots/contract';
import { html } from 'hono/html';
import { euros } from '../../../platform/euros.ts';
import type { Shown } from '../../payment-requests/link.ts';
import type { Outcome } from './visitor-checkouts.ts';
import type { View } from './document.ts';
import { texts } from './texts.ts';

/** Paths in a circle of 24 by 24. */
const SIGNS = {
  tick: 'M6.5 12.5l4 4 7-8',
  clock: 'M12 6v6l4 2.5',
  cross: 'M8 8l8 8M16 8l-8 8',
  dash: 'M7.5 12h9',
};

const SIGN_OF_OUTCOME = {
  paid: 'tick',
  surplus: 'tick',
  waiting: 'clock',
  under_review: 'clock',
  not_paid: 'cross',
} as const;

interface Action {
  label: string;
  url: string;
  isQuiet?: true;
}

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

export function troubleView(trouble: 'notFound' | 'failure', language: Language): View {
  return statement('cross', texts[language][trouble]);
}

function statement(
  sign: keyof typeof SIGNS,
  [title = '', text = '']: string[],
  { description, actions = [] }: { description?: string; actions?: Action[] } = {},
): View {
  const buttons = actions.map(
    ({ label, url, isQuiet }) =>
      html`<a class="button ${isQuiet && 'quiet'}" href="${url}">${label}</a>`,
  );

  return {
    title,
    summary: text,
    hero: html`<svg class="sign ${sign}" viewBox="0 0 24 24" aria-hidden="true">
        <path d="${SIGNS[sign]}" />
      </svg>
      <h1 class="headline">${title}</h1>
      ${description && html`<p class="description" dir="auto">${description}</p>`}`,
    content: html`<div class="statement">
      <p>${text}</p>
      <div class="actions">${buttons}</div>
    </div>`,
  };
}
