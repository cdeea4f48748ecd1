import type { CheckedInput, EndpointName, Endpoints, Output } from '@pots/contract';
import type { TokenSubject } from '../platform/access-tokens.ts';
import type { OutgoingFile } from '../platform/http/send-file.ts';
import type { Wait } from '../platform/http/send-when-over.ts';
import type { Visitor } from '../platform/http/visitor.ts';
import type { Bank } from './bank.ts';

/** The signed-in phone behind a request. */
export interface Caller extends Omit<TokenSubject, 'accountId'> {
  passcodeKey: string | null;
  biometricKey: string | null;
  badSignatures: number;
  /** Set for as long as the phone is new. */
  newUntil: Date | null;
  /** Null until the customer is approved. */
  accountId: string | null;
  /** The customer has locked everything. */
  isLocked: boolean;
}

export type AccountHolder = Caller & { accountId: string };

interface CallerByAccess {
  anyone: Visitor;
  signedIn: Caller;
  accountHolder: AccountHolder;
}

type Answer<Name extends EndpointName> = Endpoints[Name] extends { fileTypes: unknown }
  ? OutgoingFile
  : Endpoints[Name] extends { waits: true }
    ? Wait
    : Output<Name>;

/** Runs once the caller, the input and any signature have passed. It throws a `Refusal` to refuse. */
export type Handler<Name extends EndpointName> = (
  bank: Bank,
  input: CheckedInput<Name>,
  caller: CallerByAccess[Endpoints[Name]['access']],
) => Promise<Answer<Name>>;

export type Handlers = { [Name in EndpointName]: Handler<Name> };
