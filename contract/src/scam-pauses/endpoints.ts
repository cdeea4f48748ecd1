import type { EndpointTable } from '../endpoint.ts';

export const scamPauseEndpoints = {} as const satisfies EndpointTable;
