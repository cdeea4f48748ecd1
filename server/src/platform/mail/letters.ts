import type { Language } from '@pots/contract';
import type { Letter } from './mailer.ts';

/** One letter in each language. */
export type Letters = Record<Language, Letter>;

type Wording = [subject: string, ...paragraphs: string[]];

export function letters({ en, nl }: Record<Language, Wording>): Letters {
  return { en: letter(en), nl: letter(nl) };
}

function letter([subject, ...paragraphs]: Wording): Letter {
  return { subject, text: paragraphs.join('\n\n') };
}
