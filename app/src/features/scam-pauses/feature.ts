import type { Feature } from '../feature.ts';
import * as texts from './texts.ts';

export const scamPauses = { texts: { scamPauses: texts } } satisfies Feature;
