import type { Feature } from '../../bank/feature.ts';
import { annualOverview, annualOverviewPdf } from './annual-overview.ts';
import { statement } from './statement.ts';

export const statementsFeature = {
  handlers: { statement, annualOverview, annualOverviewPdf },
} satisfies Feature;
