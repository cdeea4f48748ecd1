import type { Feature } from '../feature.ts';
import { NotificationsScreen } from './notifications-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    Notifications: undefined;
  }
}

export const notifications = {
  texts: { notifications: texts },
  accountScreens: {
    Notifications: { component: NotificationsScreen },
  },
} satisfies Feature;
