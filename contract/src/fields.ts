import { z } from 'zod';
import { limits } from './limits.ts';
import { reasons, type Parsed } from './rules/parsed.ts';

/** Text on the wire that must pass one of the rules, and is read as that rule's value. */
export function ruled<Value>(rule: (text: string) => Parsed<Value>): z.ZodType<Value, string> {
  return z.string().transform((text, context) => valueOrIssue(rule(text), context));
}

export function valueOrIssue<Value>(
  parsed: Parsed<Value>,
  context: z.RefinementCtx,
  path: string[] = [],
): Value {
  if (parsed.ok) return parsed.value;

  context.addIssue({ code: 'custom', message: reasons[parsed.reason], path });
  return z.NEVER;
}

// Lower case, so that ids compare as text just as they do in PostgreSQL.
export const id = z.uuid().toLowerCase();
export const instant = z.iso.datetime();
export const cents = z.int();
export const amountCents = z.int().min(1).max(limits.amountCents);
export const partyKey = z.string().regex(/^[^\p{Cc}\p{Cs}]{1,300}$/u, 'must be a party key');
export const nothing = z.strictObject({});

// An address has no numbers, so this is the one place where digits are read as one.
export const numberInUrl = z.union([z.number(), z.string().regex(/^\d+$/u).transform(Number)]);
export const pageSize = numberInUrl.pipe(z.int().min(1).max(limits.pageRows));

export const languages = ['en', 'nl'] as const;
export type Language = (typeof languages)[number];
/** The same thing in each language. */
export type Localised<Value = string> = Record<Language, Value>;
export const language = z.enum(languages);
