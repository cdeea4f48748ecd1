import { useTranslation } from 'react-i18next';
import type { Fault } from '../i18n/error-texts.ts';
import { useDebounced } from './use-debounced.ts';

const TYPING_PAUSE_MS = 1200;

// Typing more is unlikely to fix these, so they show at once.
const CERTAIN_FAULTS: ReadonlySet<Fault> = new Set([
  'account_blocked',
  'account_closed',
  'account_locked',
  'amount_ambiguous',
  'amount_negative',
  'amount_owed',
  'amount_too_large',
  'amount_too_many_decimals',
  'daily_limit_exceeded',
  'description_too_long',
  'iban_outside_sepa',
  'iban_wrong_checksum',
  'insufficient_funds',
  'name_too_long',
  'new_phone_limit_exceeded',
  'own_iban',
  'payments_stopped',
  'pot_locked',
  'pot_name_too_long',
  'reference_needs_dutch_iban',
  'request_too_high',
  'topup_limit_exceeded',
  'transfer_limit_exceeded',
] as const);

/**
 * The error text under a field. An error that typing more could fix shows once the typing pauses,
 * and stays until it is fixed.
 * An empty field waits until it `isDue`, such as when it has been left.
 */
export function useShownFault(
  text: string,
  fault: Fault | undefined,
  isDue: boolean = false,
): string | undefined {
  const { t } = useTranslation('errors');
  const pausedAt = useDebounced(fault ? text : '', TYPING_PAUSE_MS);
  const hasPaused = pausedAt !== '' && text !== '';

  return fault && (isDue || hasPaused || CERTAIN_FAULTS.has(fault)) ? t(fault) : undefined;
}
