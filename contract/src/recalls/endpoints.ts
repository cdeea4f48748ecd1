import type { EndpointTable } from '../endpoint.ts';

export const recallEndpoints = {} as const satisfies EndpointTable;
