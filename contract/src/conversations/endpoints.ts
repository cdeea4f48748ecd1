import type { EndpointTable } from '../endpoint.ts';

export const conversationEndpoints = {} as const satisfies EndpointTable;
