import { daysBetween, type Day } from '@pots/contract';
import { sql } from 'kysely';
import type { MessageType } from '../../bank/messages/message-type.ts';
import type { NamedPot } from '../../bank/messages/phrases.ts';
import { DAY_MS } from '../../platform/clock.ts';
import { moveAction } from '../accounts/move-action.ts';
import { endOfShortfall } from './rules/forecast.ts';
import type { Shortfall } from './rules/verdict.ts';

interface Facts extends Shortfall {
  pot: NamedPot;
  toldOn: Day;
}

/** Only a pot's latest message asks for money. */
const shortNow = sql<number | null>`(
  select pots.needed_cents - pots.balance_cents
  from shortfalls join pots on pots.id = shortfalls.pot_id
  where shortfalls.pot_id = (messages.facts -> 'pot' ->> 'id')::uuid
    and shortfalls.told_on = (messages.facts ->> 'toldOn')::date and shortfalls.is_short
    and pots.archived_at is null and pots.needed_cents > pots.balance_cents)`;

export const shortfallMessage: MessageType<Facts, number> = {
  kind: 'shortfall',
  topic: 'bills',
  canWait: true,

  en: ({ pot, shortOn, shortCents, mendCents, name, isExpected }, say) => [
    `${say.pot(pot)} ${isExpected ? 'may' : 'will'} be ${say.money(shortCents)} short on ${say.day(shortOn)}`,
    [
      isExpected
        ? `We expect ${name ?? 'a payment'} then, going by earlier payments.`
        : `That is the day of ${name ? `the payment to ${name}` : 'a scheduled move'}.`,
      mendCents > shortCents &&
        `With the payments just after it, it is ${say.money(mendCents)} short in all.`,
      'No other pot steps in, so add money in time.',
    ]
      .filter(Boolean)
      .join(' '),
  ],
  nl: ({ pot, shortOn, shortCents, mendCents, name, isExpected }, say) => [
    `${say.pot(pot)} komt op ${say.day(shortOn)} ${isExpected ? 'mogelijk ' : ''}${say.money(shortCents)} tekort`,
    [
      isExpected
        ? `We verwachten dan ${name ?? 'een betaling'}, op basis van eerdere betalingen.`
        : `Die dag staat ${name ? `de betaling aan ${name}` : 'een verplaatsing'} gepland.`,
      mendCents > shortCents &&
        `Met de betalingen vlak daarna is het tekort in totaal ${say.money(mendCents)}.`,
      'Een ander potje springt niet bij, dus vul het op tijd aan.',
    ]
      .filter(Boolean)
      .join(' '),
  ],
  discreetTitle: { en: 'A pot is about to run short', nl: 'Een potje komt binnenkort tekort' },

  opens: ({ pot }) => ({ screen: 'pot', potId: pot.id }),
  isMailed: ({ threatensBill }) => threatensBill,

  need: {
    lastsMs: ({ toldOn, shortOn }) => (daysBetween(toldOn, endOfShortfall(shortOn)) + 1) * DAY_MS,
    find: shortNow,
    action: ({ pot }, amountCents) => moveAction(pot.id, amountCents),
  },
};
