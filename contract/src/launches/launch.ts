import { z } from 'zod';

/** The features that are "coming soon" until an operator launches them, in the order shown. */
export const launches = ['direct_debits', 'periodic_payments', 'notifications'] as const;
export const launchSchema = z.enum(launches);
export type Launch = z.output<typeof launchSchema>;
