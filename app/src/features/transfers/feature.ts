import type { Input, Schedule, Timing } from '@pots/contract';
import type { Feature } from '../feature.ts';
import { ReviewTransferScreen } from './review-transfer-screen.tsx';
import * as texts from './texts.ts';
import { TransferScreen } from './transfer-screen.tsx';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Transfer: Partial<AccountRoutes['ReviewTransfer']> | undefined;
    ReviewTransfer: Omit<Input<'transfer'>, 'idempotencyKey'> & {
      /** Without it the transfer is for now. */
      timing?: Timing;
      /** The schedule that this changes. */
      replaced?: Schedule;
    };
  }
}

export const transfers = {
  texts: { transfers: texts },
  accountScreens: {
    Transfer: { component: TransferScreen, slidesUp: true },
    ReviewTransfer: { component: ReviewTransferScreen },
  },
} satisfies Feature;
