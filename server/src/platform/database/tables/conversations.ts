import type { Generated } from 'kysely';

export interface ConversationTables {
  /** Each belongs to a log-in, because an applicant has no account and maybe no name yet. */
  conversations: {
    id: string;
    authUid: string;
    transactionId: string | null;
    subject: string;
    lastPosition: number;
    lastRemarkAt: Date;
    /** The position of the bank's last remark. */
    answeredUpTo: Generated<number>;
    readUpTo: Generated<number>;
    /** The time of the customer's first remark that has no answer. */
    waitingSince: Date | null;
    closedAt: Date | null;
  };
  remarks: {
    conversationId: string;
    position: number;
    /** Null where the customer wrote it. */
    operatorId: string | null;
    text: string;
    photoIds: Generated<string[]>;
    idempotencyKey: string | null;
    isFromNewPhone: Generated<boolean>;
    createdAt: Date;
  };
  conversationPhotos: {
    id: string;
    authUid: string;
    sealedJpeg: Buffer;
    /** Null once a remark shows it. */
    unsentSince: Date | null;
  };
}
