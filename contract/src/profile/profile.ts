import { z } from 'zod';
import { daySchema } from '../day.ts';
import { id, instant } from '../fields.ts';

export const photoKinds = ['document', 'selfie'] as const;
export type PhotoKind = (typeof photoKinds)[number];

const customerSchema = z.object({
  id,
  /** Empty for someone who has only one name. */
  firstName: z.string(),
  lastName: z.string(),
  birthDate: daySchema,
  street: z.string(),
  /** Can be empty abroad. */
  postcode: z.string(),
  city: z.string(),
  country: z.string(),
  phone: z.string(),
  residencyCountry: z.string(),
  taxCountry: z.string(),
  kycState: z.enum(['pending_review', 'approved', 'rejected']),
  rejectionReason: z.string().nullable(),
  canResubmit: z.boolean(),
  createdAt: instant,
});
export type Customer = z.output<typeof customerSchema>;
export type KycState = Customer['kycState'];

export const profileSchema = z.object({
  authUid: id,
  email: z.string(),
  /** Null until the identity check has been submitted. */
  customer: customerSchema.nullable(),
  /** The photos that wait for the next submission. */
  uploadedPhotos: z.array(z.enum(photoKinds)),
});
export type Profile = z.output<typeof profileSchema>;

export type Named = Pick<Customer, 'firstName' | 'lastName'>;

export function fullName({ firstName, lastName }: Named): string {
  return firstName ? `${firstName} ${lastName}` : lastName;
}

/** What to greet someone with. */
export function greetingName({ firstName, lastName }: Named): string {
  return firstName || lastName;
}
