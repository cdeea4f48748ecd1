import type { EndpointTable } from '../endpoint.ts';

export const disputeEndpoints = {} as const satisfies EndpointTable;
