import type { Feature } from '../../bank/feature.ts';
import { awaitChange } from './await-change.ts';
import { overview } from './overview.ts';

export const overviewFeature = {
  handlers: { overview, awaitChange },
} satisfies Feature;
