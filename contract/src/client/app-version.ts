import { z } from 'zod';

export const APP_VERSION_HEADER = 'pots-app-version';

export const appVersionSchema = z
  .string()
  .regex(/^\d{1,4}\.\d{1,4}\.\d{1,4}$/u, 'must look like 1.2.0');

/** A version that is missing or malformed counts as the oldest. */
export function isOlderVersion(version: unknown, minimum: string): boolean {
  const own = appVersionSchema.safeParse(version).data?.split('.');
  if (!own) return true;

  const differences = minimum.split('.').map((part, index) => Number(own[index]) - Number(part));
  return (differences.find((difference) => difference !== 0) ?? 0) < 0;
}
