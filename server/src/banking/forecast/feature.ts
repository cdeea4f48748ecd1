import type { Feature } from '../../bank/feature.ts';
import { askForCheck, CHECK_FORECASTS } from './ask-for-check.ts';
import { checkForecasts } from './check-forecasts.ts';
import { forecast } from './forecast.ts';
import { shortfallMessage } from './shortfall-message.ts';

export const forecastFeature = {
  handlers: { forecast },
  tasks: { [CHECK_FORECASTS]: checkForecasts },
  projections: [askForCheck],
  messages: [shortfallMessage],
} satisfies Feature;
