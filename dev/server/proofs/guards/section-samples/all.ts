import { booksSamples } from './books.ts';
import { conversationsSamples } from './conversations.ts';
import { customersSamples } from './customers.ts';
import { disputesSamples } from './disputes.ts';
import { dutiesSamples } from './duties.ts';
import { locksSamples } from './locks.ts';
import type { SectionSamples } from './office.ts';

export const SECTION_SAMPLES: SectionSamples[] = [
  booksSamples,
  conversationsSamples,
  customersSamples,
  disputesSamples,
  dutiesSamples,
  locksSamples,
];
