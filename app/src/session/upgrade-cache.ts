import {
  daySchema,
  guessCategory,
  type Overview,
  partyKeyOf,
  partyNameOf,
  type Transaction,
  type TransactionKind,
} from '@pots/contract';

const ADDED_TO_OVERVIEW = { version: '', inbox: { count: 0, newestId: null }, launched: [] };
const ADDED_TO_TRANSACTION = { scheduleId: null, purchase: null, note: null };

/** The other things that have gained fields, each known by two that it always had. */
const ADDITIONS: { knownBy: [string, string]; added: object }[] = [
  { knownBy: ['accountId', 'revision'], added: ADDED_TO_OVERVIEW },
  { knownBy: ['isMain', 'sortOrder'], added: { icon: null, photoHash: null } },
  { knownBy: ['linkedPotId', 'orderedAt'], added: { switchedOff: [] } },
  { knownBy: ['transactions', 'declines'], added: { returns: [], sidelines: [], days: [] } },
  { knownBy: ['merchantName', 'shortCents'], added: { rule: null } },
  { knownBy: ['potId', 'shortOn'], added: { nextIncomeOn: null, perDayCents: null } },
  { knownBy: ['isExpected', 'isWaiting'], added: { category: null } },
];

/** Adds what an overview is lacking if it is from 0.4.0 or before, whether cached or just sent. */
export function upgradeOverview(overview: Overview): Overview {
  return { ...ADDED_TO_OVERVIEW, ...overview };
}

/** A reviver for `JSON.parse`. It adds what the answers that earlier releases cached are lacking. */
export function upgradeCached(_key: string, value: unknown): unknown {
  if (typeof value !== 'object' || value === null) return value;
  if ('counterpartyName' in value) return 'partyKey' in value ? value : upgradeTransaction(value);

  const addition = ADDITIONS.find(({ knownBy }) => knownBy.every((field) => field in value));
  return addition ? { ...addition.added, ...value } : value;
}

function upgradeTransaction(stored: object): Transaction {
  const filled = { ...ADDED_TO_TRANSACTION, ...stored } as Transaction;
  const transaction = 'kind' in stored ? filled : withKind(filled);

  return {
    ...transaction,
    partyName: partyNameOf(transaction),
    partyKey: partyKeyOf(transaction),
    category: guessCategory(transaction),
  };
}

function withKind(stored: Transaction): Transaction {
  const interestMonth =
    stored.type === 'interest' ? daySchema.parse(`${stored.description}-01`) : null;

  return { ...stored, kind: kindOf(stored), interestMonth };
}

function kindOf({ type, cause, amountCents, counterpartyName }: Transaction): TransactionKind {
  if (type === 'internal') return cause ?? 'move';
  if (type !== 'card') return type;
  if (amountCents > 0) return 'card_refund';

  return counterpartyName === null ? 'repayment' : 'card_payment';
}
