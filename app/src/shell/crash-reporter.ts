import { type CrashReport, createClient, traceOf } from '@pots/contract';
import type { Device } from '../device/device.ts';

const MAX_REPORTS_PER_RUN = 5;

type ReportCrash = (source: CrashReport['source'], error: unknown) => Promise<void>;

/** Tells our own server where the app crashed, without a token. Its reports never reject. */
export function createCrashReporter(
  { platform, appVersion }: Device,
  apiUrl: string | undefined,
): ReportCrash {
  const reported = new Set<string>();

  return async (source, error) => {
    const trace = traceOf(error);
    const key = JSON.stringify(trace);
    if (!apiUrl || reported.has(key) || reported.size === MAX_REPORTS_PER_RUN) return;

    reported.add(key);
    await createClient(apiUrl, undefined, { version: appVersion })
      .reportCrash({ appVersion, platform, source, ...trace })
      .catch(() => {});
  };
}
