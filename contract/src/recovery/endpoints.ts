import { z } from 'zod';
import {
  answerFromPhone,
  challenge,
  credentialsFromPhone,
  email,
  secretToken,
  tokensSchema,
} from '../auth/fields.ts';
import type { EndpointTable } from '../endpoint.ts';
import { nothing } from '../fields.ts';

export const recoveryEndpoints = {
  recoverPassword: {
    summary: 'Choose a new password, and e-mail a code. An unknown address gets the same answer.',
    method: 'POST',
    path: '/recovery/password',
    access: 'anyone',
    input: credentialsFromPhone,
    output: challenge,
    refusals: ['password_too_common', 'too_many_attempts', 'too_many_recoveries'],
  },
  recoverEmail: {
    summary: 'Check the password of someone without their mailbox, and e-mail a new one a code.',
    method: 'POST',
    path: '/recovery/email',
    access: 'anyone',
    input: credentialsFromPhone.extend({ newEmail: email }),
    output: challenge,
    refusals: ['invalid_credentials', 'too_many_codes', 'too_many_attempts', 'too_many_recoveries'],
  },
  confirmRecovery: {
    summary: 'Before approval the code signs this phone in. An account holder owes a selfie.',
    method: 'POST',
    path: '/recovery/confirm',
    access: 'anyone',
    input: answerFromPhone,
    output: z.discriminatedUnion('outcome', [
      z.object({
        outcome: z.literal('signed_in'),
        tokens: tokensSchema,
        /** The applicant had submitted their identity, and must do so again. */
        isApplicationVoided: z.boolean(),
      }),
      z.object({ outcome: z.literal('needs_selfie'), recoveryToken: secretToken }),
    ]),
    refusals: ['wrong_code', 'code_expired', 'email_taken', 'password_unchanged'],
  },
  sendRecoverySelfie: {
    summary: 'Hand in the selfie, within an hour. An operator decides, and we e-mail the outcome.',
    method: 'PUT',
    path: '/recovery/selfies/:recoveryToken',
    access: 'anyone',
    input: z.strictObject({ recoveryToken: secretToken, photo: z.instanceof(Uint8Array) }),
    uploadField: 'photo',
    output: nothing,
    refusals: ['recovery_expired', 'photo_unreadable', 'photo_too_large', 'too_many_attempts'],
  },
} as const satisfies EndpointTable;
