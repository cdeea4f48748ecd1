import type { Feature } from '../../bank/feature.ts';
import { closeAccount } from './close-account.ts';
import { lateMoney } from './late-money.ts';
import { looseEnds, payInterestNow } from './loose-ends.ts';
import { messages } from './messages.ts';
import { END_RELATIONSHIPS, endDueRelationships } from './terminations.ts';

export const closingFeature = {
  handlers: { looseEnds, payInterestNow, closeAccount },
  listeners: [lateMoney],
  tasks: { [END_RELATIONSHIPS]: endDueRelationships },
  messages,
} satisfies Feature;
