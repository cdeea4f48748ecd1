import type { Feature } from '../feature.ts';
import { EditPotScreen } from './edit-pot-screen.tsx';
import { MoveScreen } from './move-screen.tsx';
import { ReorderPotsScreen } from './reorder-pots-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    EditPot: { potId: string } | undefined;
    Move: { fromPotId?: string; toPotId?: string; amountCents?: number };
    ReorderPots: undefined;
  }
}

export const pots = {
  texts: { pots: texts },
  accountScreens: {
    EditPot: { component: EditPotScreen, slidesUp: true, notForClosedAccounts: true },
    Move: { component: MoveScreen, slidesUp: true, notForClosedAccounts: true },
    ReorderPots: { component: ReorderPotsScreen },
  },
} satisfies Feature;
