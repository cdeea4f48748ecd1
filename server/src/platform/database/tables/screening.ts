import type { DueWork } from './due-work.ts';

export interface ScreeningTables {
  /** Whom the case with this reference is about. An alert names payments, and a hit has null there. */
  findings: { reference: string; customerId: string; paymentIds: string[] | null };
  paymentsToMonitor: DueWork<Date> & { id: string; paymentId: string };
}
