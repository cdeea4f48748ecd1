import type { ReactNode } from 'react';

export function PotRules(_props: { potId: string }): ReactNode {
  return null;
}
