import { toASCII, toUnicode } from 'tr46';
import { limits } from '../limits.ts';
import { accept, reject, type Parsed } from './parsed.ts';
import { tidy } from './text.ts';

// As a mail program copies it: "Anna <anna@example.com>".
const WITH_DISPLAY_NAME = /^[^<>@]*<([^<>]+)>$/u;
// RFC 5322 also allows % ! | ? and quotes, to which mail servers give a meaning of their own.
const MAILBOX = /^[\w'+&#$*/=^~{}-]+(?:\.[\w'+&#$*/=^~{}-]+)*$/u;
const ASCII_DOMAIN = /^(?:[a-z\d][a-z\d-]*\.)+(?:[a-z]{2,}|xn--[a-z\d-]+)$/u;
const ACCENTED = /(?![a-z])\p{L}/u;
const AS_IN_BROWSERS = { checkBidi: true, checkJoiners: true };

/**
 * Every spelling of an address gives the same text, so that it is one log-in: in lower case, and
 * with its domain as people read it, "müller.example" for "xn--mller-kva.example".
 */
export function parseEmail(text: string): Parsed<string> {
  const typed = tidy(text);
  if (typed === '') return reject('required');

  const address = unwrapped(typed);
  const [name, domain, ...more] = address.split('@');
  if (!name || !domain || more.length > 0 || address.length > limits.emailLength) {
    return reject('email_invalid');
  }

  const mailbox = name.toLowerCase().replace(/[‘’]/gu, "'");
  if (ACCENTED.test(mailbox)) return reject('email_accented');

  const asciiDomain = toASCII(domain, AS_IN_BROWSERS) ?? '';
  const isValid =
    MAILBOX.test(mailbox) &&
    ASCII_DOMAIN.test(asciiDomain) &&
    `${mailbox}@${asciiDomain}`.length <= limits.emailLength;

  return isValid ? accept(`${mailbox}@${toUnicode(asciiDomain).domain}`) : reject('email_invalid');
}

function unwrapped(pasted: string): string {
  return pasted
    .replace(/[.,;]$/u, '')
    .replace(WITH_DISPLAY_NAME, '$1')
    .replace(/^mailto:/iu, '');
}
