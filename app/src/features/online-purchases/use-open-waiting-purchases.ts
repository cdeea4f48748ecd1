import { useNavigation, useNavigationState } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { useAccount } from '../../api/account.ts';
import { openInPlaceOf } from '../../navigation/end-flow.ts';
import type { AccountRoutes } from '../../navigation/routes.ts';
import { useCanInterrupt } from '../../navigation/use-can-interrupt.ts';
import { useIsSheetOpen } from '../../ui/open-sheets.ts';
import { useWaitingPurchase } from './api.ts';

/** Screens that are only read. On any other, a tap that was meant for it could approve the purchase. */
const CALM_SCREENS = new Set<string>([
  'Tabs',
  'Pot',
  'Transaction',
  'Inbox',
  'Month',
  'OnlinePurchase',
] satisfies (keyof AccountRoutes)[]);

/**
 * Opens a purchase that waits for approval, once. It never takes the place of another that is being
 * decided, or the customer could approve a purchase that they have not read.
 */
export function useOpenWaitingPurchases(): void {
  const navigation = useNavigation();
  const isCalm = useNavigationState(({ routes }) => CALM_SCREENS.has(routes.at(-1)?.name ?? ''));
  const isSheetOpen = useIsSheetOpen();
  const canInterrupt = useCanInterrupt() && isCalm && !isSheetOpen;
  const purchaseId = useWaitingPurchase()?.id;
  const handledIds = useRef(new Set<string>());

  const openId = useNavigationState(({ routes }) => {
    const route = routes.find(({ name }) => name === 'OnlinePurchase');

    return (route?.params as AccountRoutes['OnlinePurchase'] | undefined)?.purchaseId;
  });
  const waitingIds = useAccount(({ waitingPurchases = [] }) =>
    waitingPurchases.map(({ id }) => id),
  );

  useEffect(() => {
    const isDeciding = openId !== undefined && waitingIds.includes(openId);
    const isNew = purchaseId !== undefined && !handledIds.current.has(purchaseId);
    if (!isDeciding && !(isNew && canInterrupt)) return;

    // The others wait in a notice, on Home and under the answer to this one.
    for (const id of waitingIds) handledIds.current.add(id);
    if (isNew && !isDeciding) {
      navigation.dispatch(openInPlaceOf(['OnlinePurchase'], 'OnlinePurchase', { purchaseId }));
    }
  }, [navigation, canInterrupt, purchaseId, openId, waitingIds]);
}
