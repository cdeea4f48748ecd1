import type { Feature } from '../../bank/feature.ts';
import {
  FETCH_ALERTS,
  fetchAlerts,
  MONITOR_PAYMENTS,
  monitorPayments,
  queueBookedPayments,
} from './monitoring.ts';
import {
  SCREEN_APPLICANTS,
  SCREEN_CUSTOMERS,
  screenApplicants,
  screenCustomers,
} from './people.ts';

export const screeningFeature = {
  tasks: {
    [SCREEN_APPLICANTS]: screenApplicants,
    [SCREEN_CUSTOMERS]: screenCustomers,
    [MONITOR_PAYMENTS]: monitorPayments,
    [FETCH_ALERTS]: fetchAlerts,
  },
  projections: [queueBookedPayments],
} satisfies Feature;
