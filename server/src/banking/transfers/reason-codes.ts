import type { FailureReason } from '@pots/contract';

const ISO_20022_REASONS = new Map<string, FailureReason>([
  ['AC01', 'wrong_account'],
  ['AC04', 'account_closed'],
  ['AC06', 'account_blocked'],
]);

/** A bank or the scheme timed out, was offline or had a fault, so the same transfer may work later. */
const OUTAGES = new Set(['AB05', 'AB06', 'AB07', 'AB08', 'AB09', 'AB10', 'AG10', 'AG11', 'TM01']);

export function failureReasonOf(reasonCode: string | null | undefined): FailureReason {
  if (OUTAGES.has(reasonCode ?? '')) return 'bank_unreachable';

  return ISO_20022_REASONS.get(reasonCode ?? '') ?? 'unspecified';
}
