import { Refusal } from '@pots/contract';
import type { Selectable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { emailOf, news } from '../../bank/messages/message-type.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import type { LoginChange, LoginVersion } from '../../platform/database/tables/sign-in.ts';
import { queueSecurityMail } from '../../platform/mail/outbox.ts';
import { findAccountId } from './callers.ts';
import { emailChanged, passwordChanged } from './messages.ts';
import { tellLogin } from './security-news.ts';

export type Login = Selectable<Tables['logins']>;

export function findLogin(db: Database, email: string): Promise<Login | undefined> {
  return db.selectFrom('logins').selectAll().where('email', '=', email).executeTakeFirst();
}

export function loginOf(db: Database, authUid: string): Promise<Login> {
  return db.selectFrom('logins').selectAll().where('id', '=', authUid).executeTakeFirstOrThrow();
}

export function loginVersionOf({ id, version }: Login): LoginVersion {
  return { id, version };
}

/** Whatever changes a login, or which phones it knows, holds this lock. */
export function lockLoginOf(
  transaction: Database,
  authUid: string,
): Promise<LoginVersion & Pick<Login, 'disabledAt'>> {
  return transaction
    .selectFrom('logins')
    .select(['id', 'version', 'disabledAt'])
    .where('id', '=', authUid)
    .forUpdate()
    .executeTakeFirstOrThrow();
}

/** For storing what a caller has sent. They may have deleted their registration while it was on its way. */
export async function lockLoginOfCaller(transaction: Database, authUid: string): Promise<void> {
  const { disabledAt } = await lockLoginOf(transaction, authUid);
  if (disabledAt) throw new Refusal('unauthenticated');
}

/** What was begun with a password or an address that has since been replaced is refused. */
export async function lockLogin(transaction: Database, login: LoginVersion): Promise<void> {
  const { version, disabledAt } = await lockLoginOf(transaction, login.id);
  if (version !== login.version || disabledAt) throw new Refusal('code_expired');
}

/** The transaction must hold the login's lock. Both an old address and a new one are told. */
export async function changeLogin(
  bank: Bank,
  transaction: Database,
  authUid: string,
  change: LoginChange,
): Promise<void> {
  const told =
    'email' in change ? news(emailChanged, { email: change.email }) : news(passwordChanged, {});

  if ('email' in change) {
    if (await findLogin(transaction, change.email)) throw new Refusal('email_taken');
    const accountId = await findAccountId(transaction, authUid);
    await queueSecurityMail(bank, transaction, { authUid, accountId }, emailOf(told));
  }

  await transaction
    .updateTable('logins')
    .set((column) => ({ passwordChangeHash: null, ...change, version: column('version', '+', 1) }))
    .where('id', '=', authUid)
    .execute();
  await tellLogin(bank, transaction, authUid, told);
}
