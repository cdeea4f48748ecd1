import { sql, type RawBuilder } from 'kysely';
import { fromKysely } from 'pg-boss';
import type { Database } from '../database/database.ts';
import { forEachDueRow } from '../jobs/due-work.ts';
import type { TaskContext } from '../jobs/task-context.ts';
import type { LocalisedEmail } from './localised-email.ts';
import { QUEUED_EMAILS_AT_ONCE, UnknownAddress, type Email, type Mailer } from './mailer.ts';

export const SEND_MAIL = 'send-mail';
/** A task of its own, so that no warning waits behind a mailing to all customers. */
export const SEND_BULK_MAIL = 'send-bulk-mail';

export interface QueuedMail extends Email {
  lockableAccountId: string | null;
}

type Scheduler = Pick<TaskContext, 'clock' | 'jobs'>;

/** Sends an e-mail in its reader's language if, and only if, the transaction commits. */
export function queueMail(
  bank: Scheduler,
  transaction: Database,
  authUid: string,
  localised: LocalisedEmail,
  otherAddress?: string,
): Promise<void> {
  return queueFor(bank, transaction, sql`id = ${authUid}`, localised, { otherAddress });
}

/** The same, with a link by which its reader can lock this account. */
export function queueSecurityMail(
  bank: Scheduler,
  transaction: Database,
  { authUid, accountId }: { authUid: string; accountId: string | undefined },
  localised: LocalisedEmail,
): Promise<void> {
  return queueFor(bank, transaction, sql`id = ${authUid}`, localised, {
    lockableAccountId: accountId,
  });
}

/**
 * To every row of `logins` that meets a condition. Unsent e-mails on the same topic are dropped:
 * they are outdated, and could arrive after this one.
 */
export async function queueMailToMany(
  bank: Scheduler,
  transaction: Database,
  localised: LocalisedEmail,
  { logins, topic }: { logins: RawBuilder<unknown>; topic: string },
): Promise<void> {
  await transaction.deleteFrom('outgoingMail').where('topic', '=', topic).execute();
  await queueFor(bank, transaction, logins, localised, { topic });
}

async function queueFor(
  { clock, jobs }: Scheduler,
  transaction: Database,
  logins: RawBuilder<unknown>,
  localised: LocalisedEmail,
  {
    otherAddress,
    topic = null,
    lockableAccountId = null,
  }: { otherAddress?: string; topic?: string | null; lockableAccountId?: string | null },
): Promise<void> {
  const recipient = otherAddress ?? sql`email`;

  await sql`
    insert into outgoing_mail (id, recipient, subject, text, due_at, topic, lockable_account_id)
    select gen_random_uuid(), ${recipient}, content ->> 'subject', content ->> 'text', ${clock.now()},
      ${topic}, ${lockableAccountId}
    from logins
    join jsonb_each(${localised}) as translations (language, content) using (language)
    where ${logins} and disabled_at is null`.execute(transaction);

  await jobs.wake(topic ? SEND_BULK_MAIL : SEND_MAIL, fromKysely(transaction));
}

/** `complete` adds what must not be stored, just before an e-mail leaves. */
export function sendQueuedMail(
  worker: TaskContext & { mailer: Mailer },
  complete: (mail: QueuedMail) => Email | Promise<Email> = (mail) => mail,
): Promise<void> {
  const rows = {
    table: 'outgoingMail',
    filter: sql<boolean>`topic is ${worker.task === SEND_BULK_MAIL ? sql`not null` : sql`null`}`,
    atOnce: QUEUED_EMAILS_AT_ONCE,
  } as const;

  return forEachDueRow(worker, rows, async (mail) => {
    await worker.mailer.send(mail.recipient, await complete(mail)).catch((err: unknown) => {
      if (!(err instanceof UnknownAddress)) throw err;
      worker.log.warn({ err }, 'an e-mail was dropped, because its address does not exist');
    });
    await worker.db.deleteFrom('outgoingMail').where('id', '=', mail.id).execute();
  });
}
