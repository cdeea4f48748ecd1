import type { Feature } from '../../bank/feature.ts';
import { submitIdentity, uploadPhoto } from './application.ts';

export const onboardingFeature = {
  handlers: { uploadPhoto, submitIdentity },
} satisfies Feature;
