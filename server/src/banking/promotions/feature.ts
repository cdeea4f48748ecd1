import type { Feature } from '../../bank/feature.ts';
import { promotions } from './promotions.ts';

export const promotionsFeature = {
  handlers: { promotions },
} satisfies Feature;
