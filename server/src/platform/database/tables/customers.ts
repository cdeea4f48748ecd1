import type { Day, KycState, Language, PhotoKind } from '@pots/contract';
import type { DueWork } from './due-work.ts';

export interface CustomerTables {
  /** The logins whose personal data has been erased. */
  erasures: { id: string; erasedAt: Date };
  customers: PersonalDetails & {
    id: string;
    authUid: string;
    searchName: string;
    kycState: KycState | 'voided';
    createdAt: Date;
  };
  identitySubmissions: {
    id: string;
    customerId: string;
    attempt: number;
    details: PersonalDetails;
    termsVersion: string;
    submittedAt: Date;
    screenedAt: Date | null;
    decision: 'approved' | 'rejected' | 'voided' | null;
    rejectionReason: Record<Language, string> | null;
    decidedBy: string | null;
    decidedAt: Date | null;
  };
  photos: {
    id: string;
    authUid: string;
    submissionId: string | null;
    recoveryId: string | null;
    kind: PhotoKind;
    sealedJpeg: Buffer;
    uploadedAt: Date;
  };
  outgoingMail: DueWork<Date> & {
    id: string;
    recipient: string;
    subject: string;
    text: string;
    topic: string | null;
    /** The e-mail gets a link that locks this account. */
    lockableAccountId: string | null;
  };
}

export interface PersonalDetails {
  firstName: string;
  lastName: string;
  birthDate: Day;
  street: string;
  postcode: string;
  city: string;
  country: string;
  phone: string;
  residencyCountry: string;
  taxCountry: string;
}
