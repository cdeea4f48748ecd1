import type { Feature } from '../feature.ts';
import { ChangeContactScreen } from './change-contact-screen.tsx';
import { PersonalDetailsScreen } from './personal-details-screen.tsx';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface AccountRoutes {
    PersonalDetails: undefined;
    ChangeContact: undefined;
  }
}

export const profile = {
  texts: { profile: texts },
  accountScreens: {
    PersonalDetails: { component: PersonalDetailsScreen },
    ChangeContact: { component: ChangeContactScreen },
  },
} satisfies Feature;
