import { z } from 'zod';
import { answeredChallenge, challenge, codeRequest, email, password } from '../auth/fields.ts';
import type { EndpointTable } from '../endpoint.ts';
import { id, instant, nothing } from '../fields.ts';
import { profileSchema } from '../profile/profile.ts';

const signedInPhoneSchema = z.object({
  id,
  name: z.string().nullable(),
  isThisPhone: z.boolean(),
  signedInAt: instant,
  lastSeenAt: instant,
  /** Set for four hours on a phone that the account had not seen before. */
  newUntil: instant.nullable(),
});
export type SignedInPhone = z.output<typeof signedInPhoneSchema>;

const changeOfSignIn = {
  access: 'accountHolder',
  signed: 'byPasscode',
  refusesNewPhones: true,
} as const;

const newPasswordRefusals = ['password_too_common', 'password_unchanged'] as const;

export const securityEndpoints = {
  changePassword: {
    summary: 'Change the password, which signs the other phones out.',
    method: 'PUT',
    path: '/security/password',
    ...changeOfSignIn,
    input: z.strictObject({ currentPassword: password, password }),
    output: nothing,
    refusals: ['wrong_password', ...newPasswordRefusals, 'too_many_attempts'],
  },
  resetPassword: {
    summary: 'Choose a new password without the current one, and e-mail a code.',
    method: 'POST',
    path: '/security/password-resets',
    ...changeOfSignIn,
    input: codeRequest.extend({ password }),
    output: challenge,
    refusals: [...newPasswordRefusals, 'too_many_codes', 'too_many_attempts'],
  },
  changeEmail: {
    summary: 'Choose a new e-mail address, and send it a code. A known one gets the same answer.',
    method: 'POST',
    path: '/security/email-changes',
    ...changeOfSignIn,
    refusesWhileLocked: true,
    input: codeRequest.extend({ email }),
    output: challenge,
    refusals: ['too_many_codes', 'too_many_attempts'],
  },
  confirmChange: {
    summary: 'Finish resetting the password or changing the address, on the phone that began it.',
    method: 'POST',
    path: '/security/confirm',
    access: 'accountHolder',
    input: answeredChallenge,
    output: profileSchema,
    refusals: ['wrong_code', 'code_expired', 'email_taken'],
  },
  listPhones: {
    summary: 'The phones that are signed in, newest first.',
    method: 'GET',
    path: '/phones',
    access: 'accountHolder',
    input: nothing,
    output: z.object({ phones: z.array(signedInPhoneSchema) }),
    refusals: [],
  },
  signOutPhone: {
    summary: 'Sign a phone out, from its next request. If it logs in again, it is new.',
    method: 'DELETE',
    path: '/phones/:phoneId',
    access: 'accountHolder',
    signed: true,
    refusesNewPhones: true,
    input: z.strictObject({ phoneId: id }),
    output: nothing,
    refusals: ['not_found'],
  },
} as const satisfies EndpointTable;
