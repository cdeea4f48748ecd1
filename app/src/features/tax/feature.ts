import type { Feature } from '../feature.ts';
import { TaxDetailsScreen } from './tax-details-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    TaxDetails: undefined;
  }
}

export const tax = {
  texts: { tax: texts },
  accountScreens: { TaxDetails: { component: TaxDetailsScreen } },
} satisfies Feature;
