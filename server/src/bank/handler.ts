import type { CheckedInput, EndpointName, Endpoints, Output } from '@pots/contract';
import type { Visitor } from '../platform/http/visitor.ts';
import type { AccountHolder, Caller } from '../identity/auth/callers.ts';
import type { Bank } from './bank.ts';
import type { OutgoingFile } from '../platform/http/send-file.ts';

interface CallerByAccess {
  anyone: Visitor;
  signedIn: Caller;
  accountHolder: AccountHolder;
}

type Answer<Name extends EndpointName> = Endpoints[Name] extends { fileTypes: unknown }
  ? OutgoingFile
  : Output<Name>;

/** Runs once the caller, the input and any signature have passed. It throws a `Refusal` to refuse. */
export type Handler<Name extends EndpointName> = (
  bank: Bank,
  input: CheckedInput<Name>,
  caller: CallerByAccess[Endpoints[Name]['access']],
) => Promise<Answer<Name>>;

export type Handlers = { [Name in EndpointName]: Handler<Name> };
