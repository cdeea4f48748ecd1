import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { id, nothing } from '../fields.ts';
import {
  answerFromPhone,
  challenge,
  codeRequest,
  credentials,
  credentialsFromPhone,
  secretToken as refreshToken,
  tokensSchema,
} from './fields.ts';
import { publicKey } from './installation.ts';

// With an idempotency key, so that sending an old change again cannot bring an old key back.
const keyChange = {
  input: z.strictObject({ publicKey, idempotencyKey: id }),
  output: nothing,
  refusals: ['idempotency_key_reused', 'idempotency_key_voided'],
} as const;

export const authEndpoints = {
  register: {
    summary: 'Start registering, and e-mail a code. A known address gets the same answer.',
    method: 'POST',
    path: '/auth/register',
    access: 'anyone',
    input: credentials,
    output: challenge,
    refusals: ['password_too_common', 'too_many_codes', 'too_many_attempts'],
  },
  logIn: {
    summary: 'Check the password, and e-mail a code.',
    method: 'POST',
    path: '/auth/login',
    access: 'anyone',
    input: credentialsFromPhone,
    output: challenge,
    refusals: ['invalid_credentials', 'too_many_codes', 'too_many_attempts'],
  },
  resendCode: {
    summary: 'E-mail a new code, within an hour of asking for the first.',
    method: 'POST',
    path: '/auth/resend',
    access: 'anyone',
    input: challenge.extend(codeRequest.shape),
    output: nothing,
    refusals: ['code_expired', 'too_many_codes', 'too_many_attempts', 'too_many_recoveries'],
  },
  confirmCode: {
    summary: 'Finish registering or logging in, and sign this phone in.',
    method: 'POST',
    path: '/auth/confirm',
    access: 'anyone',
    input: answerFromPhone,
    output: tokensSchema,
    refusals: ['wrong_code', 'code_expired'],
  },
  refresh: {
    summary: 'Trade a refresh token for new tokens.',
    method: 'POST',
    path: '/auth/refresh',
    access: 'anyone',
    input: z.strictObject({ refreshToken }),
    output: tokensSchema,
    refusals: ['refresh_refused'],
  },
  logOut: {
    summary: 'Sign out the phone that holds this refresh token.',
    method: 'POST',
    path: '/auth/logout',
    access: 'anyone',
    input: z.strictObject({ refreshToken }),
    output: nothing,
    refusals: [],
  },
  setPasscodeKey: {
    summary: "Register this phone's first key. Sending the same key again is harmless.",
    method: 'POST',
    path: '/auth/keys/passcode',
    access: 'accountHolder',
    input: z.strictObject({ publicKey, refreshToken }),
    output: nothing,
    refusals: ['refresh_refused', 'passcode_already_set'],
  },
  changePasscodeKey: {
    summary: "Replace this phone's passcode key.",
    method: 'PUT',
    path: '/auth/keys/passcode',
    access: 'accountHolder',
    signed: 'byPasscode',
    ...keyChange,
    refusals: [...keyChange.refusals, 'passcode_unchanged'],
  },
  setBiometricKey: {
    summary: 'Register the key that biometrics guard on this phone.',
    method: 'PUT',
    path: '/auth/keys/biometric',
    access: 'accountHolder',
    signed: 'byPasscode',
    ...keyChange,
  },
  setInstallationKey: {
    summary: 'Register the key by which this phone is known when it next logs in.',
    method: 'PUT',
    path: '/auth/keys/installation',
    access: 'accountHolder',
    signed: true,
    ...keyChange,
  },
  removeBiometricKey: {
    summary: 'Stop accepting the biometric key of this phone.',
    method: 'DELETE',
    path: '/auth/keys/biometric',
    access: 'accountHolder',
    input: nothing,
    output: nothing,
    refusals: [],
  },
} as const satisfies EndpointTable;
