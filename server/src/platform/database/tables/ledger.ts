import type {
  AccountState,
  Day,
  DayBalance,
  FailureReason,
  IncomeSplit,
  MoveCause,
  PotColour,
  RefusalCode,
  TransactionState,
  TransactionType,
} from '@pots/contract';
import type { Generated } from 'kysely';
import type { DueWork } from './due-work.ts';

export interface LedgerTables {
  accounts: {
    id: string;
    customerId: string;
    iban: string;
    state: Generated<AccountState>;
    revision: Generated<number>;
    spentDay: Day | null;
    spentCents: Generated<number>;
    owedCents: Generated<number>;
    owedSince: Day | null;
    newPhoneCents: Generated<number>;
    newPhoneUntil: Date | null;
    dailyLimitCents: Generated<number>;
    raisedLimitCents: number | null;
    raisedLimitAt: Date | null;
    interestMonth: Day | null;
    interestPaidCents: Generated<number>;
    roundUpPotId: string | null;
    incomeSplit: IncomeSplit | null;
    openedAt: Date;
    closedAt: Date | null;
  };
  pots: {
    id: string;
    accountId: string;
    name: string;
    nameKey: string;
    colour: PotColour;
    targetCents: number | null;
    targetDate: Day | null;
    planStart: DayBalance | null;
    lockedUntil: Day | null;
    opensAt: Date | null;
    balanceCents: Generated<number>;
    isMain: boolean;
    sortOrder: number;
    createdAt: Date;
    archivedAt: Date | null;
  };
  transactions: {
    id: string;
    position: number;
    accountId: string;
    potId: string;
    amountCents: number;
    owedCents: number;
    repaidCents: Generated<number>;
    type: TransactionType;
    state: TransactionState;
    counterpartyName: string | null;
    counterpartyIban: string | null;
    otherPotId: string | null;
    description: string;
    reference: string | null;
    cause: MoveCause | null;
    linkedId: string | null;
    cardPaymentId: string | null;
    failureReason: FailureReason | null;
    idempotencyKey: string;
    createdAt: Date;
    bookedAt: Date | null;
  };
  namedTransactions: LedgerTables['transactions'] & {
    potName: string;
    otherPotName: string | null;
  };
  pendingPayments: DueWork & {
    id: string;
    accountId: string;
    potId: string;
    task: string;
    firstDueAt: Date;
  };
  entries: {
    id: string;
    accountId: string | null;
    transactionId: string | null;
    kind: string;
    createdAt: Date;
  };
  postings: {
    entryId: string;
    accountId: string | null;
    potId: string | null;
    amountCents: number;
    bookingDay: Day;
    valueDay: Day;
    book: string;
  };
  idempotencyKeys: {
    accountId: string;
    key: string;
    origin: 'customer' | 'bank';
    requestHash: string | null;
    transactionId: string | null;
    refusalCode: RefusalCode | null;
  };
}
