import { createTransport } from 'nodemailer';
import pTimeout from 'p-timeout';
import { SECOND_MS } from '../clock.ts';
import { isLoopback } from '../is-loopback.ts';
import { Overloaded } from '../overloaded.ts';
import { OutsideFailure } from '../safe-errors.ts';
import type { Settings } from '../settings.ts';

/** For all of an e-mail, with its wait for a connection. */
const TIMEOUT_MS = 9 * SECOND_MS;
const WAITING_EMAILS = 200;

/** For each of the outbox's two tasks. As many connections again are always left for codes. */
export const QUEUED_EMAILS_AT_ONCE = 4;
const CONNECTIONS = 3 * QUEUED_EMAILS_AT_ONCE;

/** Plain text only, so nothing that a user typed can become markup. */
export interface Email {
  subject: string;
  text: string;
}

/** The mail server refuses this recipient for good, as for a domain with a typing error. */
export class UndeliverableAddress extends OutsideFailure {}

/** It says that the address itself is wrong. Any other refusal may be a fault in its own settings. */
export class UnknownAddress extends UndeliverableAddress {}

export interface Mailer {
  send(recipient: string, email: Email): Promise<void>;
  close(): void;
}

export function createMailer({
  smtpUrl,
  mailFrom,
}: Pick<Settings, 'smtpUrl' | 'mailFrom'>): Mailer {
  const transport = createTransport({
    url: smtpUrl,
    // Otherwise codes and the password go in the clear wherever STARTTLS is not offered.
    requireTLS: !isLoopback(smtpUrl),
    pool: true,
    maxConnections: CONNECTIONS,
    connectionTimeout: TIMEOUT_MS,
    greetingTimeout: TIMEOUT_MS,
    socketTimeout: TIMEOUT_MS,
  });
  const from = { name: 'Pots', address: mailFrom };
  let waiting = 0;

  return {
    async send(recipient, { subject, text }) {
      if (waiting >= WAITING_EMAILS) throw new Overloaded('Too many e-mails at once');

      waiting += 1;
      const sending = transport
        .sendMail({ from, to: recipient, subject, text })
        .finally(() => (waiting -= 1));

      await pTimeout(sending, { milliseconds: TIMEOUT_MS }).catch((error: SmtpError) => {
        throw asFailure(error);
      });
    },
    close: () => transport.close(),
  };
}

interface SmtpError {
  command?: string;
  responseCode?: number;
  response?: string;
}

// The enhanced status codes for a bad mailbox, domain or syntax, and for a domain that takes no mail.
const BAD_ADDRESS = /^5\d\d[ -]5\.1\.(?:1|2|3|10)\b/u;

function asFailure(error: SmtpError): OutsideFailure {
  const { command, responseCode = 0, response = '' } = error;
  const party = 'The mail server';

  if (command !== 'RCPT TO' || responseCode < 500) return new OutsideFailure(party, error);

  return new (BAD_ADDRESS.test(response) ? UnknownAddress : UndeliverableAddress)(party, error);
}
