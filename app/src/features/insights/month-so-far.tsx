import type { ReactNode } from 'react';

export function MonthSoFar(): ReactNode {
  return null;
}
