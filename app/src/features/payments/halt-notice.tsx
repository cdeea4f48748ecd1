import type { StoppableKind } from '@pots/contract';
import type { ReactNode } from 'react';
import { useEmergencyLock } from '../emergency-lock/api.ts';
import { LockNotice } from '../emergency-lock/lock-notice.tsx';
import { StoppageNotice } from '../stoppages/stoppage-notice.tsx';

/** What stops a payment whatever its amount, so that it is known before one is typed. */
export function HaltNotice({ kind }: { kind?: StoppableKind }): ReactNode {
  return useEmergencyLock() ? <LockNotice /> : <StoppageNotice kind={kind} />;
}
