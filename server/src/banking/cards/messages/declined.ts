import { limits, shopOf, type DeclineReason, type Localised, type RuleScope } from '@pots/contract';
import { sql } from 'kysely';
import type { Action, MessageType } from '../../../bank/messages/message-type.ts';
import { named, type NamedPot } from '../../../bank/messages/phrases.ts';
import { potOf } from '../../../ledger/account.ts';
import { DAY_MS } from '../../../platform/clock.ts';
import { euros } from '../../../platform/euros.ts';
import { moveAction } from '../../accounts/move-action.ts';
import type { DeclineEvent } from '../operations/decline.ts';
import { wordsFor } from './rule-words.ts';

interface Declined {
  /** As its terminal sent it. */
  name: string | null;
  rule?: RuleScope | null;
  amountCents: number;
  reason: DeclineReason;
  shortCents: number;
  /** Null where it has been deleted. */
  pot: NamedPot | null;
}

const WHY: Record<DeclineReason, Localised> = {
  card_not_activated: {
    en: 'Your card is not activated yet.',
    nl: 'Je pas is nog niet geactiveerd.',
  },
  card_frozen: { en: 'Your card was frozen.', nl: 'Je pas was bevroren.' },
  card_blocked: { en: 'That card is blocked.', nl: 'Die pas is geblokkeerd.' },
  account_blocked: { en: 'Your account was blocked.', nl: 'Je rekening was geblokkeerd.' },
  account_closed: { en: 'Your account is closed.', nl: 'Je rekening is opgeheven.' },
  account_locked: { en: 'Everything was locked.', nl: 'Alles stond op slot.' },
  payments_stopped: {
    en: 'We had paused card payments for all customers.',
    nl: 'We hadden pasbetalingen voor alle klanten stilgelegd.',
  },
  pot_locked: { en: 'Its pot was locked.', nl: 'Het potje zat op slot.' },
  insufficient_funds: { en: 'Its pot has been deleted.', nl: 'Het potje is verwijderd.' },
  amount_owed: {
    en: 'You first have to repay what you owe.',
    nl: 'Je moet eerst aflossen wat er openstaat.',
  },
  daily_limit_exceeded: { en: 'It was over your daily limit.', nl: 'Het was boven je daglimiet.' },
  cash_limit_exceeded: {
    en: `You can take out ${euros(limits.dailyCashCents, 'en')} in cash a day.`,
    nl: `Je kunt ${euros(limits.dailyCashCents, 'nl')} per dag contant opnemen.`,
  },
  online_switched_off: {
    en: 'Online payments were switched off.',
    nl: 'Online betalen stond uit.',
  },
  cash_switched_off: { en: 'Cash machines were switched off.', nl: 'Geld opnemen stond uit.' },
  outside_europe_switched_off: {
    en: 'Paying outside Europe was switched off.',
    nl: 'Betalen buiten Europa stond uit.',
  },
  purchase_changed: {
    en: 'The shop asked for something that you had not approved.',
    nl: 'De winkel vroeg iets wat je niet had goedgekeurd.',
  },
};

/** The causes for which it matters which pot was chosen. */
const IN_THE_POT = new Set<DeclineReason>(['insufficient_funds', 'pot_locked']);

const SEE_CARD = {
  label: { en: 'Go to your card', nl: 'Ga naar je pas' },
  opens: { screen: 'card' },
} as const;
const SEE_CONTROLS = {
  label: { en: 'See your card’s controls', nl: 'Bekijk de instellingen van je pas' },
  opens: { screen: 'card_controls' },
} as const;
const MENDS: Partial<Record<DeclineReason, Action>> = {
  card_not_activated: SEE_CARD,
  card_frozen: SEE_CARD,
  online_switched_off: SEE_CONTROLS,
  cash_switched_off: SEE_CONTROLS,
  outside_europe_switched_off: SEE_CONTROLS,
  daily_limit_exceeded: {
    label: { en: 'See your daily limit', nl: 'Bekijk je daglimiet' },
    opens: { screen: 'daily_limit' },
  },
};

const isSinceDecline = sql`payments.created_at >= messages.created_at
  and payments.position > (select position from card_declines where id = (facts ->> 'declineId')::uuid)`;

/** What the pot still lacks, or 0 for another cause. A later try at that shop takes its place. */
const stillInTheWay = sql<number | null>`(
  select case facts ->> 'reason'
    when 'insufficient_funds' then (
      select nullif(greatest(0, (facts ->> 'amountCents')::bigint - balance_cents), 0) from pots
      where pots.id = (facts -> 'pot' ->> 'id')::uuid and archived_at is null
        and (facts ->> 'shortCents')::bigint > (
          select coalesce(-sum(amount_cents), 0) from payments
          where to_pot_id = pots.id and ${isSinceDecline}))
    when 'daily_limit_exceeded' then (
      select 0 from accounts where accounts.id = messages.account_id
        and (raised_limit_at is null or raised_limit_at < messages.created_at))
    else (
      select 0 from cards
      where cards.account_id = messages.account_id and state <> 'blocked'
        and case when facts ->> 'reason' like '%switched_off'
          then replace(facts ->> 'reason', '_switched_off', '') = any(switched_off)
          else state <> 'active' end)
    end
  where not exists (
    select from messages as later
    where later.account_id = messages.account_id and later.position > messages.position
      and later.kind = messages.kind and later.facts -> 'name' = messages.facts -> 'name')
  and not exists (
    select from payments
    where payments.account_id = messages.account_id and payments.kind = 'card_payment'
      and ${isSinceDecline} and counterparty_name is not distinct from facts ->> 'name'))`;

export const cardDeclined: MessageType<Declined & { declineId: string }, number> = {
  kind: 'card_declined',
  topic: 'problems',
  discreetTitle: { en: 'Your card was declined', nl: 'Je pas is geweigerd' },
  en({ name, rule, amountCents, reason, shortCents, pot }, say) {
    const cause =
      reason === 'insufficient_funds' && pot
        ? `${say.pot(pot)} was ${say.money(shortCents)} short.`
        : WHY[reason].en;

    return [
      `${amountCents > 0 ? say.money(amountCents) : 'Card'} declined${name ? ` at ${shopOf(name).name}` : ''}`,
      rule ? `${cause} Your rule for ${wordsFor(rule, 'en')} chose that pot.` : cause,
    ];
  },
  nl({ name, rule, amountCents, reason, shortCents, pot }, say) {
    const cause =
      reason === 'insufficient_funds' && pot
        ? `${say.pot(pot)} kwam ${say.money(shortCents)} tekort.`
        : WHY[reason].nl;

    return [
      `${amountCents > 0 ? say.money(amountCents) : 'Pas'} geweigerd${name ? ` bij ${shopOf(name).name}` : ''}`,
      rule ? `${cause} Je regel voor ${wordsFor(rule, 'nl')} koos dat potje.` : cause,
    ];
  },
  opens({ reason, pot }) {
    if (MENDS[reason] === SEE_CONTROLS) return SEE_CONTROLS.opens;

    return pot && !reason.startsWith('card_') ? { screen: 'pot', potId: pot.id } : SEE_CARD.opens;
  },

  need: {
    lastsMs: ({ reason }) => (reason === 'insufficient_funds' || reason in MENDS ? DAY_MS : 0),
    find: stillInTheWay,
    action: ({ reason, pot }, shortCents) =>
      pot && shortCents > 0 ? moveAction(pot.id, shortCents) : MENDS[reason],
  },

  from: ({ events, after }) =>
    events
      .filter((event): event is DeclineEvent => event.type === 'decline')
      .map(({ decline: { id, potId, merchantName, rule, amountCents, reason, shortCents } }) => {
        const pot = potOf(after, potId);

        return {
          declineId: id,
          name: merchantName,
          rule: IN_THE_POT.has(reason) ? rule : null,
          amountCents,
          reason,
          shortCents,
          pot: pot ? named(pot) : null,
        };
      }),
};
