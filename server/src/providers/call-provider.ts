import pRetry from 'p-retry';
import pTimeout, { TimeoutError } from 'p-timeout';
import { SECOND_MS } from '../platform/clock.ts';
import { Overloaded } from '../platform/overloaded.ts';
import { OutsideFailure } from '../platform/safe-errors.ts';

/** Well inside the 15 seconds that the app waits. */
export const PROVIDER_TIMEOUT_MS = 10 * SECOND_MS;

const QUICK_RETRIES = { retries: 2, minTimeout: 100 };
// So that a provider which hangs cannot fill the server with requests that wait for it.
const WAITING_REQUESTS_PER_PROVIDER = 150;

// Or p-timeout would capture a stack for every call, in case it needs one.
const TIMED_OUT = new TimeoutError();

const budgets = new WeakMap<object, { waitingRequests: number }>();

/** The last argument of every call to a provider. The signal aborts when we stop waiting. */
export interface CallOptions {
  signal: AbortSignal;
}

type Call<Answer> = (options: CallOptions) => Promise<Answer>;

/** One try, for due work, which comes back by itself. It ends also if the adapter ignores its signal. */
export async function callProvider<Answer>(
  call: Call<Answer>,
  timeoutMs: number = PROVIDER_TIMEOUT_MS,
): Promise<Answer> {
  const abort = new AbortController();

  try {
    return await pTimeout(call({ signal: abort.signal }), {
      milliseconds: timeoutMs,
      message: TIMED_OUT,
    });
  } catch (error) {
    abort.abort(error);
    throw new OutsideFailure('The provider', error);
  }
}

/** Up to three tries within the one time-out, for a call that someone is waiting for. */
export async function callProviderInRequest<Answer>(
  provider: object,
  call: Call<Answer>,
  timeoutMs?: number,
): Promise<Answer> {
  const budget = budgets.get(provider) ?? { waitingRequests: 0 };
  budgets.set(provider, budget);

  if (budget.waitingRequests >= WAITING_REQUESTS_PER_PROVIDER) {
    throw new Overloaded('Too many wait for a provider');
  }

  const withRetries: Call<Answer> = ({ signal }) =>
    pRetry(() => call({ signal }), { ...QUICK_RETRIES, signal });

  budget.waitingRequests += 1;
  try {
    return await callProvider(withRetries, timeoutMs);
  } finally {
    budget.waitingRequests -= 1;
  }
}
