import type { Feature } from '../../bank/feature.ts';
import { reportCrash } from './report-crash.ts';

export const crashesFeature = {
  handlers: { reportCrash },
} satisfies Feature;
