import type { FailureReason } from '@pots/contract';

const ISO_20022_REASONS = new Map<string, FailureReason>([
  ['AC01', 'wrong_account'],
  ['AC04', 'account_closed'],
  ['AC06', 'account_blocked'],
]);

export function failureReasonOf(reasonCode: string | null | undefined): FailureReason {
  return ISO_20022_REASONS.get(reasonCode ?? '') ?? 'unspecified';
}
