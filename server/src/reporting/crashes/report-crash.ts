import { Counter, type Registry } from 'prom-client';
import type { Handler } from '../../bank/handler.ts';
import { countAttempt } from '../../identity/attempts/attempts.ts';

const METRIC = 'pots_app_crashes_total';

export const reportCrash: Handler<'reportCrash'> = async (bank, crash, { network }) => {
  await countAttempt(bank, { crashesFromNetwork: network });

  bank.log.warn({ crash }, 'the app crashed');
  crashCounter(bank.metrics).inc({ platform: crash.platform, source: crash.source });

  return {};
};

/** The version is no label, since anyone could make up new ones. */
function crashCounter(registry: Registry): Counter {
  return (
    (registry.getSingleMetric(METRIC) as Counter | undefined) ??
    new Counter({
      name: METRIC,
      help: 'Crashes that apps have reported.',
      labelNames: ['platform', 'source'],
      registers: [registry],
    })
  );
}
