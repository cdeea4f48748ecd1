import type { Feature } from '../feature.ts';
import * as texts from './texts.ts';

export const personalData = { texts: { personalData: texts } } satisfies Feature;
