import type { PhotoKind } from '@pots/contract';
import type { Feature } from '../feature.ts';
import { CaptureScreen } from './capture-screen.tsx';
import { DetailsScreen } from './details-screen.tsx';
import { PhotosScreen } from './photos-screen.tsx';
import { ResidencyScreen } from './residency-screen.tsx';
import { StatusScreen } from './status-screen.tsx';
import { TermsScreen } from './terms-screen.tsx';
import * as terms from './terms.ts';
import * as texts from './texts.ts';

declare module '../../navigation/routes.ts' {
  interface OnboardingRoutes {
    Details: undefined;
    Residency: undefined;
    Photos: undefined;
    Capture: { kind: PhotoKind };
    Terms: undefined;
    Status: undefined;
  }
}

export const onboarding = {
  texts: { onboarding: texts, terms },
  onboardingScreens: {
    Details: { component: DetailsScreen },
    Residency: { component: ResidencyScreen },
    Photos: { component: PhotosScreen },
    Capture: { component: CaptureScreen },
    Terms: { component: TermsScreen },
    Status: { component: StatusScreen },
  },
} satisfies Feature;
