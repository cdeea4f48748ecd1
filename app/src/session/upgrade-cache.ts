import { daySchema, type Transaction, type TransactionKind } from '@pots/contract';

type StoredTransaction = Omit<Transaction, 'kind' | 'interestMonth'>;

/** A reviver for `JSON.parse`. It adds what the transactions that 0.3.0 cached are lacking. */
export function upgradeCached(_key: string, value: unknown): unknown {
  const isOld =
    typeof value === 'object' &&
    value !== null &&
    'counterpartyName' in value &&
    !('kind' in value);
  if (!isOld) return value;

  const stored = value as StoredTransaction;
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
