import type {
  AccountState,
  Category,
  Day,
  DayBalance,
  FailureReason,
  IncomeSplit,
  PotColour,
  PotIcon,
  Purchase,
  RefusalCode,
  TransactionKind,
  TransactionState,
} from '@pots/contract';
import type { Generated, GeneratedAlways } from 'kysely';
import type { Role } from './back-office.ts';
import type { DueWork } from './due-work.ts';

export interface LedgerTables {
  accounts: {
    id: string;
    customerId: string;
    iban: string;
    state: Generated<AccountState>;
    /** The role of the operator whose block holds. A closed account can have one too. */
    blockedAs: Role | null;
    revision: Generated<number>;
    lastBookingDay: Day | null;
    spentDay: Day | null;
    spentCents: Generated<number>;
    collectedDay: Day | null;
    collectedCents: Generated<number>;
    cashDay: Day | null;
    cashCents: Generated<number>;
    requiresCreditorApproval: Generated<boolean>;
    owedCents: Generated<number>;
    owedSince: Day | null;
    newPhoneCents: Generated<number>;
    newPhoneUntil: Date | null;
    dailyLimitCents: Generated<number>;
    raisedLimitCents: number | null;
    raisedLimitAt: Date | null;
    /** Set while the customer has locked everything. */
    lockedAt: Date | null;
    unlocksAt: Date | null;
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
    icon: PotIcon | null;
    photoHash: string | null;
    targetCents: number | null;
    targetDate: Day | null;
    planStart: DayBalance | null;
    lockedUntil: Day | null;
    opensAt: Date | null;
    balanceCents: Generated<number>;
    neededCents: number | null;
    isMain: boolean;
    sortOrder: number;
    createdAt: Date;
    archivedAt: Date | null;
  };
  payments: {
    id: string;
    position: Generated<number>;
    accountId: string;
    kind: TransactionKind;
    state: TransactionState;
    idempotencyKey: string;
    potId: string;
    amountCents: number;
    counterpartyName: string | null;
    counterpartyIban: string | null;
    description: string;
    reference: string | null;
    partyKey: string | null;
    category: Category | null;
    note: string | null;
    purchase: Purchase | null;
    createdAt: Date;
    bookedAt: Date | null;
    undoneAt: Date | null;
    failureReason: FailureReason | null;
    returnedToPotId: string | null;
    toPotId: string | null;
    arrivalId: string | null;
    parentId: string | null;
    payingPotId: string | null;
    potChangeId: string | null;
    cardId: string | null;
    cardPaymentId: string | null;
    owedCents: number;
    repaidCents: number;
    requestId: string | null;
    interestMonth: Day | null;
    scheduleId: string | null;
    pausedUntil: Date | null;
    searchKey: GeneratedAlways<string | null>;
  };
  chosenCategories: { accountId: string; partyKey: string; category: Category };
  paymentReturns: {
    id: string;
    accountId: string;
    paymentId: string;
    potId: string;
    createdAt: Date;
    position: Generated<number>;
  };
  events: DueWork<Date> & {
    id: Generated<number>;
    accountId: string;
    listener: string;
    event: { type: string };
  };
  pendingPayments: DueWork<Date> & {
    id: string;
    accountId: string;
    potId: string;
    task: string;
    firstDueAt: Date;
  };
  entries: {
    id: string;
    accountId: string | null;
    paymentId: string | null;
    kind: string;
    memo: object | null;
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
    paymentId: string | null;
    refusalCode: RefusalCode | null;
  };
}
