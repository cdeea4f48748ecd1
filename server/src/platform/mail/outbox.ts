import { sql, type RawBuilder } from 'kysely';
import { fromKysely } from 'pg-boss';
import type { Database } from '../database/database.ts';
import { attemptEach, takeDueRows } from '../jobs/due-work.ts';
import type { TaskContext } from '../jobs/task-context.ts';
import type { LocalisedEmail } from './localised-email.ts';
import { UnknownAddress, type Mailer } from './mailer.ts';

export const SEND_MAIL = 'send-mail';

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

/** Unsent e-mails on the same topic are dropped: they are outdated, and could arrive after this one. */
export async function queueMailToAllCustomers(
  bank: Scheduler,
  transaction: Database,
  localised: LocalisedEmail,
  topic: string,
): Promise<void> {
  const hasAccount = sql`id in (
    select auth_uid from customers join accounts on customer_id = customers.id
    where state <> 'closed')`;

  await transaction.deleteFrom('outgoingMail').where('topic', '=', topic).execute();
  await queueFor(bank, transaction, hasAccount, localised, { topic });
}

async function queueFor(
  { clock, jobs }: Scheduler,
  transaction: Database,
  logins: RawBuilder<unknown>,
  localised: LocalisedEmail,
  { otherAddress, topic = null }: { otherAddress?: string; topic?: string | null },
): Promise<void> {
  const recipient = otherAddress ?? sql`email`;

  await sql`
    insert into outgoing_mail (id, recipient, subject, text, due_at, topic)
    select gen_random_uuid(), ${recipient}, content ->> 'subject', content ->> 'text', ${clock.now()},
      ${topic}
    from logins
    join jsonb_each(${localised}) as translations (language, content) using (language)
    where ${logins}`.execute(transaction);

  await jobs.wake(SEND_MAIL, fromKysely(transaction));
}

export async function sendQueuedMail(worker: TaskContext & { mailer: Mailer }): Promise<void> {
  for await (const due of takeDueRows(worker, 'outgoingMail')) {
    await attemptEach(worker, due, async (mail) => {
      await worker.mailer.send(mail.recipient, mail).catch((err: unknown) => {
        if (!(err instanceof UnknownAddress)) throw err;
        worker.log.warn({ err }, 'an e-mail was dropped, because its address does not exist');
      });
      await worker.db.deleteFrom('outgoingMail').where('id', '=', mail.id).execute();
    });
  }
}
