import type { Launch, MessageKind } from '@pots/contract';
import type { Generated } from 'kysely';
import type { DueWork } from './due-work.ts';

export interface MessageTables {
  launches: { feature: Launch; launchedAt: Date };
  messages: {
    id: string;
    accountId: string;
    position: Generated<number>;
    createdAt: Date;
    /** Until then it needs the customer, unless that has been dealt with. Dismissing clears it. */
    needsActionUntil: Date | null;
    paymentId: string | null;
    kind: MessageKind;
    facts: object;
  };
  inboxes: { accountId: string; readUpTo: number };
  deviceTokens: {
    id: string;
    customerId: string;
    accountId: string;
    phoneId: string;
    token: string;
    platform: 'ios' | 'android';
  };
  outgoingPushes: DueWork<Date> & {
    id: string;
    phoneId: string;
    kind: string;
    facts: object;
    canWait: boolean;
    createdAt: Date;
  };
}
