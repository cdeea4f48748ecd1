import type { EndpointTable } from '../endpoint.ts';

export const emergencyLockEndpoints = {} as const satisfies EndpointTable;
