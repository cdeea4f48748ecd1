import type { Feature } from '../feature.ts';
import { InboxScreen } from './inbox-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Inbox: undefined;
  }
}

export const inbox = {
  texts: { inbox: texts },
  accountScreens: {
    Inbox: { component: InboxScreen },
  },
} satisfies Feature;
