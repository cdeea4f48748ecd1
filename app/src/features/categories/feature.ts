import type { Feature } from '../feature.ts';
import * as texts from './texts.ts';

export const categories = { texts: { categories: texts } } satisfies Feature;
