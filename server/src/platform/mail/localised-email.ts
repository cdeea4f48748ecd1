import type { Language } from '@pots/contract';
import type { Email } from './mailer.ts';

/** One e-mail in each language. */
export type LocalisedEmail = Record<Language, Email>;

export type Wording = [subject: string, ...paragraphs: string[]];

export function localisedEmail({ en, nl }: Record<Language, Wording>): LocalisedEmail {
  return { en: emailOf(en), nl: emailOf(nl) };
}

function emailOf([subject, ...paragraphs]: Wording): Email {
  return { subject, text: paragraphs.join('\n\n') };
}
