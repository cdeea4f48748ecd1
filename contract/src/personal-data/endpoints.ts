import { z } from 'zod';
import { secretToken } from '../auth/fields.ts';
import { answersWithFile, type EndpointTable } from '../endpoint.ts';
import { nothing } from '../fields.ts';

export const personalDataEndpoints = {
  downloadMyData: {
    summary:
      'All that we keep about the customer, as a ZIP of JSON files and photos. At most ten times a day.',
    method: 'POST',
    path: '/profile/downloads',
    access: 'accountHolder',
    signed: true,
    refusesNewPhones: true,
    refusesWhileLocked: true,
    input: nothing,
    ...answersWithFile('application/zip'),
    refusals: ['too_many_attempts'],
  },
  deleteRegistration: {
    summary:
      'Erase the applicant whose phone holds this refresh token, and free their e-mail address. It takes no access token, so that a repeat succeeds too.',
    method: 'POST',
    path: '/profile/deletion',
    access: 'anyone',
    input: z.strictObject({ refreshToken: secretToken }),
    output: nothing,
    refusals: ['refresh_refused', 'account_opened'],
  },
} as const satisfies EndpointTable;
