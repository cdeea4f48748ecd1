import type { Feature } from '../../bank/feature.ts';
import { messages } from './messages.ts';

export const customersFeature = { messages } satisfies Feature;
