import type { EndpointTable } from '../endpoint.ts';

export const personalDataEndpoints = {} as const satisfies EndpointTable;
