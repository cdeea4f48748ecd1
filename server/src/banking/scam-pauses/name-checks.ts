import type { NameCheck } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { before } from '../../platform/clock.ts';
import { readAll } from '../../platform/database/bulk-read.ts';
import { connectionOf } from '../../platform/database/database.ts';
import { NEW_FOR_MS, readNameCheck } from './operations/new-accounts.ts';
import type { SeenCheck } from './operations/pause-rule.ts';

interface Seen {
  accountId: string;
  iban: string;
  payeeName: string;
  result: NameCheck['result'];
}

/** Keeps what a customer is about to be told, so that no client can claim a match. */
export async function rememberNameCheck({ db, clock }: Bank, seen: Seen): Promise<void> {
  const { result } = seen;
  const checkedAt = clock.now();

  await db
    .insertInto('nameChecks')
    .values({ ...seen, checkedAt })
    .onConflict((conflict) =>
      conflict.columns(['accountId', 'iban', 'payeeName']).doUpdateSet({ result, checkedAt }),
    )
    .execute();
}

export async function findNameCheck(
  { db, clock }: Bank,
  accountId: string,
  payee: Pick<Seen, 'iban' | 'payeeName'>,
): Promise<SeenCheck> {
  const [seen] = await readAll(connectionOf(db), [readNameCheck(payee, clock.now())(accountId)]);

  return seen ?? null;
}

export async function forgetOldNameChecks({ db, clock }: Bank): Promise<void> {
  await db
    .deleteFrom('nameChecks')
    .where('checkedAt', '<=', before(clock.now(), NEW_FOR_MS))
    .execute();
}
