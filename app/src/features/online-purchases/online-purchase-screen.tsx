import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useOnlinePurchase } from './api.ts';
import { PurchaseOutcome } from './purchase-outcome.tsx';
import { PurchaseQuestion } from './purchase-question.tsx';

export function OnlinePurchaseScreen({
  route,
}: ScreenProps<AccountRoutes, 'OnlinePurchase'>): ReactNode {
  const { t } = useTranslation('onlinePurchases');
  const query = useOnlinePurchase(route.params.purchaseId);
  const purchase = query.data;

  if (!purchase) {
    return (
      <Screen header={<TopBar exit="close" title={t('title')} />}>
        <NotLoaded query={query} />
      </Screen>
    );
  }

  // A push can bring another purchase, which must not inherit a pot or an open passcode sheet.
  return purchase.state === 'waiting' ? (
    <PurchaseQuestion key={purchase.id} purchase={purchase} />
  ) : (
    <PurchaseOutcome purchase={purchase} />
  );
}
