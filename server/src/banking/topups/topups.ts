import {
  limits,
  Refusal,
  type AccountState,
  type CheckedInput,
  type Pot,
  type RefusalCode,
  type Topup,
} from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';
import { claimKey, findKeyResult } from '../../ledger/change-once.ts';
import { keyOfRequest, refusalOfRepeat } from '../../ledger/idempotency.ts';
import { livePots, tryFindPot } from '../accounts/live-pots.ts';
import { tryCheckTopup, type TopupRow } from './check-topup.ts';
import { createCheckout, saveCheckout } from './checkouts.ts';

type TopupRequest = CheckedInput<'createTopup'>;

export const createTopup: Handler<'createTopup'> = async (bank, request, { accountId }) => {
  // Before the key is used up, so that a 503 leaves it free.
  const pot = await potOfNewTopup(bank, accountId, request);
  const checkout = pot && (await createCheckout(bank, { ...request, accountId, potId: pot.id }));

  const potId = await acceptRequest(bank, accountId, request);

  const earlier = await bank.db
    .selectFrom('topups')
    .selectAll()
    .where((where) => where.and({ accountId, idempotencyKey: request.idempotencyKey }))
    .executeTakeFirst();
  if (earlier) return toTopup(bank, earlier);

  const started = checkout ?? (await createCheckout(bank, { ...request, accountId, potId }));
  return toTopup(bank, await saveCheckout(bank, started));
};

export const getTopup: Handler<'getTopup'> = async (bank, { topupId }, { accountId }) => {
  const topup = await bank.db
    .selectFrom('topups')
    .selectAll()
    .where((where) => where.and({ id: topupId, accountId }))
    .where('paymentRequestId', 'is', null)
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));

  return toTopup(bank, topup.status === 'open' ? await tryCheckTopup(bank, topup) : topup);
};

/** Undefined for a repeat, and for a request that will be refused. */
function potOfNewTopup(
  { db, clock }: Bank,
  accountId: string,
  request: TopupRequest,
): Promise<Pot | undefined> {
  return withAccountLock(db, accountId, async (transaction, state) => {
    const pot = tryFindPot(await livePots(transaction, clock, accountId), request.potId);
    const earlierUse = await findKeyResult(
      transaction,
      accountId,
      keyOfRequest('createTopup', request),
    );

    return earlierUse || judge(request, state, pot) ? undefined : pot;
  });
}

/** Judges the request once for its key, and returns the pot that the money is for. */
async function acceptRequest(
  { db, clock }: Bank,
  accountId: string,
  request: TopupRequest,
): Promise<string> {
  const key = keyOfRequest('createTopup', request);

  const { potId, verdict } = await withAccountLock(db, accountId, async (transaction, state) => {
    const pot = tryFindPot(await livePots(transaction, clock, accountId), request.potId);
    const refusalCode = judge(request, state, pot);

    return {
      potId: request.potId ?? pot?.id,
      verdict: await claimKey(transaction, accountId, key, () => refusalCode),
    };
  });

  const refusalCode = refusalOfRepeat(verdict, key);
  if (refusalCode || !potId) throw new Refusal(refusalCode ?? 'not_found');

  return potId;
}

function judge(
  { amountCents }: TopupRequest,
  state: AccountState,
  pot: Pot | undefined,
): RefusalCode | null {
  if (!pot) return 'not_found';
  if (state === 'closed') return 'account_closed';
  if (amountCents > limits.topupCents) return 'topup_limit_exceeded';

  return null;
}

function toTopup({ settings }: Bank, topup: TopupRow): Topup {
  const { id, potId, amountCents, status, checkoutUrl, transactionId } = topup;

  return {
    id,
    potId,
    amountCents,
    status,
    checkoutUrl,
    transactionId,
    returnUrl: settings.appReturnUrl,
  };
}
