import type {
  CardState,
  CardUse,
  Day,
  DeclineReason,
  ForeignAmount,
  OnlinePurchase,
  RuleScope,
  TopupStatus,
} from '@pots/contract';
import type { Generated, GeneratedAlways } from 'kysely';
import type { PersonalDetails } from './customers.ts';
import type { DueWork } from './due-work.ts';

export interface PaymentTables {
  incomingTransfers: DueWork & {
    id: string;
    payeeIban: string;
    amountCents: number;
    receivedAt: Date;
    returnCode: 'AC01' | 'AC04' | null;
    returnedAt: Date | null;
    /** Kept only for a transfer that no account took, until it has been sent back or placed. */
    payerName: string | null;
    payerIban: string | null;
  };
  savedPayees: { accountId: string; iban: string; payeeName: string };
  removedPayees: { accountId: string; iban: string; upToPosition: number };
  topups: DueWork & {
    id: string;
    accountId: string;
    potId: string;
    amountCents: number;
    idempotencyKey: string;
    paymentId: string;
    checkoutUrl: string;
    status: TopupStatus;
    transactionId: string | null;
    /** Set where it is a visitor's checkout for this request, and no top-up of the customer's own. */
    paymentRequestId: string | null;
    createdAt: Date;
  };
  cards: DueWork & {
    id: string;
    position: Generated<number>;
    accountId: string;
    linkedPotId: string;
    temporaryPotId: string | null;
    temporaryUntil: Day | null;
    state: CardState;
    delivery: Pick<PersonalDetails, 'street' | 'postcode' | 'city' | 'country'> & { name: string };
    switchedOff: Generated<CardUse[]>;
    last4: string | null;
    /** The processor's own id for it. */
    reference: string | null;
    wrongTries: Generated<number>;
    /** The idempotency key of its order. */
    orderKey: string | null;
    orderedAt: Date;
    activatedAt: Date | null;
  };
  cardPayments: {
    accountId: string;
    paymentId: string;
    potId: string | null;
    rule: RuleScope | null;
    keptFacts: object | null;
    holdId: string | null;
    authorisedCents: Generated<number>;
    reversedCents: Generated<number>;
    settledCents: number;
    spentDay: Day | null;
    spentCents: Generated<number>;
    isClosed: boolean;
  };
  partialApprovals: { accountId: string; key: string; approvedCents: number };
  onlinePurchases: DueWork & {
    id: string;
    accountId: string;
    cardId: string;
    authenticationId: string;
    merchantName: string | null;
    amountCents: number;
    foreignAmount: ForeignAmount | null;
    potId: string;
    rule: RuleScope | null;
    state: OnlinePurchase['state'];
    uses: Generated<object>;
    expiresAt: Date;
  };
  providerMovements: {
    /** Names it among the movements of all providers, and is the reference of its case. */
    reference: string;
    kind: string;
    /** What the provider knows it by. */
    id: string;
    /** Its account as the provider names it: an IBAN or our id. */
    holder: string | null;
    amountCents: number;
    payeeIban: string | null;
    /** The idempotency key under which we book it. */
    key: string | null;
    /** For a card's authorisation or advice: its account and payment. */
    authorises: string | null;
    occurredAt: Date;
    asListed: string;
    /** This and the rest are what the last match found in our books. */
    state: Generated<'unmatched' | 'differs' | 'in_flight' | 'agrees'>;
    accountId: string | null;
    ourId: string | null;
    ourCents: number | null;
    bookedAt: Date | null;
  };
  providerComparisons: DueWork<Date> & { id: string; comparedUntil: Date };
  cardDeclines: {
    id: string;
    position: Generated<number>;
    accountId: string;
    potId: string;
    merchantName: string | null;
    rule: RuleScope | null;
    amountCents: number;
    reason: DeclineReason;
    shortCents: number;
    searchKey: GeneratedAlways<string | null>;
    createdAt: Date;
  };
}
