import { once } from 'node:events';
import { createServer, type AddressInfo } from 'node:net';
import { test } from '@pots/dev-server/harness';
import { startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import { openMailbox } from '@pots/dev-server/stand-ins/mailbox.ts';
import { sql } from 'kysely';
import { expect } from 'vitest';
import { runTask } from '../../features.ts';
import { localisedEmail } from './localised-email.ts';
import { createMailer } from './mailer.ts';
import { queueMail, SEND_BULK_MAIL, SEND_MAIL } from './outbox.ts';

test('codes and warnings pass a mailing that the mail server is slow to take', async ({
  bank,
  anna,
}) => {
  const stuck = Promise.withResolvers<void>();
  const released = Promise.withResolvers<void>();
  await using mailbox = await openMailbox(bank.server.bank.clock, {
    onRcptTo({ address }, _session, done) {
      if (address === anna.email) return done();

      stuck.resolve();
      void released.promise.then(() => done());
    },
  });
  await bank.finishDueWork();
  await using server = await startExtraServer(bank, { SMTP_URL: mailbox.smtpUrl });
  await sql`
    insert into outgoing_mail (id, recipient, subject, text, due_at, topic)
    select gen_random_uuid(), n || '@example.com', 'News', 'News', '2027-01-01', 'news'
    from generate_series(1, 200) as n`.execute(bank.db);
  const { id } = await bank.db.selectFrom('logins').select('id').executeTakeFirstOrThrow();

  const mailing = runTask(server.bank, SEND_BULK_MAIL);
  await stuck.promise;
  await server.api.logIn({ email: anna.email, password: anna.password });
  await queueMail(server.bank, bank.db, id, localisedEmail({ en: ['Warning'], nl: ['Let op'] }));
  await runTask(server.bank, SEND_MAIL);

  expect(mailbox.all).toMatchObject([{ subject: 'Warning' }, { code: expect.any(String) }]);

  released.resolve();
  await mailing;
  expect(mailbox.all).toHaveLength(202);
});

test('an e-mail to a mail server that says nothing fails', async ({ onTestFinished }) => {
  const mute = createServer().listen(0, '127.0.0.1');
  await once(mute, 'listening');
  const smtpUrl = `smtp://127.0.0.1:${(mute.address() as AddressInfo).port}`;
  const mailer = createMailer({ smtpUrl, mailFrom: 'hello@pots.example' });
  onTestFinished(() => void mute.close());
  onTestFinished(() => mailer.close());

  await expect(mailer.send('anna@example.com', { subject: 'Code', text: '1' })).rejects.toThrow(
    'The mail server failed',
  );
});
