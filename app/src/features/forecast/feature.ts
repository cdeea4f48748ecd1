import type { Feature } from '../feature.ts';
import * as texts from './texts.ts';

export const forecast = {
  texts: { forecast: texts },
} satisfies Feature;
