import type { Day } from '@pots/contract';
import type { Feature } from '../feature.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Month: { month: Day };
  }
}

export const insights = { texts: {} } satisfies Feature;
