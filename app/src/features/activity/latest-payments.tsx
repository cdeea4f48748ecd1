import type { ReactNode } from 'react';

export function LatestPayments(): ReactNode {
  return null;
}
