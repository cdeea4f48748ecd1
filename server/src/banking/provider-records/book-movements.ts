import { sql } from 'kysely';
import pLimit from 'p-limit';
import type { Bank } from '../../bank/bank.ts';
import { DIFFERENCE } from './differences.ts';
import { belongsTo, matchMovements, type MovementRow, type OnePayment } from './match-movements.ts';
import type { MovementKind, Source } from './sources/source.ts';
import { kindsInTurn } from './sources/sources.ts';

const ROWS_PER_PAGE = 500;
const ACCOUNTS_AT_ONCE = 50;

/** Where our books say something else, or an operator has settled it, it is not certain. */
const isCertain = sql<boolean>`
  state <> 'agrees' and (our_id is null or state = 'in_flight') and not exists (
    select from cases
    where cases.kind = ${DIFFERENCE} and cases.reference = provider_movements.reference
      and resolved_at is not null and our_id is null)`;

/** Books the stored movements that our books lack, or that end a payment which is pending with us. */
export async function bookMovements(
  bank: Bank,
  sources: Source[],
  only?: OnePayment & { potId?: string },
): Promise<void> {
  const limit = pLimit(ACCOUNTS_AT_ONCE);

  for (const { source, kind } of kindsInTurn(sources)) {
    await matchMovements(bank, kind, only);

    for await (const page of pagesToBook(bank, kind, only)) {
      await limit.map(Map.groupBy(page, ({ holder }) => holder).values(), async (ofOneAccount) => {
        for (const { asListed, accountId } of ofOneAccount) {
          await source.read(JSON.parse(asListed)).book(bank, { accountId, potId: only?.potId });
        }
      });
    }

    await matchMovements(bank, kind, only);
  }
}

async function* pagesToBook(
  { db }: Bank,
  { name }: MovementKind,
  only: OnePayment | undefined,
): AsyncGenerator<MovementRow[]> {
  const oldestFirst = db
    .selectFrom('providerMovements')
    .selectAll()
    .where('kind', '=', name)
    .where(belongsTo(only))
    .where(isCertain)
    .orderBy('occurredAt')
    .orderBy('reference')
    .limit(ROWS_PER_PAGE);

  let page = await oldestFirst.execute();
  for (let last = page.at(-1); last; last = page.at(-1)) {
    yield page;

    const isLater = sql<boolean>`(occurred_at, reference) > (${last.occurredAt}, ${last.reference})`;
    page = await oldestFirst.where(isLater).execute();
  }
}
