import type { Feature } from '../feature.ts';
import * as texts from './texts.ts';

export const stoppages = { texts: { stoppages: texts } } satisfies Feature;
