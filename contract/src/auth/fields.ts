import { z } from 'zod';
import { id, language, ruled } from '../fields.ts';
import { limits } from '../limits.ts';
import { parseCode, parsePassword } from '../rules/credentials.ts';
import { parseEmail } from '../rules/email.ts';
import { salvageText } from '../rules/text.ts';

export const email = ruled(parseEmail);
export const password = ruled(parsePassword);
export const credentials = z.strictObject({ email, password, language: language.default('en') });

export const challenge = z.strictObject({ challengeId: id });
export const answeredChallenge = challenge.extend({ code: ruled(parseCode) });

/** A phone's maker chose its name, so an odd one is cleaned and stops no sign-in. */
export const answerFromNewPhone = answeredChallenge.extend({
  phoneName: z
    .string()
    .transform((name) => salvageText(name, limits.phoneNameLength))
    .optional(),
});

export const secretToken = z.string().max(100);

export const tokensSchema = z.object({ accessToken: z.string(), refreshToken: secretToken });
export type Tokens = z.output<typeof tokensSchema>;
