import { TERMS_VERSION, type Input } from '@pots/contract';
import { creditTransfer } from '@pots/server/banking/transfers/operations/credit-transfer.ts';
import { bankKeyOf } from '@pots/server/ledger/idempotency.ts';
import type { PaymentOperation } from '@pots/server/payments/payment.ts';
import sharp, { type Sharp } from 'sharp';

/** Someone at another bank. */
export const landlord = { payeeName: 'Woning Verhuur', iban: 'NL91ABNA0417164300' };

export const sampleDetails: Input<'submitIdentity'> = {
  firstName: 'Anna',
  lastName: 'de Vries',
  birthDate: '1990-02-01',
  street: 'Voorbeeldstraat 1',
  postcode: '1234 AB',
  city: 'Utrecht',
  country: 'NL',
  phone: '+31612345678',
  residencyCountry: 'NL',
  taxCountry: 'NL',
  termsVersion: TERMS_VERSION,
};

export function samplePicture(width: number = 64, height: number = 48): Sharp {
  return sharp({ create: { width, height, channels: 3, background: '#0B5D46' } });
}

/** An incoming transfer, for a test that goes to the ledger itself. */
export function gift(amountCents: number = 1_00, description: string = ''): PaymentOperation {
  return creditTransfer(
    { amountCents, description, payerName: null, payerIban: null },
    { key: bankKeyOf('gift', crypto.randomUUID()), from: 'clearing' },
  );
}
