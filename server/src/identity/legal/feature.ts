import type { Feature } from '../../bank/feature.ts';

export const legalFeature = {
  handlers: { legal: ({ settings }) => Promise.resolve(settings.legal) },
} satisfies Feature;
