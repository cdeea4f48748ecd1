import type { Feature } from '../../bank/feature.ts';
import { closeAccount } from './close-account.ts';
import { lateMoney } from './late-money.ts';
import { looseEnds, payInterestNow } from './loose-ends.ts';

export const closingFeature = {
  handlers: { looseEnds, payInterestNow, closeAccount },
  listeners: [lateMoney],
} satisfies Feature;
