import type { OnlinePurchase } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { Amount } from '../../ui/amount.tsx';
import { Badge } from '../../ui/badge.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { usePrice, useShopName, useTimeLeft } from './use-purchase-wording.ts';

/** Which shop asks for how much, and how long there is to answer. */
export function PurchaseSummary({ purchase }: { purchase: OnlinePurchase }): ReactNode {
  const { t } = useTranslation('onlinePurchases');
  const { foreignMoney } = useFormat();
  const { amountCents, foreign } = purchase;
  const shopName = useShopName(purchase);
  const price = usePrice(purchase);
  const timeLeft = useTimeLeft(purchase);
  const isInEuros = amountCents > 0;

  return (
    <Stack gap={6} style={{ marginBottom: size.gap }}>
      <Stack style={{ alignItems: 'center' }}>
        <Badge icon="shield" tone="warning" isLarge />
      </Stack>
      {isInEuros ? (
        <Amount cents={amountCents} isCentred />
      ) : (
        <Text variant="display" isCentred>
          {price ?? t('check')}
        </Text>
      )}
      <Text variant="heading" isCentred>
        {shopName}
      </Text>
      <Text colour="muted" isCentred>
        {isInEuros && foreign ? `${foreignMoney(foreign)} · ${timeLeft}` : timeLeft}
      </Text>
    </Stack>
  );
}
