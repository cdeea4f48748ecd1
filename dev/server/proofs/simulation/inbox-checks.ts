import assert from 'node:assert/strict';
import { limits, type Message, type MessageKind } from '@pots/contract';
import type { Customer } from './customer.ts';
import { dayAt } from './model/calendar.ts';

/** They take a forecast, which the model does not make. */
const UNFORESEEN: MessageKind[] = ['shortfall', 'price_rise'];

/** The messages that have come since the last look must be exactly those that the model predicts. */
export async function checkInbox(customer: Customer): Promise<void> {
  const { account, messages, stage } = customer;
  const fresh = await messagesSince(customer, messages.at(-1)?.id);
  const predicted = account.inbox.unchecked.splice(0);
  messages.push(...fresh);

  const knownIds = new Set(predicted.map(({ about }) => about?.id));
  const amounts = await amountsOf(customer, fresh);

  function describe({ kind, opens, transactionId: id }: Message): string {
    if (opens?.screen === 'dispute') return `${kind} ${opens.disputeId}`;
    if (!id) return kind;

    return `${kind} ${knownIds.has(id) ? id : amounts.get(id)}`;
  }

  assert.deepEqual(
    fresh
      .filter(({ kind }) => !UNFORESEEN.includes(kind))
      .map(describe)
      .toSorted(),
    predicted
      .map(({ kind, about }) => (about ? `${kind} ${about.id ?? about.cents}` : kind))
      .toSorted(),
  );
  for (const { kind } of fresh) stage.tally.events.add(`told: ${kind}`);
}

/** No message has gone, come in between older ones, or been told twice. */
export async function checkWholeInbox(customer: Customer): Promise<void> {
  await checkInbox(customer);
  const all = await messagesSince(customer, undefined);

  assert.deepEqual(
    all.map(({ id }) => id),
    customer.messages.map(({ id }) => id),
  );

  const doubles = [...Map.groupBy(all, causeOf).values()].filter(({ length }) => length > 1);
  assert.deepEqual(doubles, [], `Customer ${customer.number} was told the same thing twice`);
}

/** The model does not forecast, so a shortfall is held only to coming at most once a day for its pot. */
function causeOf({ id, kind, transactionId, opens, createdAt }: Message): string {
  if (kind === 'shortfall') return JSON.stringify([opens, dayAt(Date.parse(createdAt))]);

  // A dispute can take the same turn again, as the model says.
  if (opens?.screen === 'dispute') return id;

  return `${kind} ${transactionId ?? id}`;
}

/** Oldest first. */
async function messagesSince({ phone }: Customer, seenId: string | undefined): Promise<Message[]> {
  const found: Message[] = [];
  let cursor: string | undefined;

  do {
    const limit = seenId ? undefined : limits.pageRows;
    const page = await phone.ask('listMessages', { cursor, limit });

    for (const message of page.messages) {
      if (message.id === seenId) return found;
      found.unshift(message);
    }
    cursor = page.nextCursor ?? undefined;
  } while (cursor);

  return found;
}

/** By transaction, among the customer's own. Timing can decide how much of a correction is owed. */
async function amountsOf(
  { stage, accountId }: Customer,
  messages: Message[],
): Promise<Map<string, number>> {
  const ids = messages.flatMap(({ transactionId }) => transactionId ?? []);
  if (ids.length === 0) return new Map();

  const payments = await stage.bank.db
    .selectFrom('payments')
    .select(['id', 'kind', 'amountCents', 'owedCents'])
    .where('accountId', '=', accountId)
    .where('id', 'in', ids)
    .execute();

  return new Map(
    payments.map(({ id, kind, amountCents, owedCents }) => [
      id,
      Math.abs(amountCents) + (kind === 'correction_debit' ? owedCents : 0),
    ]),
  );
}
