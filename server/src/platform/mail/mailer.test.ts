import { openMailbox } from '@pots/dev-server/stand-ins/mailbox.ts';
import { expect, test } from 'vitest';
import { systemClock } from '../clock.ts';
import { createMailer } from './mailer.ts';

// It reaches our own mailbox, and yet is no loopback address.
const ELSEWHERE = '0.0.0.0';
const ANY_CERTIFICATE = '?tls.rejectUnauthorized=false';

/** Sends an e-mail, and says what the mail server came to know. */
async function sendThrough({ host = ELSEWHERE, query = '', offersTls = false }) {
  const logIns: string[] = [];
  await using mailbox = await openMailbox(systemClock, {
    disabledCommands: offersTls ? [] : ['STARTTLS'],
    // Or it warns that its built-in certificate is no secret.
    logger: false,
    allowInsecureAuth: true,
    onAuth({ username }, { secure }, done) {
      logIns.push(secure ? 'encrypted' : 'in the clear');
      done(null, { user: username });
    },
  });

  const smtpUrl = `smtp://pots:password@${host}:${new URL(mailbox.smtpUrl).port}${query}`;
  const mailer = createMailer({ smtpUrl, mailFrom: 'hello@pots.example' });
  const failure = await mailer
    .send('anna@example.com', { subject: 'Your code', text: 'Your code is 123456' })
    .catch((error: Error) => error.message);
  mailer.close();

  return { failure, logIns, emails: mailbox.all.length };
}

test.for(['', '?requireTLS=false', '?ignoreTLS=true', '?opportunisticTLS=true'])(
  'a mail server elsewhere gets nothing without STARTTLS, with the options "%s"',
  async (query) => {
    expect(await sendThrough({ query })).toEqual({
      failure: expect.stringContaining('ETLS'),
      logIns: [],
      emails: 0,
    });
  },
);

test('with STARTTLS it gets the e-mail, if its certificate is accepted', async () => {
  expect(await sendThrough({ offersTls: true })).toMatchObject({ logIns: [], emails: 0 });
  expect(await sendThrough({ offersTls: true, query: ANY_CERTIFICATE })).toEqual({
    logIns: ['encrypted'],
    emails: 1,
  });
});

test('a mail server on loopback needs no TLS, unless its address asks for it', async () => {
  const host = '127.0.0.1';

  expect(await sendThrough({ host })).toEqual({ logIns: ['in the clear'], emails: 1 });
  expect(await sendThrough({ host, query: '?requireTLS=true' })).toMatchObject({ emails: 0 });
});
