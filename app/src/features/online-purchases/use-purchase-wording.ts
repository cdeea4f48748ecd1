import { limits, type OnlinePurchase } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { useClock } from '../../ui/use-clock.ts';

const MINUTE_MS = 60_000;

export function useShopName({ shopName }: OnlinePurchase): string {
  const { t } = useTranslation('onlinePurchases');

  return shopName || t('unnamedShop');
}

/** In euros if that is known. Undefined where the shop only checks the card. */
export function usePrice({ amountCents, foreign }: OnlinePurchase): string | undefined {
  const { money, foreignMoney } = useFormat();
  if (amountCents > 0) return money(amountCents);

  return foreign?.minorUnits ? foreignMoney(foreign) : undefined;
}

/** Only the bank says that the time is up, since the phone's clock can be off. */
export function useTimeLeft({ expiresAt }: OnlinePurchase): string {
  const { t } = useTranslation('onlinePurchases');

  return useClock((now) => {
    const minutesLeft = Math.ceil((Date.parse(expiresAt) - now.getTime()) / MINUTE_MS);
    if (minutesLeft <= 0) return t('overdue');

    return minutesLeft > 1
      ? t('minutesLeft', { minutes: Math.min(minutesLeft, limits.purchaseApprovalMinutes) })
      : t('lastMinute');
  });
}
