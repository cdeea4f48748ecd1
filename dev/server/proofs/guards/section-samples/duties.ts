import type { SectionSamples } from './office.ts';

export const dutiesSamples: SectionSamples = {};
