import { html } from 'hono/html';
import type { HtmlEscapedString } from 'hono/utils/html';

export type Xml = HtmlEscapedString;

/** Escapes what is put into the template, unless that is XML itself. HTML's escapes are XML's too. */
export const xml = html as (template: TemplateStringsArray, ...values: unknown[]) => Xml;

// Of what XML forbids, these are all that our own rules for text let through.
const FORBIDDEN = /[\uFFFE\uFFFF]/gu;
const INDENTATION = /\n\s*/gu;

/** On one line, without the template's layout. */
export function serialise(part: Xml): string {
  return `${withoutForbiddenCharacters(part.replace(INDENTATION, ''))}\n`;
}

export function withoutForbiddenCharacters(text: string): string {
  return text.replace(FORBIDDEN, '\uFFFD');
}
