import type { Feature } from '../feature.ts';
import { RecallScreen } from './recall-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Recall: { recallId: string };
  }
}

export const recalls = {
  texts: { recalls: texts },
  accountScreens: { Recall: { component: RecallScreen } },
} satisfies Feature;
