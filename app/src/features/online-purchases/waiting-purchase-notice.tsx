import type { ReactNode } from 'react';

export function WaitingPurchaseNotice(): ReactNode {
  return null;
}
