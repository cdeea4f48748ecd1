import type { Feature } from '../../bank/feature.ts';
import { setCategory, setNote } from './annotations.ts';

export const annotationsFeature = {
  handlers: { setNote, setCategory },
} satisfies Feature;
