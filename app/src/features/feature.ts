import type { Namespaces } from '../i18n/translation.ts';
import type { AccountRoutes, OnboardingRoutes, SignedOutRoutes } from '../navigation/routes.ts';
import type { Screens } from '../navigation/screens.ts';

/** What a feature adds to the app: its texts, and its screens in each navigator. */
export interface Feature {
  texts: Namespaces;
  signedOutScreens?: Partial<Screens<SignedOutRoutes>>;
  onboardingScreens?: Partial<Screens<OnboardingRoutes>>;
  accountScreens?: Partial<Screens<AccountRoutes>>;
}
