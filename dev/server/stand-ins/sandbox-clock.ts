import type { Clock } from '@pots/server/platform/clock.ts';

export interface SandboxClock extends Clock {
  jumpTo(instant: Date): Promise<void> | void;
}
