import type { Bank } from '../../bank/bank.ts';
import { canListMovements } from '../../providers/movements.ts';
import { failPausedTransfers } from '../scam-pauses/after-restore.ts';
import { bookMovements } from './book-movements.ts';
import { updateCases } from './differences.ts';
import { fetchMovements } from './fetch-movements.ts';
import type { Source } from './sources/source.ts';
import { SOURCES } from './sources/sources.ts';

/** How much of the lost period a provider listed. */
export type Listing =
  | { source: Source; extent: 'whole' | 'part'; completeUntil: Date }
  | { source: Source; extent: 'unable' | 'failed' };

export interface Recovery {
  listings: Listing[];
  /** How many payments this run added to the books. */
  bookedPayments: number;
  /** The open cases that date from the lost period or later. */
  cases: { kind: string; iban: string | null; detail: string }[];
}

/**
 * Brings a restored database in line with what the providers have done since its backup. It books
 * what is certain, opens a case for the rest, and sends nothing. It can be repeated.
 */
export async function recoverLostPeriod(bank: Bank, since: Date): Promise<Recovery> {
  const sources = SOURCES.filter(({ provider }) => bank.providers[provider]);
  const listings = await Promise.all(sources.map((source) => tryFetch(bank, source, since)));
  const fetched = listings.filter((listing) => 'completeUntil' in listing);

  const paymentsBefore = await countPayments(bank);
  await bookMovements(
    bank,
    fetched.map(({ source }) => source),
  );
  await failPausedTransfers(bank);

  for (const { source, completeUntil } of fetched) {
    await updateCases(bank, source, { from: since, to: completeUntil });
  }

  return {
    listings,
    bookedPayments: (await countPayments(bank)) - paymentsBefore,
    cases: await openCasesSince(bank, since),
  };
}

async function tryFetch(bank: Bank, source: Source, since: Date): Promise<Listing> {
  if (!canListMovements(bank.providers[source.provider])) return { source, extent: 'unable' };

  const start = bank.clock.now();
  try {
    const completeUntil = await fetchMovements(bank, source, since);
    return { source, extent: completeUntil < start ? 'part' : 'whole', completeUntil };
  } catch (err) {
    bank.log.error({ err, provider: source.provider }, 'could not list a provider’s movements');
    return { source, extent: 'failed' };
  }
}

async function countPayments({ slowDb }: Bank): Promise<number> {
  const { count } = await slowDb
    .selectFrom('payments')
    .select(({ fn }) => fn.countAll<number>().as('count'))
    .executeTakeFirstOrThrow();

  return count;
}

function openCasesSince({ slowDb }: Bank, since: Date): Promise<Recovery['cases']> {
  return slowDb
    .selectFrom('cases')
    .leftJoin('accounts', 'accounts.id', 'accountId')
    .select(['kind', 'iban', 'detail'])
    .where('resolvedAt', 'is', null)
    .where('createdAt', '>=', since)
    .orderBy('iban')
    .orderBy('detail')
    .execute();
}
