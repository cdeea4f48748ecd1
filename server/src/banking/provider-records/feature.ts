import type { Feature } from '../../bank/feature.ts';
import { COMPARE_WITH_PROVIDERS, compareWithProviders } from './nightly.ts';

export const providerRecordsFeature = {
  tasks: { [COMPARE_WITH_PROVIDERS]: compareWithProviders },
} satisfies Feature;
