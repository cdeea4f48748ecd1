import type { EndpointTable } from '../endpoint.ts';

export const taxEndpoints = {} as const satisfies EndpointTable;
