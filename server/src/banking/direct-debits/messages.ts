import { creditorObstacleTo, type Day, type Subject } from '@pots/contract';
import { sql } from 'kysely';
import type { MessageType } from '../../bank/messages/message-type.ts';
import { named, type NamedPot } from '../../bank/messages/phrases.ts';
import { potOrMain } from '../../ledger/account.ts';
import { paymentsThat } from '../../payments/books.ts';
import { DAY_MS } from '../../platform/clock.ts';
import { newsOf, opensTransaction, type PaymentNews } from '../accounts/payment-news.ts';
import type { AnnouncedEvent } from './operations/announce.ts';
import type { Announced } from './operations/collection.ts';
import type { HeldEvent } from './operations/held.ts';
import type { CancelledEvent } from './operations/undo.ts';

interface CollectionNews {
  collectionId: string;
  name: string;
  amountCents: number;
  day: Day;
}

function newsOfCollection({ id, creditorName, amountCents, dueDay }: Announced): CollectionNews {
  return { collectionId: id, name: creditorName, amountCents, day: dueDay };
}

function opensCollection({ collectionId }: CollectionNews): Subject {
  return { screen: 'collection', collectionId };
}

type Occasion = 'first' | 'again' | 'higher';

/** One that follows an ordinary one is no news. Nor is one that is held, which has its own message. */
function occasionOf({
  collection: { amountCents },
  creditor,
  last,
}: AnnouncedEvent): Occasion | undefined {
  if (creditorObstacleTo(creditor, amountCents)) return undefined;
  if (!last) return 'first';
  if (last.state !== 'paid' && last.state !== 'announced') return 'again';

  return amountCents - last.amountCents > Math.max(last.amountCents / 5, 5_00)
    ? 'higher'
    : undefined;
}

const announced: MessageType<
  CollectionNews & { pot: NamedPot; occasion: Occasion; lastCents: number }
> = {
  kind: 'collection_announced',
  topic: 'bills',
  canWait: true,
  discreetTitle: { en: 'A direct debit is coming', nl: 'Er komt een incasso aan' },
  en: ({ name, amountCents, day, pot, occasion, lastCents }, say) => [
    {
      first: `A first direct debit from ${name}`,
      again: `A new direct debit from ${name}`,
      higher: `${name} collects more than last time`,
    }[occasion],
    `${say.money(amountCents)} leaves ${say.pot(pot)} on ${say.day(day)}.${occasion === 'higher' ? ` Last time it was ${say.money(lastCents)}.` : ''}`,
  ],
  nl: ({ name, amountCents, day, pot, occasion, lastCents }, say) => [
    {
      first: `Een eerste incasso van ${name}`,
      again: `Een nieuwe incasso van ${name}`,
      higher: `${name} schrijft meer af dan vorige keer`,
    }[occasion],
    `Op ${say.day(day)} gaat ${say.money(amountCents)} uit ${say.pot(pot)}.${occasion === 'higher' ? ` Vorige keer was het ${say.money(lastCents)}.` : ''}`,
  ],
  opens: opensCollection,
  from: ({ events, after }) =>
    events
      .filter((event): event is AnnouncedEvent => event.type === 'collection_announced')
      .flatMap((event) => {
        const occasion = occasionOf(event);
        const pot = named(potOrMain(after, event.creditor.potId));
        const lastCents = event.last?.amountCents ?? 0;

        return occasion ? { ...newsOfCollection(event.collection), pot, occasion, lastCents } : [];
      }),
};

const held: MessageType<CollectionNews & { overCents: number | null }> = {
  kind: 'collection_held',
  topic: 'bills',
  discreetTitle: {
    en: 'A direct debit needs your approval',
    nl: 'Een incasso wacht op je goedkeuring',
  },
  en: ({ name, amountCents, day, overCents }, say) => [
    `Allow ${name} to collect ${say.money(amountCents)}?`,
    `${overCents ? `That is over your maximum of ${say.money(overCents)}.` : 'This creditor is new.'} Unless you allow it, it goes back unpaid on ${say.day(day)}.`,
    'Open the Pots app to decide.',
  ],
  nl: ({ name, amountCents, day, overCents }, say) => [
    `Mag ${name} ${say.money(amountCents)} afschrijven?`,
    `${overCents ? `Dat is boven je maximum van ${say.money(overCents)}.` : 'Deze incassant is nieuw.'} Zonder je toestemming gaat de incasso op ${say.day(day)} onbetaald terug.`,
    'Open de Pots-app om te beslissen.',
  ],
  opens: opensCollection,
  isMailed: () => true,
  need: {
    lastsMs: () => 365 * DAY_MS,
    find: sql`(
      select true from collections
      join creditors on (creditors.account_id, creditors.creditor_id) = (collections.account_id, creditor_key)
      where collections.id = (facts ->> 'collectionId')::uuid and state = 'announced'
        and (status = 'awaits_approval' or status = 'allowed' and amount_cents > max_cents))`,
    action: (facts) => ({
      label: { en: 'Allow or refuse', nl: 'Toestaan of weigeren' },
      opens: opensCollection(facts),
    }),
  },
  onceKey: ({ collectionId }) => collectionId,
  from: ({ events }) =>
    events
      .filter((event): event is HeldEvent => event.type === 'collection_held')
      .map(({ collection, overCents }) => ({ ...newsOfCollection(collection), overCents })),
};

const cancelled: MessageType<CollectionNews> = {
  kind: 'collection_cancelled',
  topic: 'bills',
  canWait: true,
  discreetTitle: { en: 'A direct debit was cancelled', nl: 'Een incasso is ingetrokken' },
  en: ({ name, amountCents, day }, say) => [
    `${name} cancelled a direct debit`,
    `The ${say.money(amountCents)} of ${say.day(day)} will not be collected.`,
  ],
  nl: ({ name, amountCents, day }, say) => [
    `${name} heeft een incasso ingetrokken`,
    `De ${say.money(amountCents)} van ${say.day(day)} wordt niet afgeschreven.`,
  ],
  opens: opensCollection,
  from: ({ events }) =>
    events
      .filter((event): event is CancelledEvent => event.type === 'collection_cancelled')
      .map(({ collection }) => newsOfCollection(collection)),
};

const reversed: MessageType<PaymentNews> = {
  kind: 'collection_reversed',
  topic: 'money_in',
  discreetTitle: { en: 'A direct debit came back', nl: 'Een incasso is teruggeboekt' },
  en: ({ name, amountCents, pot }, say) => [
    `${name} paid a direct debit back`,
    `${say.money(amountCents)} is in ${say.pot(pot)} again.`,
  ],
  nl: ({ name, amountCents, pot }, say) => [
    `${name} heeft een incasso teruggeboekt`,
    `${say.money(amountCents)} staat weer in ${say.pot(pot)}.`,
  ],
  opens: opensTransaction,
  from: (commit) =>
    paymentsThat(commit, 'reverse', ['direct_debit'])
      .filter(({ failureReason }) => failureReason === 'creditor_reversed')
      .map((payment) => newsOf(commit, payment)),
};

export const messages = [announced, held, cancelled, reversed];
