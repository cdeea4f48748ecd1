import type { Feature } from '../../bank/feature.ts';
import { launched } from './messages.ts';

export const launchesFeature = { messages: [launched] } satisfies Feature;
