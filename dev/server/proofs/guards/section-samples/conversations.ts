import type { SectionSamples } from './office.ts';

export const conversationsSamples: SectionSamples = {};
