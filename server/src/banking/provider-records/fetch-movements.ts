import type { Insertable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { before, DAY_MS } from '../../platform/clock.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { canListMovements, pagesOfMovements } from '../../providers/movements.ts';
import type { Source } from './sources/source.ts';

/** A provider may date a movement earlier than we do, or only by its day. */
export const OVERLAP_MS = DAY_MS;

// PostgreSQL takes 65,535 parameters, and a provider chooses the size of its pages.
const ROWS_PER_INSERT = 1000;

/**
 * Stores what a provider lists from a little before `since`, page by page. Returns the instant up to
 * which that is complete.
 */
export async function fetchMovements(
  bank: Bank,
  source: Source,
  since: Date,
  afterPage?: () => Promise<unknown>,
): Promise<Date> {
  const provider = bank.providers[source.provider];
  if (!canListMovements(provider)) throw new Error(`${source.title} cannot list its movements`);

  const period = { from: before(since, OVERLAP_MS), to: bank.clock.now() };
  let completeUntilMs = period.to.getTime();

  for await (const { movements, completeUntil } of pagesOfMovements(provider, period)) {
    const rows = movements.map((listed) => rowOf(source, listed));

    while (rows.length > 0) {
      await bank.db
        .insertInto('providerMovements')
        .values(rows.splice(0, ROWS_PER_INSERT))
        .onConflict((conflict) => conflict.doNothing())
        .execute();
    }

    if (completeUntil) completeUntilMs = Math.min(completeUntilMs, Date.parse(completeUntil));
    await afterPage?.();
  }

  return new Date(completeUntilMs);
}

function rowOf(source: Source, listed: { at: string }): Insertable<Tables['providerMovements']> {
  const {
    kind,
    id,
    uniqueId = id,
    holder,
    amountCents,
    payeeIban,
    key,
    authorises,
  } = source.read(listed);

  return {
    reference: `${kind.name} ${uniqueId}`,
    kind: kind.name,
    id,
    holder: holder ?? null,
    amountCents,
    payeeIban: payeeIban ?? null,
    key: key ?? null,
    authorises: authorises ?? null,
    occurredAt: new Date(listed.at),
    asListed: JSON.stringify(listed),
  };
}
