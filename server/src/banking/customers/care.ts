import { fullName, Refusal, searchKey, type Named } from '@pots/contract';
import { sql } from 'kysely';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { hashPassword } from '../../identity/auth/passwords.ts';
import { randomToken } from '../../identity/auth/random-token.ts';
import { tellLogin } from '../../identity/auth/security-news.ts';
import { removePhones } from '../../identity/auth/sign-out.ts';
import { forgetPhone } from '../../identity/security/phones.ts';
import { faultyField } from '../../platform/http/problems.ts';
import { blockCardOf, newestCard } from '../cards/cards.ts';
import { lockByOperator } from '../emergency-lock/lock.ts';
import type { AccountHolderFile, CustomerFile } from './customers.ts';
import {
  accountSecured,
  cardBlockedByBank,
  nameCorrected,
  phoneRemovedByBank,
} from './messages.ts';

export function blockCard(
  context: OperatorContext,
  { id: customerId, accountId }: AccountHolderFile,
  reason: string,
): Promise<void> {
  return audited(context, async (transaction) => {
    // The account's lock, so that the block holds for the very next payment.
    await transaction
      .selectFrom('accounts')
      .select('id')
      .where('id', '=', accountId)
      .forNoKeyUpdate()
      .execute();

    const card = await newestCard(transaction, context.clock, accountId);
    if (!card || card.state === 'blocked') throw new Refusal('not_found');

    await blockCardOf(context, transaction, accountId);
    await tell(context, transaction, accountId, news(cardBlockedByBank, {}));

    return { action: 'blocked a card', customerId, detail: reason };
  });
}

export function removePhone(
  context: OperatorContext,
  { id: customerId, authUid }: CustomerFile,
  { phoneId, reason }: { phoneId: string; reason: string },
): Promise<void> {
  return audited(context, async (transaction) => {
    const [phone] = await forgetPhone(context, transaction, { id: phoneId, authUid });
    if (!phone) throw new Refusal('not_found');

    const { name } = phone;
    await tellLogin(context, transaction, authUid, news(phoneRemovedByBank, { name }));

    return { action: 'signed a phone out', customerId, detail: `${name ?? 'Unnamed'}: ${reason}` };
  });
}

/**
 * For a stolen phone. That also holds the mailbox, and often the saved password, so signing it out
 * is not enough. The password is replaced by one that nobody knows, which leaves only recovery:
 * there an operator compares a selfie.
 */
export async function secureCustomer(
  context: OperatorContext,
  { id: customerId, accountId, authUid }: AccountHolderFile,
  reason: string,
): Promise<void> {
  await lockByOperator(context, accountId, reason);

  const passwordHash = await hashPassword(randomToken());

  await audited(context, async (transaction) => {
    // The new version ends the codes and recoveries that are under way.
    await transaction
      .updateTable('logins')
      .set({ passwordHash, passwordChangeHash: null, version: sql`version + 1` })
      .where('id', '=', authUid)
      .execute();
    await removePhones(context, transaction, { authUid });
    await tell(context, transaction, accountId, news(accountSecured, {}));

    return { action: 'secured a customer', customerId, detail: reason };
  });
}

/** The identity check keeps the name as it was submitted. */
export function correctName(
  context: OperatorContext,
  customer: AccountHolderFile,
  { reason, ...named }: Named & { reason: string },
): Promise<void> {
  const { id: customerId, accountId } = customer;
  const name = fullName(named);

  return audited(context, async (transaction) => {
    if (named.firstName === customer.firstName && named.lastName === customer.lastName) {
      throw faultyField('lastName', 'and first name are as they were');
    }

    await transaction
      .updateTable('customers')
      .set({ ...named, searchName: searchKey(name) })
      .where('id', '=', customerId)
      .execute();
    await tell(context, transaction, accountId, news(nameCorrected, { name }));

    const detail = `From ${fullName(customer)} to ${name}: ${reason}`;
    return { action: 'corrected a name', customerId, detail };
  });
}
