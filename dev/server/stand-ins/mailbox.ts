import { once } from 'node:events';
import type { AddressInfo } from 'node:net';
import type { Clock } from '@pots/server/platform/clock.ts';
import { simpleParser } from 'mailparser';
import { SMTPServer, type SMTPServerOptions } from 'smtp-server';

export interface Mail {
  to: string;
  subject: string;
  text: string;
  /** The sign-in code in the text, if there is one. */
  code: string | undefined;
  receivedAt: Date;
}

export interface Mailbox extends AsyncDisposable {
  smtpUrl: string;
  /** While it is down, it tells each sender to try again later. */
  isDown: boolean;
  /** Everyone's mail, newest first. */
  all: Mail[];
  of(address: string): Mail[];
  /** The code in the newest mail to this address that has one. */
  codeFor(address: string): string;
}

/** A real SMTP server on loopback that keeps what it receives in memory. */
export async function openMailbox(clock: Clock, options?: SMTPServerOptions): Promise<Mailbox> {
  const all: Mail[] = [];

  const smtp = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    greetingDelay: 0,
    onMailFrom: (_from, _session, done) =>
      done(
        mailbox.isDown ? Object.assign(new Error('Try again later'), { responseCode: 451 }) : null,
      ),
    ...options,
    onData(stream, { envelope }, done) {
      simpleParser(stream).then(({ subject = '', text = '' }) => {
        const code = /code is (\d+)/u.exec(text)?.[1];

        for (const { address } of envelope.rcptTo) {
          all.unshift({ to: address, subject, text, code, receivedAt: clock.now() });
        }
        done();
      }, done);
    },
  });
  await once(smtp.listen(0, '127.0.0.1'), 'listening');
  // A sender that is killed in the middle of a mail resets its connection, and sends it again later.
  smtp.on('error', () => {});

  const of = (address: string): Mail[] => all.filter(({ to }) => to === address);

  const mailbox: Mailbox = {
    isDown: false,
    smtpUrl: `smtp://127.0.0.1:${(smtp.server.address() as AddressInfo).port}`,
    all,
    of,

    codeFor(address) {
      const code = of(address).find((mail) => mail.code)?.code;
      if (!code) throw new Error(`No code was mailed to ${address}`);

      return code;
    },

    [Symbol.asyncDispose]: () => new Promise((resolve) => smtp.close(resolve)),
  };

  return mailbox;
}
