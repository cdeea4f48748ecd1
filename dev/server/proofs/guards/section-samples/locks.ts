import type { SectionSamples } from './office.ts';

export const locksSamples: SectionSamples = {};
