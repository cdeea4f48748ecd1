import { limits, Refusal, salvageText, type CheckedInput, type IdealRequest } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { bookPayment, refuseUnderKey } from '../../payments/booking.ts';
import { unlessRecovered } from '../../payments/lost-payments.ts';
import type { PaymentOperation } from '../../payments/payment.ts';
import { SECOND_MS } from '../../platform/clock.ts';
import { callProviderInRequest, type CallOptions } from '../../providers/call-provider.ts';
import type { IdealScheme } from '../../providers/ideal-scheme.ts';
import { holdIdealPayment } from './operations/hold-payment.ts';

const REFUSALS = {
  paid: 'ideal_already_paid',
  expired: 'ideal_expired',
  cancelled: 'ideal_cancelled',
} as const;

// Cancelling takes two calls, and the app waits 15 seconds for both.
const CANCEL_CALL_MS = 6 * SECOND_MS;

export const getIdealRequest: Handler<'getIdealRequest'> = (bank, { requestId }) =>
  unpaidRequest(bank, requestId);

export const cancelIdealRequest: Handler<'cancelIdealRequest'> = async (bank, { requestId }) => {
  const request = await unpaidRequest(bank, requestId, CANCEL_CALL_MS).catch(asRefusal);
  if (request instanceof Refusal) {
    if (request.code === 'ideal_cancelled') return {};
    throw request;
  }

  await askScheme(
    bank,
    (scheme, options) => scheme.cancelRequest(requestId, options),
    CANCEL_CALL_MS,
  );

  return {};
};

export const payIdealRequest: Handler<'payIdealRequest'> = async (
  bank,
  input,
  { accountId, newUntil },
) => {
  const { idempotencyKey, requestId, amountCents } = input;
  const request = await openRequest(bank, requestId).catch(asRefusal);
  const asked = { idempotencyKey, requestId, amountCents: -amountCents };

  return bookPayment(
    bank,
    accountId,
    unlessRecovered(asked, payOrRefuse(input, request, newUntil)),
  );
};

function payOrRefuse(
  input: CheckedInput<'payIdealRequest'>,
  request: IdealRequest | Refusal,
  phoneNewUntil: Date | null,
): PaymentOperation {
  const key = keyOfRequest('payIdealRequest', input);

  // Through the ledger, because a repeat of the payment that made it "paid" must still succeed.
  if (request instanceof Refusal) return refuseUnderKey(key, request.code);

  const { amountCents, merchantName, description } = request;
  const isAsSigned = amountCents === input.amountCents && merchantName === input.merchantName;

  return isAsSigned
    ? holdIdealPayment(input, { description, phoneNewUntil })
    : refuseUnderKey(key, 'ideal_changed');
}

/** The scheme may not have heard yet of a payment that we have already taken. */
async function unpaidRequest(
  bank: Bank,
  requestId: string,
  timeoutMs?: number,
): Promise<IdealRequest> {
  const request = await openRequest(bank, requestId, timeoutMs);

  const payment = await bank.db
    .selectFrom('payments')
    .select('requestId')
    .where('requestId', '=', requestId)
    .where('failureReason', 'is', null)
    .executeTakeFirst();
  if (payment) throw new Refusal('ideal_already_paid');

  return request;
}

function asRefusal(error: unknown): Refusal {
  if (error instanceof Refusal) return error;
  throw error;
}

async function openRequest(
  bank: Bank,
  requestId: string,
  timeoutMs?: number,
): Promise<IdealRequest> {
  const request = await askScheme(
    bank,
    (scheme, options) => scheme.getRequest(requestId, options),
    timeoutMs,
  );

  if (!request) throw new Refusal('ideal_unknown');
  if (request.status !== 'open') throw new Refusal(REFUSALS[request.status]);

  return {
    merchantName: salvageText(request.merchantName, limits.nameLength),
    amountCents: request.amountCents,
    description: salvageText(request.description, limits.descriptionLength),
    returnUrl: asWebAddress(request.returnUrl),
  };
}

/** A merchant chooses this address, and any other kind could make the phone do anything. */
function asWebAddress(address: string): string | null {
  const url = URL.parse(address);

  return url && ['https:', 'http:'].includes(url.protocol) ? url.href : null;
}

async function askScheme<Answer>(
  { providers: { idealScheme }, log }: Bank,
  call: (scheme: IdealScheme, options: CallOptions) => Promise<Answer>,
  timeoutMs?: number,
): Promise<Answer> {
  if (!idealScheme) throw new Refusal('ideal_unavailable');

  try {
    return await callProviderInRequest(
      idealScheme,
      (options) => call(idealScheme, options),
      timeoutMs,
    );
  } catch (err) {
    log.warn({ err }, 'the iDEAL scheme did not answer');
    throw new Refusal('ideal_unavailable');
  }
}
