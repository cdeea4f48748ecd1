import type { IdealRequest } from '@pots/contract';
import { use, useCallback, useEffect, useRef, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useSession } from '../../session/use-session.ts';
import { Button } from '../../ui/button.tsx';
import { IsLockedContext } from '../../ui/lock-contexts.ts';

/** Returns the customer to the shop when it is time, or sooner if they ask. */
export function BackToMerchant({
  merchant: { merchantName, returnUrl },
  isTime,
}: {
  merchant: IdealRequest;
  isTime: boolean;
}): ReactNode {
  const { t } = useTranslation('payments');
  const { device } = useSession();
  const isLocked = use(IsLockedContext);
  const hasLeft = useRef(false);

  const leave = useCallback(() => {
    hasLeft.current = true;
    if (returnUrl) device.openWebsite(returnUrl);
  }, [device, returnUrl]);

  useEffect(() => {
    // Someone who comes back after the lock has come for something else.
    if (isLocked) hasLeft.current = true;
    if (isTime && !hasLeft.current) leave();
  }, [isLocked, isTime, leave]);

  return (
    returnUrl && <Button look="soft" label={t('backTo', { name: merchantName })} onPress={leave} />
  );
}
