import { daySchema, type Overview, type Transaction, type TransactionKind } from '@pots/contract';

type StoredTransaction = Omit<Transaction, 'kind' | 'interestMonth'>;

const ADDED_TO_OVERVIEW = { version: '', inbox: { count: 0, newestId: null }, launched: [] };

/** Adds what an overview is lacking if it is from 0.4.0 or before, whether cached or just sent. */
export function upgradeOverview(overview: Overview): Overview {
  return { ...ADDED_TO_OVERVIEW, ...overview };
}

/** A reviver for `JSON.parse`. It adds what the answers that earlier releases cached are lacking. */
export function upgradeCached(_key: string, value: unknown): unknown {
  if (typeof value !== 'object' || value === null) return value;

  if ('accountId' in value && 'revision' in value) return upgradeOverview(value as Overview);
  if ('transactions' in value && 'declines' in value) return { returns: [], ...value };
  if (!('counterpartyName' in value)) return value;

  return { scheduleId: null, ...('kind' in value ? value : withKind(value as StoredTransaction)) };
}

function withKind(stored: StoredTransaction): Transaction {
  const interestMonth =
    stored.type === 'interest' ? daySchema.parse(`${stored.description}-01`) : null;

  return { ...stored, kind: kindOf(stored), interestMonth };
}

function kindOf({
  type,
  cause,
  amountCents,
  counterpartyName,
}: StoredTransaction): TransactionKind {
  if (type === 'internal') return cause ?? 'move';
  if (type !== 'card') return type;
  if (amountCents > 0) return 'card_refund';

  return counterpartyName === null ? 'repayment' : 'card_payment';
}
