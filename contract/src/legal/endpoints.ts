import type { EndpointTable } from '../endpoint.ts';

export const legalEndpoints = {} as const satisfies EndpointTable;
