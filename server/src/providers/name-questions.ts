import { z } from 'zod';

export const NAME_QUESTIONS_PATH = '/callbacks/clearing/name-checks';

/** Another bank's Verification of Payee. The answer to the signed JSON is a `NameCheck`. */
export const nameQuestionSchema = z.object({ payeeName: z.string(), payeeIban: z.string() });
