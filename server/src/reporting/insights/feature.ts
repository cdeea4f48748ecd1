import type { Feature } from '../../bank/feature.ts';
import { listMonthLines } from './month-lines.ts';
import { monthInsights } from './month.ts';
import { CHECK_PRICES, checkPrices } from './recurring/check-prices.ts';
import { listRecurring } from './recurring/list-recurring.ts';
import { priceRiseMessage } from './recurring/price-rise-message.ts';

export const insightsFeature = {
  handlers: { monthInsights, listMonthLines, listRecurring },
  tasks: { [CHECK_PRICES]: checkPrices },
  messages: [priceRiseMessage],
} satisfies Feature;
