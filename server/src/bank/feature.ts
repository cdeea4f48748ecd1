import type { CheckedInput, EndpointName } from '@pots/contract';
import type { FastifyInstance } from 'fastify';
import type { Subscription } from '../ledger/events.ts';
import type { LedgerEvent, Operation, Projection } from '../ledger/operation.ts';
import type { Database } from '../platform/database/database.ts';
import type { Bank } from './bank.ts';
import type { Handlers } from './handler.ts';
import type { MessageType } from './messages/message-type.ts';

/** The bank, with the name of the background task that is running. */
export interface Worker extends Bank {
  task: string;
}

/** Hears of events after their commit, in order for each account, and again for as long as it throws. */
export interface Listener extends Subscription {
  /** What it writes in `transaction` commits together with the event's removal, so exactly once. */
  handle(bank: Bank, transaction: Database, accountId: string, event: LedgerEvent): Promise<void>;
}

/** An endpoint that is one operation and no more. The ledger's own read then checks the phone. */
export type OperationHandler<Name extends EndpointName> = (input: CheckedInput<Name>) => Operation;

/** All that one feature adds to the server. */
export interface Feature {
  handlers?: Partial<Handlers>;
  operations?: { [Name in EndpointName]?: OperationHandler<Name> };
  /** Routes outside the app's API, for providers' callbacks. */
  callbacks?: (http: FastifyInstance, options: { bank: Bank }) => Promise<void>;
  /** Web pages for anyone. Unlike callbacks, they use the general connections. */
  pages?: Feature['callbacks'];
  /** Each does all work of one kind that is due. Its name is stored with that work. */
  tasks?: Record<string, (worker: Worker) => Promise<void>>;
  listeners?: Listener[];
  projections?: Projection[];
  messages?: MessageType[];
}
