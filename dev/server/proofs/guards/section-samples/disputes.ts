import type { SectionSamples } from './office.ts';

export const disputesSamples: SectionSamples = {};
