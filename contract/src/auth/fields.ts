import { z } from 'zod';
import { id, language, ruled } from '../fields.ts';
import { limits } from '../limits.ts';
import { parseCode, parsePassword } from '../rules/credentials.ts';
import { parseEmail } from '../rules/email.ts';
import { salvageText } from '../rules/text.ts';
import { installationProof } from './installation.ts';

export const email = ruled(parseEmail);
export const password = ruled(parsePassword);

/** Sent again under the same key, a request for a code mails no second one. */
export const codeRequest = z.strictObject({ idempotencyKey: id.optional() });

export const credentials = codeRequest.extend({
  email,
  password,
  language: language.default('en'),
});

/** With a proof over `{ email }`, a phone that has signed in before has its own limits on attempts. */
export const credentialsFromPhone = credentials.extend({
  installation: installationProof.optional(),
});

export const challenge = z.strictObject({ challengeId: id });
export const answeredChallenge = challenge.extend({ code: ruled(parseCode) });

export const answerFromPhone = answeredChallenge.extend({
  /** A phone's maker chose its name, so an odd one is cleaned and stops no sign-in. */
  phoneName: z
    .string()
    .transform((name) => salvageText(name, limits.phoneNameLength))
    .optional(),
  /** Over `{ challengeId, code }`. Without it, the phone is one that we have not seen. */
  installation: installationProof.optional(),
});

export const secretToken = z.string().max(100);

export const tokensSchema = z.object({ accessToken: z.string(), refreshToken: secretToken });
export type Tokens = z.output<typeof tokensSchema>;
