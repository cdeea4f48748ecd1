import type { Transaction } from '@pots/contract';
import type { ReactNode } from 'react';

export function SplitProgress(_props: { transaction: Transaction }): ReactNode {
  return null;
}
