import type { Account } from './account.ts';
import { HOUR_MS } from './calendar.ts';
import { IdealOrder } from './ideal-order.ts';
import type { Pot } from './pot.ts';

/** It keeps the account from closing for an hour, unless it has ended by then. */
export function startTopup(account: Account, pot: Pot, cents: number): IdealOrder {
  const abandonedMs = account.calendar.nowMs + HOUR_MS;

  const order = new IdealOrder(cents, () => {
    account.credit(cents, pot);
    account.inbox.tell('topup_arrived', { cents });
    if (account.state === 'closed') account.note('top-up after closing');
    account.endStep();
  });

  account.topups = [
    ...account.topups.filter(({ isPending }) => isPending),
    {
      get isPending(): boolean {
        return order.status === 'open' && account.calendar.nowMs < abandonedMs;
      },
    },
  ];

  return order;
}
