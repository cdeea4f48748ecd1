import type { Feature } from '../feature.ts';
import * as texts from './texts.ts';

export const promotions = {
  texts: { promotions: texts },
} satisfies Feature;
