import type { OnlinePurchase } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Notice } from '../../ui/notice.tsx';
import { useWaitingPurchase } from './api.ts';
import { usePrice, useShopName, useTimeLeft } from './use-purchase-wording.ts';

export function WaitingPurchaseNotice(): ReactNode {
  const purchase = useWaitingPurchase();

  return purchase && <PurchaseNotice purchase={purchase} />;
}

function PurchaseNotice({ purchase }: { purchase: OnlinePurchase }): ReactNode {
  const { t } = useTranslation('onlinePurchases', { keyPrefix: 'notice' });
  const navigation = useNavigation();
  const amount = usePrice(purchase);

  return (
    <Notice
      icon="shield"
      title={amount ? t('title', { amount }) : t('check')}
      text={`${useShopName(purchase)} · ${useTimeLeft(purchase)}`}
      action={{
        label: t('action'),
        onPress: () => navigation.navigate('OnlinePurchase', { purchaseId: purchase.id }),
      }}
    />
  );
}
