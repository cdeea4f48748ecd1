import type { Transaction } from '@pots/contract';

export interface PastTransfer {
  potId: string;
  payeeName: string;
  iban: string;
  amountCents: number;
  description: string;
  reference: string | null;
}

/** What was filled in for a transfer. Undefined for any other payment, a direct debit included. */
export function transferOf(transaction: Transaction): PastTransfer | undefined {
  const { kind, potId, amountCents, description, reference } = transaction;
  const { counterpartyName: payeeName, counterpartyIban: iban } = transaction;
  if (kind !== 'transfer_out' || !payeeName || !iban) return undefined;

  return { potId, payeeName, iban, amountCents: -amountCents, description, reference };
}

interface Bill {
  iban: string | null;
  amountCents: number;
  description?: string;
  reference?: string | null;
}

/** The same amount to the same account, with the same reference or description. */
export function isSameBill(a: Bill, b: Bill): boolean {
  return a.iban === b.iban && a.amountCents === b.amountCents && subjectOf(a) === subjectOf(b);
}

function subjectOf({ reference, description = '' }: Bill): string {
  return (reference ?? description).toLowerCase();
}
