import type { Feature } from '../../bank/feature.ts';
import { overview } from './overview.ts';

export const overviewFeature = {
  handlers: { overview },
} satisfies Feature;
