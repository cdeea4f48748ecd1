import type { Feature } from '../../bank/feature.ts';
import { submitIdentity, uploadPhoto } from './application.ts';
import { forgetUnsubmittedPhotos } from './forget-photos.ts';

export const onboardingFeature = {
  handlers: { uploadPhoto, submitIdentity },
  tasks: { 'forget-unsubmitted-photos': forgetUnsubmittedPhotos },
} satisfies Feature;
