import type { SectionSamples } from './office.ts';

export const booksSamples: SectionSamples = {};
