import type { Feature } from '../../bank/feature.ts';
import { resolveKey } from './resolve-key.ts';

export const accountsFeature = {
  handlers: { resolveKey },
} satisfies Feature;
