import { formatIban } from '@pots/contract';
import type { Html } from '@pots/server/back-office/pages/html.ts';
import { field } from '@pots/server/back-office/pages/parts.ts';
import type { Server } from '@pots/server/create-server.ts';

/** A field for an IBAN at Pots, with that of the newest account filled in. */
export async function newestIbanField({ bank }: Server): Promise<Html> {
  const newest = await bank.db
    .selectFrom('accounts')
    .select('iban')
    .orderBy('id', 'desc')
    .limit(1)
    .executeTakeFirst();

  return field({ label: 'IBAN', name: 'IBAN', value: newest && formatIban(newest.iban) });
}
