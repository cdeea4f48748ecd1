import type { RecallState, Subject } from '@pots/contract';
import { sql } from 'kysely';
import type { MessageType } from '../../bank/messages/message-type.ts';
import type { Commit, LedgerEvent } from '../../ledger/operation.ts';
import { DAY_MS } from '../../platform/clock.ts';
import { DAYS_TO_ANSWER, type RecallEvent, type RecallNews } from './operations/recall.ts';

function isRecallEvent(event: LedgerEvent): event is RecallEvent {
  return event.type === 'recall';
}

function recallsThatBecame({ events }: Commit, ...states: RecallState[]): RecallNews[] {
  return events
    .filter(isRecallEvent)
    .map(({ news }) => news)
    .filter(({ state }) => states.includes(state));
}

function opensRecall({ recallId }: RecallNews): Subject {
  return { screen: 'recall', recallId };
}

export const recallAsked: MessageType<RecallNews> = {
  kind: 'recall_asked',
  topic: 'problems',
  discreetTitle: { en: 'Someone asks for money back', nl: 'Iemand vraagt geld terug' },
  en: ({ amountCents, name, answerBy }, say) => [
    `${name ?? 'The sender'} asks for ${say.money(amountCents)} back`,
    `It only goes back if you agree by ${say.day(answerBy)}. Do not transfer it yourself, and say no if you already have.`,
    'You can answer in the Pots app. We never call you about this.',
  ],
  nl: ({ amountCents, name, answerBy }, say) => [
    `${name ?? 'De afzender'} vraagt ${say.money(amountCents)} terug`,
    `Het gaat alleen terug als je uiterlijk ${say.day(answerBy)} akkoord geeft. Maak het niet zelf over, en zeg nee als je dat al deed.`,
    'Je kunt antwoorden in de Pots-app. We bellen je hier nooit over.',
  ],
  opens: opensRecall,
  isMailed: () => true,
  need: {
    lastsMs: () => (DAYS_TO_ANSWER + 1) * DAY_MS,
    find: sql`(select true from recalls where recalls.payment_id = messages.payment_id and state = 'asked')`,
    action: (news) => ({ label: { en: 'Answer', nl: 'Antwoorden' }, opens: opensRecall(news) }),
  },
  from: (commit) => recallsThatBecame(commit, 'asked'),
};

export const recallEnded: MessageType<RecallNews> = {
  kind: 'recall_ended',
  topic: 'problems',
  canWait: true,
  discreetTitle: { en: 'A request for money back has ended', nl: 'Een terugvraag is afgelopen' },
  en: ({ amountCents, name, state }, say) => [
    `The ${say.money(amountCents)} from ${name ?? 'the sender'} stays with you`,
    state === 'lapsed'
      ? 'You did not answer the request to give it back, so we said no.'
      : 'The request to give it back no longer stands, and nothing went back.',
  ],
  nl: ({ amountCents, name, state }, say) => [
    `De ${say.money(amountCents)} van ${name ?? 'de afzender'} blijft bij jou`,
    state === 'lapsed'
      ? 'Je hebt niet gereageerd op het verzoek om het terug te geven, dus we hebben nee gezegd.'
      : 'Het verzoek om het terug te geven is vervallen, en er is niets teruggegaan.',
  ],
  opens: opensRecall,
  from: (commit) => recallsThatBecame(commit, 'lapsed', 'cancelled'),
};
