import {
  canonicalRequest,
  endpointNames,
  endpoints,
  NoAnswer,
  takesIdempotencyKey,
  type Client,
  type EndpointName,
  type Output,
  type Receipt,
  type SigningKey,
} from '@pots/contract';
import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex, utf8ToBytes } from '@noble/hashes/utils.js';
import { v4 as newKey } from 'uuid';

const RETRY_DELAYS_MS = [300, 1000];
/** After a wait this long, the customer decides whether to go on. */
const RETRY_WITHIN_MS = 5000;

type Keyed = { idempotencyKey: string };

type WithOptionalKey<Name extends EndpointName> =
  Parameters<Client[Name]> extends [infer Input extends Keyed, ...infer Rest]
    ? (input: Omit<Input, keyof Keyed> & Partial<Keyed>, ...rest: Rest) => Promise<Output<Name>>
    : Client[Name];

/** The client as the app calls it. Only a move or payment must bring its own idempotency key. */
export type Api = {
  [Name in EndpointName]: Output<Name> extends Receipt ? Client[Name] : WithOptionalKey<Name>;
} & {
  /** For when an unanswered change turns out to have worked, so that the next one is no repeat. */
  forgetUnanswered(): void;
};

type Call = (input?: Partial<Keyed>, key?: SigningKey) => Promise<unknown>;

/**
 * Keeps a lost reply from making a change look failed. The server answers a repeat as it answered
 * the first request, so an unanswered change is sent again, under the same idempotency key.
 */
export function createApi(client: Client): Api {
  // Only the last one: after any other change, the same input is a new request.
  let lastUnanswered: (Keyed & { fingerprint: string }) | undefined;

  function change(name: EndpointName, call: Call): Call {
    const needsKey = takesIdempotencyKey(endpoints[name]);

    return async (input = {}, signingKey) => {
      // Not retried: a caller with its own key has saved it, and asks `resolveKey` for the outcome.
      if (input.idempotencyKey) return call(input, signingKey);

      const fingerprint = fingerprintOf(name, input);
      const idempotencyKey =
        lastUnanswered?.fingerprint === fingerprint ? lastUnanswered.idempotencyKey : newKey();
      if (!isSentByItself(name)) lastUnanswered = undefined;

      try {
        const request = needsKey ? { ...input, idempotencyKey } : input;
        return await retryUnanswered(() => call(request, signingKey));
      } catch (error) {
        if (needsKey && error instanceof NoAnswer) lastUnanswered = { fingerprint, idempotencyKey };
        throw error;
      }
    };
  }

  const calls = endpointNames.map((name) => {
    const call = client[name] as Call;
    return [name, endpoints[name].method === 'GET' ? call : change(name, call)];
  });

  function forgetUnanswered(): void {
    lastUnanswered = undefined;
  }

  return { ...Object.fromEntries(calls), forgetUnanswered } as Api;
}

/** The app sends these without a tap, so they are no change by the customer. */
function isSentByItself(name: EndpointName): boolean {
  return ['setLanguage', 'markMessagesRead', 'markConversationRead', 'registerDevice'].includes(
    name,
  );
}

/** A hash, because the input can hold a password. */
export function fingerprintOf(name: string, input: object): string {
  return bytesToHex(sha256(utf8ToBytes(canonicalRequest(name, input))));
}

async function retryUnanswered(send: () => Promise<unknown>): Promise<unknown> {
  const deadline = Date.now() + RETRY_WITHIN_MS;

  for (const delayMs of RETRY_DELAYS_MS) {
    try {
      return await send();
    } catch (error) {
      if (!(error instanceof NoAnswer) || Date.now() > deadline) throw error;
    }

    await new Promise<void>((resolve) => setTimeout(resolve, delayMs));
  }

  return send();
}
