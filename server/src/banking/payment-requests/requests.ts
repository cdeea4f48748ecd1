import { randomBytes } from 'node:crypto';
import { Refusal, type PaymentRequest } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { refuseUnderKey, submitOrRefuse } from '../../payments/booking.ts';
import { splitsPayment } from '../../payments/related.ts';
import { findTransaction } from '../../payments/transactions.ts';
import { askForMoney, askForShares, type Asking, type AskOperation } from './operations/ask.ts';
import { closeRequest, markShare } from './operations/controls.ts';
import { findRequest, readOpenIds, readRequests } from './read-requests.ts';

const TOKEN_LENGTH = 22;

export const requestMoney: Handler<'requestMoney'> = (bank, input, { accountId }) =>
  create(bank, accountId, (asking) => askForMoney(input, asking));

export const splitPayment: Handler<'splitPayment'> = (bank, input, { accountId }) =>
  create(bank, accountId, (asking) => askForShares(input, asking));

export const getPaymentRequest: Handler<'getPaymentRequest'> = (bank, input, { accountId }) =>
  findRequest(bank, accountId, { id: input.requestId });

export const closePaymentRequest: Handler<'closePaymentRequest'> = async (bank, input, caller) => {
  await submitOrRefuse(bank, caller.accountId, closeRequest(input.requestId));

  return findRequest(bank, caller.accountId, { id: input.requestId });
};

export const settleShare: Handler<'settleShare'> = async (bank, input, { accountId }) => {
  await submitOrRefuse(bank, accountId, markShare(input));

  return findRequest(bank, accountId, { id: input.requestId });
};

export const listPaymentRequests: Handler<'listPaymentRequests'> = async (
  bank,
  { transactionId, state, cursor, limit },
  { accountId },
) => {
  const conditions = [];

  if (state === 'open') {
    conditions.push(sql<boolean>`id = any(${await readOpenIds(bank, accountId)}::uuid[])`);
  }
  if (cursor) {
    await bank.db
      .selectFrom('paymentRequests')
      .select('id')
      .where((where) => where.and({ id: cursor, accountId }))
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));
    conditions.push(sql<boolean>`id < ${cursor}`);
  }
  if (transactionId) {
    await findTransaction(bank.db, accountId, transactionId);
    conditions.push(sql<boolean>`id = any(array(
      select splits.id from (select ${transactionId}::uuid as id) as asked, lateral (
        select id from payment_requests where ${sql.raw(splitsPayment('asked.id'))} offset 0
      ) as splits
      union all
      select request_id from request_payments where id = ${transactionId}))`);
  }

  const found = await readRequests(bank, accountId, conditions, limit + 1);
  const requests = found.slice(0, limit);

  return { requests, nextCursor: found.length > limit ? (requests.at(-1)?.id ?? null) : null };
};

async function create(
  bank: Bank,
  accountId: string,
  operationFor: (asking: Asking) => AskOperation,
): Promise<PaymentRequest> {
  const operation = operationFor({ token: newToken(), now: bank.clock.now().toISOString() });
  const { key } = operation;

  // Without the provider, most people could not pay the link.
  const possible = bank.providers.ideal ? operation : refuseUnderKey(key, 'topup_unavailable');
  await submitOrRefuse(bank, accountId, possible);

  return findRequest(bank, accountId, { idempotencyKey: key.key });
}

/** Over 128 random bits. Only letters and digits, since chats read "_" and "-" as formatting. */
function newToken(): string {
  return randomBytes(48).toString('base64url').replace(/[-_]/gu, '').slice(0, TOKEN_LENGTH);
}
