import type { Feature } from '../feature.ts';
import * as texts from './texts.ts';

export const notifications = {
  texts: { notifications: texts },
} satisfies Feature;
