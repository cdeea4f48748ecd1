import type { PaymentRequest } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';

/** Hands the link to the share sheet, after a sentence that says what it asks for. */
export function useShareLink({ url, description, shares }: PaymentRequest): Action<void> {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'message' });
  const { money } = useFormat();
  const { device } = useSession();

  function question(): string {
    const open = shares.filter(({ state }) => state === 'open');
    const [cents, otherCents] = new Set(open.map(({ amountCents }) => amountCents));
    const purpose = description && t('purpose', { description });

    if (cents === undefined) return t('anyAmount', { purpose });
    return otherCents ? t('share', { purpose }) : t('amount', { amount: money(cents), purpose });
  }

  return useAction({ mutationFn: () => device.shareText(`${question()} ${url}`) });
}
