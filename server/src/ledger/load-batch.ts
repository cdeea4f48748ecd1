import type { ClientBase } from 'pg';
import type { Account } from './account.ts';
import type { Command } from './commands.ts';
import { lockAccounts, selectParts } from './reads.ts';

export interface Submission {
  accountId: string;
  command: Command;
}

/** What to do about an account that another transaction has locked. */
export type WhenLocked = 'skip' | 'wait';

interface Loaded {
  /** An account that was skipped, or does not exist, is absent. */
  accounts: Map<string, Account>;
  claimedRequests: Set<string>;
}

/** Locks the accounts of a batch, and reads what its commands need. */
export async function loadBatch(
  client: ClientBase,
  batch: Submission[],
  whenLocked: WhenLocked,
): Promise<Loaded> {
  const accountIds = [...new Set(batch.map(({ accountId }) => accountId))];

  // Two statements, because only one that starts after the lock sees the last holder's writes.
  const [{ locked }, parts] = await Promise.all([
    lockAccounts[whenLocked](client, { locked: accountIds }),
    selectParts(client, { pots: accountIds, ...wantedBy(batch) }),
  ]);

  const referredTo = [
    ...parts.keyResults.map(({ transactionId }) => transactionId),
    ...parts.cardPayments.map(({ holdId }) => holdId),
  ].filter((id) => id !== null);
  const { transactions } = await selectParts(client, { transactions: referredTo });

  const accounts = new Map<string, Account>();
  for (const row of locked) {
    const empty = {
      pots: new Map(),
      transactions: new Map(),
      keyResults: [],
      cards: new Map(),
      cardPayments: new Map(),
    };
    accounts.set(row.id, Object.assign(row, empty));
  }

  const owner = ({ accountId }: { accountId: string }): Account | undefined =>
    accounts.get(accountId);
  for (const pot of parts.pots) owner(pot)?.pots.set(pot.id, pot);
  for (const result of parts.keyResults) owner(result)?.keyResults.push(result);
  for (const card of parts.cards) owner(card)?.cards.set(card.id, card);
  for (const row of parts.cardPayments) owner(row)?.cardPayments.set(row.paymentId, row);
  for (const row of [
    parts.transactions,
    parts.ofCardPayments,
    parts.unpaidDebts,
    transactions,
  ].flat()) {
    owner(row)?.transactions.set(row.transaction.id, row.transaction);
  }

  return { accounts, claimedRequests: new Set(parts.claims.map(({ requestId }) => requestId)) };
}

function wantedBy(batch: Submission[]): Parameters<typeof selectParts>[1] {
  const gather = <Item>(
    pick: (command: Command, accountId: string) => Item | false | undefined,
  ): Item[] =>
    batch.map(({ command, accountId }) => pick(command, accountId)).filter(Boolean) as Item[];

  return {
    keyResults: gather(
      (command, accountId) =>
        'once' in command && { accountId, key: command.once.key, origin: command.once.origin },
    ),
    transactions: gather((command) => 'transactionId' in command && command.transactionId),
    ofCardPayments: gather((command) => command.kind === 'changePot' && command.paymentId),
    unpaidDebts: gather((command, accountId) => command.kind === 'repay' && accountId),
    cards: gather((command) => 'cardId' in command && command.cardId),
    cardPayments: gather(
      (command, accountId) => 'paymentId' in command && { accountId, paymentId: command.paymentId },
    ),
    claims: gather((command) => 'requestId' in command && command.requestId),
  };
}
