import type { SectionSamples } from './office.ts';

export const customersSamples: SectionSamples = {};
