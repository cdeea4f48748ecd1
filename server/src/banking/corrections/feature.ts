import type { Feature } from '../../bank/feature.ts';
import { corrected } from './messages.ts';
import { BOOK_CORRECTIONS, bookDueCorrections } from './order.ts';
import { secondRefunds } from './second-refunds.ts';

export const correctionsFeature = {
  tasks: { [BOOK_CORRECTIONS]: bookDueCorrections },
  listeners: [secondRefunds],
  messages: [corrected],
} satisfies Feature;
