import type { Feature } from '../feature.ts';
import { CollectionScreen } from './collection-screen.tsx';
import { CreditorScreen } from './creditor-screen.tsx';
import { DirectDebitsScreen } from './direct-debits-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    DirectDebits: undefined;
    Collection: { collectionId: string };
    Creditor: { creditorId: string };
  }
}

export const directDebits = {
  texts: { directDebits: texts },
  accountScreens: {
    DirectDebits: { component: DirectDebitsScreen, notForClosedAccounts: true },
    Collection: { component: CollectionScreen },
    Creditor: { component: CreditorScreen, notForClosedAccounts: true },
  },
} satisfies Feature;
