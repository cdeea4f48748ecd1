import { AggregatorRegistry, collectDefaultMetrics, type Registry } from 'prom-client';
import { openMonitoring, type Monitored } from './monitoring.ts';

// In a worker, making one is what answers the primary's questions.
const allProcesses = new AggregatorRegistry();

export function offerMetricsToPrimary(register: Registry): void {
  collectDefaultMetrics({ register });
  AggregatorRegistry.setRegistries([register]);
}

/** The primary's one `/metrics`, with the sums of its processes, if the settings ask for it. */
export async function serveAllMetrics(primary: Monitored): Promise<AsyncDisposable> {
  const monitoring = openMonitoring(primary, () => allProcesses.clusterMetrics());

  const { metricsAddress } = primary.settings;
  if (metricsAddress) await monitoring.http.listen(metricsAddress);

  return monitoring;
}
