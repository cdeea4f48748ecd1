import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { ruled, valueOrIssue } from '../fields.ts';
import { contactFields, readAddress } from '../profile/contact.ts';
import { photoKinds, profileSchema, type Named } from '../profile/profile.ts';
import { parseBirthDate } from '../rules/birth-date.ts';
import { parseCountry } from '../rules/countries.ts';
import { accept, reject, type Parsed } from '../rules/parsed.ts';
import { parseProperName } from '../rules/text.ts';

/** Change it together with the text of the terms in the app. */
export const TERMS_VERSION = '2027-01';

const submission = contactFields
  .extend({
    firstName: ruled(parseNameOrNothing),
    lastName: ruled(parseNameOrNothing),
    birthDate: ruled(parseBirthDate),
    residencyCountry: ruled(parseCountry),
    taxCountry: ruled(parseCountry),
    termsVersion: z.string(),
  })
  .transform((details, context) => readNames(readAddress(details, context), context));

function parseNameOrNothing(text: string): Parsed<string> {
  const name = parseProperName(text);

  return !name.ok && name.reason === 'required' ? accept('') : name;
}

/** Someone's only name may come in either field, and is kept as the last name. */
function readNames<Details extends Named>(details: Details, context: z.RefinementCtx): Details {
  const { firstName, lastName } = details;
  if (lastName) return details;

  const onlyName = firstName ? accept(firstName) : reject('required');

  return { ...details, firstName: '', lastName: valueOrIssue(onlyName, context, ['lastName']) };
}

export const onboardingEndpoints = {
  uploadPhoto: {
    summary: 'Keep a photo for the next submission, in place of an earlier one of its kind.',
    method: 'PUT',
    path: '/onboarding/photos/:kind',
    access: 'signedIn',
    input: z.strictObject({ kind: z.enum(photoKinds), photo: z.instanceof(Uint8Array) }),
    uploadField: 'photo',
    output: profileSchema,
    refusals: ['photo_unreadable', 'photo_too_large', 'already_submitted', 'too_many_attempts'],
  },
  submitIdentity: {
    summary:
      'Submit the details and the uploaded photos for review, and accept the terms. Someone with one name leaves the other empty.',
    method: 'POST',
    path: '/onboarding/submissions',
    access: 'signedIn',
    input: submission,
    output: profileSchema,
    refusals: ['too_young', 'terms_outdated', 'photos_missing', 'already_submitted'],
  },
} as const satisfies EndpointTable;
